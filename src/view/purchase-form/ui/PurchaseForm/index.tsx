import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import {
  isSoldOut,
  useDeletePurchase,
  useHoldings,
  usePricing,
  useSavePurchase,
  type Balance,
} from '~/entity/savings';
import { changeSettings } from '~/entity/settings';
import { NoteField, useSchemaForm } from '~/shared/form';
import { useFormat } from '~/shared/format';
import { useLanguage, useText } from '~/shared/i18n';
import { AfterFirstFrame, Button } from '~/shared/ui';
import { DayField } from '~/widget/day-field';
import { FormFrame } from '~/widget/form-frame';
import { GoldFields } from '~/widget/gold-fields';

import { saleInstead } from '../../model/costWarnings';
import { doubleCountQuestion } from '../../model/doubleCountQuestion';
import { purchaseInput, type AnsweredDraft } from '../../model/purchaseDraft';
import { purchaseValues, type FirstPurchase } from '../../model/purchaseValues';
import { purchaseWarnings } from '../../model/purchaseWarnings';
import { saleLines } from '../../model/saleLines';
import { CostField } from '../CostField';
import { FixedGoldFields } from '../FixedGoldFields';
import { InPortfolioField } from '../InPortfolioField';
import { ProfitPreview } from '../ProfitPreview';
import { SaleRateField } from '../SaleRateField';

interface Props {
  stored: Balance | null;
  first: FirstPurchase;
}

export function PurchaseForm({ stored, first }: Props): ReactElement {
  const t = useText();
  const language = useLanguage();
  const context = { stored, pricing: usePricing(), language, format: useFormat(), t };
  const holdings = useHoldings().rows;
  const savePurchase = useSavePurchase();
  const deletePurchase = useDeletePurchase();
  const form = useSchemaForm(purchaseValues(first, language), (values) =>
    purchaseInput(values, context)
  );
  const costCurrency = useWatch({ control: form.control, name: 'costCurrency' });
  const sales = saleLines(context);

  const save = ({ lowered, ...draft }: AnsweredDraft): Promise<void> =>
    savePurchase(draft, stored?.purchase ?? null, lowered);

  function rememberSwitch({ inPortfolio }: AnsweredDraft): void {
    // Editing an old purchase's note says nothing about how the saver wants the next one.
    if (inPortfolio !== stored?.purchase.inPortfolio)
      changeSettings({ countsPurchases: inPortfolio });
  }

  const sellButton = stored && !isSoldOut(stored) && (
    <Button
      testID="sell"
      variant="secondary"
      className="max-w-full grow"
      label={t('sale.add')}
      onPress={() => router.replace(`/sale/new?purchase=${stored.purchase.id}`)}
    />
  );

  return (
    <FormFrame
      title={stored ? t('purchase.edit') : t('purchase.add')}
      form={form}
      showsStoredFigures={first.quantity !== undefined}
      besideSave={sellButton}
      onSave={save}
      onSaved={rememberSwitch}
      warningsFor={(draft) => purchaseWarnings(draft, context)}
      alternativeFor={(draft) => {
        const href = saleInstead(draft, context);
        return href
          ? { testID: 'sell-instead', label: t('purchase.sellInstead'), href }
          : undefined;
      }}
      choiceFor={(draft, answer) => doubleCountQuestion(draft, holdings, context, answer)}
      savedText={(draft) => t('purchase.savedIn', { safe: t(`vault.safe.${draft.costCurrency}`) })}
      deletion={
        stored
          ? {
              title: t('purchase.deleteTitle'),
              consequences: sales ? [t('purchase.deleteSales'), sales] : [],
              onDelete: () => deletePurchase(stored.purchase.id),
            }
          : undefined
      }>
      {stored && sales ? (
        <FixedGoldFields purchase={stored.purchase} sales={sales} />
      ) : (
        <GoldFields currency={costCurrency} />
      )}
      <CostField isCurrencyFixed={sales !== ''} />
      <DayField name="purchasedOn" label={t('purchase.date')} />
      <AfterFirstFrame>
        <InPortfolioField />
        <ProfitPreview context={context} />
        <NoteField />
        <SaleRateField purchaseId={stored?.purchase.id} />
        {stored && (
          <Button
            testID="add-another"
            variant="secondary"
            label={t('form.addAnother')}
            onPress={() => router.replace(`/purchase/new?like=${stored.purchase.id}`)}
          />
        )}
      </AfterFirstFrame>
    </FormFrame>
  );
}
