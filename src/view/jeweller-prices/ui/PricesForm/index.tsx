import { useMemo, type ReactElement } from 'react';

import { premiumEdit, useGoldTable } from '~/entity/gold';
import { PriceMarks, useIsStale, type Rates } from '~/entity/price';
import { useHoldings, useSaveJewellerPrices, useVault } from '~/entity/savings';
import { useSetting } from '~/entity/settings';
import { useFormat } from '~/shared/format';
import { useLanguage, useText } from '~/shared/i18n';
import { Text } from '~/shared/ui';
import { FormFrame } from '~/widget/form-frame';

import { heldGold } from '../../model/heldGold';
import { priceRow } from '../../model/priceRows';
import { priceWarnings, type PricesDraft } from '../../model/pricesInput';
import { usePricesForm } from '../../model/usePricesForm';
import { PriceFields } from '../PriceFields';

export function PricesForm({ rates }: { rates: Rates }): ReactElement {
  const t = useText();
  const format = useFormat();
  const language = useLanguage();
  const currency = useSetting('displayCurrency');
  const table = useGoldTable();
  const arePricesStale = useIsStale();
  const savePrices = useSaveJewellerPrices();
  const held = heldGold(useHoldings().rows, useVault());

  const rows = useMemo(() => {
    const today = { table, gramPrice: rates.gram[currency], currency, language };
    return held.map((gold) => priceRow(gold, today));
  }, [held, table, rates, currency, language]);
  const form = usePricesForm(rows);

  function save({ changes, clearedIds }: PricesDraft): Promise<void> {
    const edits = changes.map(({ row, premium }) => premiumEdit(row.goldType, premium, table));
    return savePrices(edits, clearedIds);
  }

  return (
    <FormFrame
      title={t('jeweller.title')}
      form={form}
      onSave={save}
      warningsFor={(draft) => priceWarnings(draft, { arePricesStale, format, t })}>
      <Text size="detail" tone="muted">
        {t('jeweller.intro')}
      </Text>
      <PriceMarks />
      <PriceFields rows={rows} />
    </FormFrame>
  );
}
