import { useState, type ReactElement, type ReactNode } from 'react';
import { FormProvider, useFormState, type FieldValues, type UseFormReturn } from 'react-hook-form';
import { View } from 'react-native';

import { useSetting } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import {
  Banner,
  Button,
  ConfirmSheet,
  LeaveButton,
  Screen,
  TapGuard,
  useTapGuards,
  type Question,
} from '~/shared/ui';

import { useFormExit } from '../../model/useFormExit';
import { useSaveSteps, type SaveSteps } from '../../model/useSaveSteps';
import { KeyboardSafeBody } from '../KeyboardSafeBody';
import { RevealQuestion } from '../RevealQuestion';

interface Deletion {
  title: string;
  consequences?: string[];
  onDelete: () => Promise<void>;
}

interface Props<Values extends FieldValues, Draft> extends SaveSteps<Draft> {
  title: string;
  form: UseFormReturn<Values, unknown, Draft>;
  deletion?: Deletion;
  /** Makes the form ask before it opens while amounts are hidden. A stored record always does. */
  showsStoredFigures?: boolean;
  /** A button that stands beside Save. */
  besideSave?: ReactNode;
  children: ReactNode;
}

/** What every modal form shares: Save, Delete, their questions and their failures. */
export function FormFrame<Values extends FieldValues, Draft>(
  props: Props<Values, Draft>
): ReactElement {
  const { title, form, deletion, showsStoredFigures, besideSave, children } = props;
  const t = useText();
  const { errors, isDirty } = useFormState({ control: form.control });
  const [question, setQuestion] = useState<Question | null>(null);
  const [isRevealed, setIsRevealed] = useState(!showsStoredFigures && !deletion);
  const isCovered = useSetting('hideAmounts') && !isRevealed;
  const exit = useFormExit(isDirty, setQuestion);
  const submit = useSaveSteps(props, exit, setQuestion);
  useTapGuards();
  // Given the whole form's state, every field would redraw with it. So the context's `formState`
  // never changes, and a field watches its own.
  const [methods] = useState({ ...form });

  const askToDelete = ({ title, consequences = [], onDelete }: Deletion): void =>
    setQuestion({
      title,
      paragraphs: [...consequences, t('form.noUndo')],
      confirmLabel: t('action.delete'),
      isDestructive: true,
      onConfirm: () =>
        void exit.finish(onDelete, { done: t('form.deleted'), failed: t('form.notDeleted') }),
    });

  const saveButton = (
    <Button
      testID="save"
      className="grow"
      label={t('action.save')}
      disabled={Object.keys(errors).length > 0}
      onPress={() => void form.handleSubmit(submit)()}
    />
  );

  const footer = (
    <>
      {exit.failure && <Banner testID="save-error" isError text={exit.failure} />}
      {besideSave ? (
        <View className="flex-row flex-wrap gap-3">
          {besideSave}
          {saveButton}
        </View>
      ) : (
        saveButton
      )}
      <TapGuard />
    </>
  );

  return (
    <Screen title={title} left={<LeaveButton way="close" />}>
      {isCovered ? (
        <RevealQuestion onReveal={() => setIsRevealed(true)} />
      ) : (
        <KeyboardSafeBody footer={footer}>
          <FormProvider {...methods}>{children}</FormProvider>
          {deletion && (
            <Button
              testID="delete"
              variant="quietDanger"
              label={t('action.delete')}
              onPress={() => askToDelete(deletion)}
            />
          )}
        </KeyboardSafeBody>
      )}
      {question && (
        <ConfirmSheet
          key={question.title}
          {...question}
          // An answer may already have asked the next question.
          onClose={() => setQuestion((current) => (current === question ? null : current))}
        />
      )}
    </Screen>
  );
}
