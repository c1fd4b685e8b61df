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
import { goldAsset, suggestedRate, type Pricing } from '~/entity/savings';
import { useFormat } from '~/shared/format';
import { useText } from '~/shared/i18n';
import type { Currency } from '~/shared/money';
import { useOpenScreen } from '~/shared/navigation';
import { Button, Figure, Heading, SpreadRow, Text } from '~/shared/ui';

const NOT_LEADING = GOLD_TYPES.filter((type) => type !== 'gram' && type !== 'quarter');

interface Props {
  currency: Currency;
  pricing: Pricing;
}

/** The other coins, and any weighed gold that the saver has given a price. */
export function GoldPrices({ currency, pricing }: Props): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  const format = useFormat();
  const { goldTable } = pricing;

  function row(goldType: GoldType): ReactElement {
    const asset = goldAsset(usualItem(goldType));
    const edits = describeEdits(goldTable[goldType], format, t);
    return (
      <View key={goldType} className="flex-row items-center gap-3">
        <GoldPicture goldType={goldType} />
        <View className="flex-1 flex-row flex-wrap items-center gap-x-3 web:fit-frame">
          <View className="grow basis-[6.5rem] web:shrink">
            <Text>{goldName(asset, t)}</Text>
            {edits && (
              <Text testID={`edited-${goldType}`} size="caption" tone="link">
                {edits}
              </Text>
            )}
          </View>
          <Figure testID={`market-${goldType}`} weight="bold">
            {format.rate(suggestedRate(asset, currency, pricing), currency)}
          </Figure>
        </View>
      </View>
    );
  }

  return (
    <View className="gap-2">
      <SpreadRow>
        <Heading>{t('market.goldPrices')}</Heading>
        <Button
          testID="jeweller-prices"
          variant="link"
          className="max-w-full"
          label={t('jeweller.title')}
          onPress={() => open('jeweller-prices')}
        />
      </SpreadRow>
      {NOT_LEADING.filter((type) => goldUnit(type) === 'pieces' || goldTable[type].isEdited).map(
        row
      )}
    </View>
  );
}
