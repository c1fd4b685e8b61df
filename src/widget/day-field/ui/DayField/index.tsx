import { useEffect, useRef, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { View } from 'react-native';

import { useScrollIntoView } from '~/shared/form';
import { DateInput, Field } from '~/shared/ui';

interface Props {
  name: string;
  label: string;
  onChanged?: () => void;
}

export function DayField({ name, label, onChanged }: Props): ReactElement {
  const { field, fieldState } = useController<Record<string, string>>({ name });
  const { value, onChange } = field;
  const error = fieldState.error?.message;

  // A typed field is scrolled clear of the keyboard with room for its error. A picked day is not.
  const view = useRef<View>(null);
  const scrollIntoView = useScrollIntoView();
  useEffect(() => {
    if (error) void scrollIntoView(view.current);
  }, [error, scrollIntoView]);

  return (
    <View ref={view} collapsable={false}>
      <Field id="date" label={label} error={error}>
        <DateInput
          id="date"
          label={label}
          value={value}
          hasError={fieldState.invalid}
          onChange={(day) => {
            onChange(day);
            onChanged?.();
          }}
        />
      </Field>
    </View>
  );
}
