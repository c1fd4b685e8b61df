import type { Href } from 'expo-router';

import { useText } from '~/shared/i18n';
import type { Question } from '~/shared/ui';

import type { FormExit } from './useFormExit';

export interface SaveSteps<Draft> {
  onSave: (draft: Draft) => Promise<void>;
  onSaved?: (draft: Draft) => void;
  /** Reasons to ask "Is this right?" before saving. */
  warningsFor?: (draft: Draft) => string[];
  /** Another form that answers those warnings better than saving does. */
  alternativeFor?: (draft: Draft) => { testID: string; label: string; href: Href } | undefined;
  /** A last question, whose answers each save the draft in their own way. */
  choiceFor?: (draft: Draft, save: (answered: Draft) => void) => Question | null;
  savedText?: (draft: Draft) => string;
  /** Where Save leads, if not back to the screen that opened the form. */
  whereSaveLeads?: () => Href | undefined;
}

/** Takes a valid draft through its questions to storage. */
export function useSaveSteps<Draft>(
  steps: SaveSteps<Draft>,
  exit: FormExit,
  ask: (question: Question) => void
): (draft: Draft) => void {
  const t = useText();

  const save = (draft: Draft): void =>
    void exit.finish(() => steps.onSave(draft), {
      href: steps.whereSaveLeads?.(),
      onDone: () => steps.onSaved?.(draft),
      done: steps.savedText?.(draft) ?? t('form.saved'),
      failed: t('form.notSaved'),
    });

  function chooseAndSave(draft: Draft): void {
    const choice = steps.choiceFor?.(draft, save);
    if (choice) ask(choice);
    else save(draft);
  }

  return (draft) => {
    const paragraphs = steps.warningsFor?.(draft) ?? [];
    if (paragraphs.length === 0) return chooseAndSave(draft);
    const other = steps.alternativeFor?.(draft);
    ask({
      title: t('form.warningTitle'),
      paragraphs,
      prefersGoingBack: true,
      confirmLabel: t('form.saveAnyway'),
      onConfirm: () => chooseAndSave(draft),
      alternative: other && {
        testID: other.testID,
        label: other.label,
        onPress: () => exit.leaveFor(other.href),
      },
    });
  };
}
