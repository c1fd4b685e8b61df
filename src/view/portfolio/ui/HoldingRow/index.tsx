import type { ReactElement } from 'react';

import { AssetPicture, type PortfolioRecord } from '~/entity/savings';
import { useOpenScreen } from '~/shared/navigation';
import { Figure, ListRow } from '~/shared/ui';

import { usePortfolioFigures } from '../../model/PortfolioFigures';
import { describeRow } from '../../model/rowWording';
import type { RowSwipe } from '../../model/useRowSwipe';
import { SwipedRow } from '../SwipedRow';

interface Props {
  record: PortfolioRecord;
  isInGroup: boolean;
  isSwiped: boolean;
  swipe: RowSwipe;
  onRemove: (record: PortfolioRecord) => void;
}

export function HoldingRow({ record, isInGroup, isSwiped, swipe, onRemove }: Props): ReactElement {
  const open = useOpenScreen();
  const figures = usePortfolioFigures();
  const { format, t } = figures;
  const { title, detail, caption, value, marker } = describeRow(record, isInGroup, figures);
  const removeLabel = record.purchase ? t('portfolio.takeOut.action') : t('action.delete');

  const touch = (): void => swipe.touch(record.id);
  function remove(): void {
    swipe.close();
    onRemove(record);
  }
  function press(): void {
    swipe.close();
    if (!isSwiped) open(record.purchase ? 'purchase/[id]' : 'holding/[id]', { id: record.id });
  }

  const row = (
    <ListRow
      testID="holding-row"
      picture={isInGroup ? undefined : <AssetPicture asset={record} />}
      title={title}
      detail={detail}
      caption={caption}
      ownRateMarker={marker}
      note={format.isMasked ? undefined : record.note}
      figure={
        <Figure
          testID="row-value"
          size={isInGroup ? 'detail' : 'body'}
          weight={isInGroup ? 'regular' : 'bold'}>
          {value}
        </Figure>
      }
      spokenFigures={[value]}
      accessibilityActions={[{ name: 'delete', label: removeLabel }]}
      onAccessibilityAction={remove}
      // A phone reports touches, and a browser pointers.
      onTouchStart={touch}
      onPointerDown={touch}
      onPress={press}
    />
  );
  if (!isSwiped) return row;
  return (
    <SwipedRow
      offset={swipe.offset}
      label={removeLabel}
      deletes={!record.purchase}
      onPress={remove}>
      {row}
    </SwipedRow>
  );
}
