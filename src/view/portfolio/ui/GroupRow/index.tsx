import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AssetPicture, describeAsset, valueGroup, type AssetGroup } from '~/entity/savings';
import { Figure, Icon, ListRow, Text } from '~/shared/ui';

import { usePortfolioFigures } from '../../model/PortfolioFigures';

interface Props {
  group: AssetGroup;
  isOpen: boolean;
  onToggle: (groupKey: string, isOpen: boolean) => void;
}

export function GroupRow({ group, isOpen, onToggle }: Props): ReactElement {
  const { currency, pricing, format, t } = usePortfolioFigures();
  const { key, asset, records, quantity } = group;
  const valued = valueGroup(group, currency, pricing);
  const wording = describeAsset(asset, format, t);
  const value = format.money(valued.value, currency);
  const count = t('portfolio.records', format.count(records.length));

  // A folded group still tells why its value is not simply its quantity at the market's rate.
  const atOwnRate = isOpen ? 0 : records.filter(({ ownRate }) => ownRate !== null).length;
  const leftOut = valued.value ? valued.leftOut : 0;
  const remarks = [
    atOwnRate > 0 && t('portfolio.atOwnRate', format.count(atOwnRate)),
    leftOut > 0 && t('portfolio.leftOut', format.count(leftOut)),
  ];

  return (
    <ListRow
      testID="holding-group"
      aria-expanded={isOpen}
      picture={<AssetPicture asset={asset} />}
      title={wording.name}
      detail={wording.quantity(quantity)}
      caption={remarks.filter(Boolean).join(' · ')}
      figure={
        <Figure testID="group-value" weight="bold">
          {value}
        </Figure>
      }
      detailFigure={
        <View className="max-w-full flex-row items-center gap-1">
          <Text size="detail" tone="muted" className="shrink">
            {count}
          </Text>
          <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={14} />
        </View>
      }
      spokenFigures={[value, count]}
      onPress={() => onToggle(key, !isOpen)}
    />
  );
}
