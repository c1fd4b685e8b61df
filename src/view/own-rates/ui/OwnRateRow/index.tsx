import type { ReactElement } from 'react';

import {
  AssetPicture,
  describeAsset,
  ownRateMarker,
  rateOf,
  type PortfolioRecord,
} from '~/entity/savings';
import { toAmount } from '~/shared/money';
import { Figure, ListRow, Text } from '~/shared/ui';

import type { Figures } from '../../model/figures';

interface Props extends Figures {
  record: PortfolioRecord;
  onClear: (records: PortfolioRecord[]) => void;
}

export function OwnRateRow({ record, onClear, ...figures }: Props): ReactElement {
  const { currency, pricing, format, t } = figures;
  const asset = describeAsset(record, format, t);
  const quantity = toAmount(record.quantity);
  const rate = rateOf(record, currency, pricing);
  const shownIn = rate?.currency ?? currency;
  const value = format.money(rate && rate.amount.times(quantity), shownIn);

  return (
    <ListRow
      testID="own-rate-row"
      picture={<AssetPicture asset={record} />}
      title={asset.name}
      detail={`${asset.quantity(quantity)} × ${asset.rate(rate && rate.amount, shownIn)}`}
      caption={
        record.purchase &&
        t('portfolio.fromVault', { day: format.day(record.purchase.purchasedOn) })
      }
      ownRateMarker={ownRateMarker(record, rate, figures)}
      note={format.isMasked ? undefined : record.note}
      figure={<Figure weight="bold">{value}</Figure>}
      detailFigure={
        <Text size="detail" weight="bold" tone="link">
          {t('drift.clear')}
        </Text>
      }
      spokenFigures={[value, t('drift.clear')]}
      onPress={() => onClear([record])}
    />
  );
}
