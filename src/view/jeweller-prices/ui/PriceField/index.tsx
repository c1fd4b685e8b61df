import type { ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { Platform, View } from 'react-native';

import {
  describePremium,
  goldName,
  GoldPicture,
  goldUnit,
  isAllowedPremium,
  isUnusualPremium,
  type GoldType,
} from '~/entity/gold';
import { NumberField, useSelectOnFocus } from '~/shared/form';
import { useFormat } from '~/shared/format';
import { useText } from '~/shared/i18n';
import { Text } from '~/shared/ui';

import { premiumIn, type PriceRow } from '../../model/priceRows';
import type { PriceValues } from '../../model/pricesInput';

interface Props {
  row: PriceRow;
  /** Where the keyboard's next key leads. */
  nextType?: GoldType;
}

export function PriceField({ row, nextType }: Props): ReactElement {
  const t = useText();
  const format = useFormat();
  const { setFocus } = useFormContext<PriceValues>();
  const selectOnFocus = useSelectOnFocus();
  const { goldType, currency } = row;
  const field = `prices.${goldType}` as const;
  const text = useWatch<PriceValues, typeof field>({ name: field, exact: true });
  const premium = premiumIn(text ?? '', row);
  const name = goldName(row, t);
  const gap = premium && isAllowedPremium(premium) ? describePremium(premium, format, t) : null;
  const enterKey = nextType ? 'next' : 'done';

  return (
    <NumberField
      id={`price-${goldType}`}
      name={field}
      rule={row.rule}
      label={t(`goldTable.priceOf.${goldUnit(goldType)}`, { name })}
      placeholder={format.money(row.metalValue, currency)}
      {...selectOnFocus}
      // An iPhone's keypad has no such key, and React Native would add one that is always in English.
      enterKeyHint={Platform.OS === 'ios' ? undefined : enterKey}
      submitBehavior={nextType ? 'submit' : 'blurAndSubmit'}
      onSubmitEditing={nextType && (() => setFocus(`prices.${nextType}`))}
      leading={
        <>
          <View className="max-[359px]:hidden">
            <GoldPicture goldType={goldType} />
          </View>
          <View className="flex-1">
            <Text>{name}</Text>
            <Text
              testID={`gap-${goldType}`}
              size="caption"
              tone={premium && isUnusualPremium(premium) ? 'loss' : 'muted'}>
              {gap}
            </Text>
          </View>
        </>
      }
    />
  );
}
