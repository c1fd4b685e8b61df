import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { useDeleteHolding, usePricing, useSaveHolding, type Holding } from '~/entity/savings';
import { NoteField, useSchemaForm } from '~/shared/form';
import { useFormat } from '~/shared/format';
import { useLanguage, useText } from '~/shared/i18n';
import { AfterFirstFrame, Button } from '~/shared/ui';
import { FormFrame } from '~/widget/form-frame';
import { rateWarnings } from '~/widget/rate-field';

import { holdingInput } from '../../model/holdingDraft';
import type { HoldingValues } from '../../model/holdingValues';
import { useWayToPortfolio } from '../../model/useWayToPortfolio';
import { AssetFields } from '../AssetFields';
import { HoldingRateField } from '../HoldingRateField';
import { ValuePreview } from '../ValuePreview';

interface Props {
  stored: Holding | null;
  firstValues: HoldingValues;
  startsAtQuantity: boolean;
}

export function HoldingForm({ stored, firstValues, startsAtQuantity }: Props): ReactElement {
  const t = useText();
  const format = useFormat();
  const language = useLanguage();
  const pricing = usePricing();
  const wayToPortfolio = useWayToPortfolio();
  const saveHolding = useSaveHolding();
  const deleteHolding = useDeleteHolding();
  const form = useSchemaForm(firstValues, (values) => holdingInput(values, language));

  return (
    <FormFrame
      title={stored ? t('holding.edit') : t('holding.add')}
      form={form}
      onSave={(draft) => saveHolding(draft, stored)}
      warningsFor={(draft) => rateWarnings(draft, stored, { pricing, format, t })}
      whereSaveLeads={wayToPortfolio}
      deletion={
        stored
          ? { title: t('holding.deleteTitle'), onDelete: () => deleteHolding(stored.id) }
          : undefined
      }>
      <AssetFields isStored={stored !== null} startsAtQuantity={startsAtQuantity} />
      <AfterFirstFrame>
        <ValuePreview />
        <NoteField />
        <HoldingRateField holdingId={stored?.id} />
        {stored && (
          <Button
            testID="add-another"
            variant="secondary"
            label={t('form.addAnother')}
            onPress={() => router.replace(`/holding/new?like=${stored.id}`)}
          />
        )}
      </AfterFirstFrame>
    </FormFrame>
  );
}
