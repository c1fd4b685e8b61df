import type { ReactElement } from 'react';

import { GoldPicture } from '~/entity/gold';
import { useOpenScreen } from '~/shared/navigation';
import { Figure, ListRow } from '~/shared/ui';

import type { HistoryItem } from '../../model/history';
import type { RowContext } from '../../model/RowContext';
import { describePurchase, describeSale } from '../../model/rowWording';

interface Props {
  item: Exclude<HistoryItem, { type: 'year' }>;
  context: RowContext;
}

/** A purchase or a sale. One component draws both, so that the list can reuse either for the other. */
export function RecordRow({ item, context }: Props): ReactElement {
  const open = useOpenScreen();
  const isPurchase = item.type === 'purchase';
  const { title, detail, note, marker, profit, tone, value, spokenFigures } = isPurchase
    ? describePurchase(item.balance, context)
    : describeSale(item.details, context);
  const { purchase } = isPurchase ? item.balance : item.details.parts[0];

  return (
    <ListRow
      testID={`${item.type}-row`}
      picture={<GoldPicture goldType={purchase.goldType} isGrey={!isPurchase} />}
      title={title}
      detail={detail}
      ownRateMarker={marker}
      note={context.format.isMasked ? undefined : note}
      figure={
        profit && (
          <Figure testID="row-profit" weight={tone === 'muted' ? 'regular' : 'bold'} tone={tone}>
            {profit}
          </Figure>
        )
      }
      detailFigure={
        value && (
          <Figure testID="row-value" size="detail" tone="muted">
            {value}
          </Figure>
        )
      }
      spokenFigures={spokenFigures}
      onPress={() => open(`${item.type}/[id]`, { id: item.id })}
    />
  );
}
