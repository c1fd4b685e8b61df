import { useState, type ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';

import { assetKey, describeAsset, suggestedRate, usePricing, type Asset } from '~/entity/savings';
import { NumberField, typedAmount } from '~/shared/form';
import { useFormat } from '~/shared/format';
import { useLanguage, useText } from '~/shared/i18n';
import type { Amount, Currency } from '~/shared/money';
import { useOpenScreen } from '~/shared/navigation';
import { Button, CurrencyPicker } from '~/shared/ui';

import { ownRateRule } from '../../model/ownRateRule';
import { describeGap, rateLabel } from '../../model/rateWording';
import { useClearedRate } from '../../model/useClearedRate';
import { useRatesSetAside, type TypedRate } from '../../model/useRatesSetAside';

interface Props {
  /** Null while the karat does not read. */
  asset: Asset | null;
  currency: Currency;
  /** Adds a picker for `ownRateCurrency`. Without one, the rate also belongs to `currency`. */
  firstCurrency?: Currency;
  /** Whether the edited record has an own rate in storage now. */
  hasStoredRate: boolean;
}

export function OwnRateField({
  asset,
  currency,
  firstCurrency,
  hasStoredRate,
}: Props): ReactElement {
  const t = useText();
  const open = useOpenScreen();
  const format = useFormat();
  const pricing = usePricing();
  const { control, setValue, trigger } = useFormContext<TypedRate>();
  const text = useWatch({ control, name: 'ownRate' });
  const subject = asset && (firstCurrency ? assetKey(asset) : `${assetKey(asset)} ${currency}`);
  const hasRateAside = useRatesSetAside(subject, firstCurrency);
  useClearedRate(hasStoredRate);
  const [unfolded, setUnfolded] = useState<string | null>(null);

  const kind = asset?.kind ?? 'gold';
  const rule = ownRateRule(kind, currency);
  const own = typedAmount(text, rule, useLanguage());
  const suggested = asset && suggestedRate(asset, currency, pricing);
  const write = asset ? describeAsset(asset, format, t).rate : format.rate;
  const writeRate = (rate: Amount | null): string => write(rate, currency);

  function changeCurrency(next: Currency): void {
    setUnfolded(subject);
    setValue('ownRateCurrency', next, { shouldDirty: true });
    void trigger('ownRate');
  }

  // A lira is worth a lira, so there is no rate to offer until another currency is named.
  const isOwnCurrency = asset?.kind === 'currency' && asset.currencyCode === currency;
  if (isOwnCurrency && text === '' && unfolded !== subject) {
    return (
      <Button
        testID="unfold-own-rate"
        variant="link"
        className="-my-3 self-start"
        label={t('ownRate.unfold')}
        onPress={() => changeCurrency(currency === 'USD' ? 'TRY' : 'USD')}
      />
    );
  }

  const help = hasRateAside && text === '' ? t('ownRate.setAside') : t(`ownRate.help.${kind}`);
  return (
    <NumberField
      id="own-rate"
      name="ownRate"
      label={rateLabel(asset, t)}
      rule={rule}
      placeholder={writeRate(suggested)}
      hint={(own && describeGap({ own, suggested, writeRate }, format, t)) ?? help}
      onFocus={() => setUnfolded(subject)}
      labelAction={
        <Button
          testID="use-suggested"
          variant="link"
          label={t('ownRate.useSuggested')}
          disabled={text === ''}
          onPress={() => setValue('ownRate', '', { shouldDirty: true, shouldValidate: true })}
        />
      }
      beside={
        firstCurrency && (
          <CurrencyPicker
            id="own-rate-currency"
            label={t('ownRate.currency')}
            value={currency}
            onChange={changeCurrency}
          />
        )
      }>
      {kind === 'gold' && (
        <Button
          testID="own-rate-jeweller"
          variant="link"
          className="-mb-3 -mt-4 self-start"
          label={t('ownRate.jewellerPrices')}
          onPress={() => open('jeweller-prices')}
        />
      )}
    </NumberField>
  );
}
