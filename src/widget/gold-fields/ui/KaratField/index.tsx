import type { ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';

import { NumberField, useSelectOnFocus } from '~/shared/form';
import { useText } from '~/shared/i18n';
import { NUMBER_RULES } from '~/shared/typed-number';
import { Chips } from '~/shared/ui';

import type { GoldValues } from '../../model/goldInputs';

const USUAL_KARATS = ['14', '18', '22'];

export function KaratField(): ReactElement {
  const t = useText();
  const { control, setValue } = useFormContext<GoldValues>();
  const karat = useWatch({ control, name: 'karat' });
  const selectOnFocus = useSelectOnFocus();
  return (
    <NumberField
      id="karat"
      name="karat"
      label={t('gold.karat')}
      rule={NUMBER_RULES.karat}
      {...selectOnFocus}
      beside={
        <Chips
          testID="karat"
          label={t('gold.usualKarats')}
          values={USUAL_KARATS}
          value={karat}
          onChange={(next) => setValue('karat', next, { shouldDirty: true, shouldValidate: true })}
        />
      }
    />
  );
}
