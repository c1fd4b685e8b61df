import type { ReactElement } from 'react';
import { View } from 'react-native';

import {
  describeEdits,
  GOLD_TYPES,
  goldName,
  GoldPicture,
  goldUnit,
  usualItem,
  type GoldType,
} from '~/entity/gold';
import { goldAsset, suggestedRate, usePricing } from '~/entity/savings';
import { useSetting } from '~/entity/settings';
import { useFormat } from '~/shared/format';
import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Figure, ListRow, Text } from '~/shared/ui';

/** Each type with the price that its terms give, so that a slip stands out among its neighbours. */
export function GoldTypeRows(): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  const format = useFormat();
  const currency = useSetting('displayCurrency');
  const pricing = usePricing();

  function row(goldType: GoldType): ReactElement {
    const asset = goldAsset(usualItem(goldType));
    const terms = pricing.goldTable[goldType];
    const grams = format.grams(terms.fineGramsPerUnit, terms.fineGramsPerUnit.decimalPlaces());
    const usual =
      goldUnit(goldType) === 'pieces' ? t('goldTable.fineGrams', { grams }) : t('goldTable.aGram');
    const price = format.rate(suggestedRate(asset, currency, pricing), currency);
    const mark = terms.isEdited ? t('goldTable.edited') : '';
    return (
      <ListRow
        key={goldType}
        testID={`gold-${goldType}`}
        picture={<GoldPicture goldType={goldType} />}
        title={goldName(asset, t)}
        detail={describeEdits(terms, format, t) ?? usual}
        figure={<Figure weight="bold">{price}</Figure>}
        detailFigure={
          terms.isEdited && (
            <Text size="caption" tone="link">
              {mark}
            </Text>
          )
        }
        spokenFigures={[price, mark]}
        onPress={() => open('gold-table/[type]', { type: goldType })}
      />
    );
  }

  return <View className="-mx-6">{GOLD_TYPES.map(row)}</View>;
}
