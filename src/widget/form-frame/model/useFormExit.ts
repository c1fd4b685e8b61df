import { router, useNavigation, type Href } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef, useState } from 'react';

import { useText } from '~/shared/i18n';
import { showToast, startGuarding, type Question } from '~/shared/ui';

import { useReloadQuestion } from './useReloadQuestion';

interface Ending {
  done: string;
  failed: string;
  onDone?: () => void;
  /** Where to go afterwards, if not simply back. */
  href?: Href;
}

export interface FormExit {
  /** Runs the write and closes the form. If the write fails, the form stays as it is. */
  finish: (write: () => Promise<void>, ending: Ending) => Promise<void>;
  /** Puts another form in this one's place, once the saver has chosen that over saving. */
  leaveFor: (href: Href) => void;
  failure: string | null;
}

/** The ways out of a form. Leaving one with unsaved input goes through `ask`. */
export function useFormExit(isDirty: boolean, ask: (question: Question) => void): FormExit {
  const t = useText();
  const navigation = useNavigation();
  const isFinishing = useRef(false);
  const [failure, setFailure] = useState<string | null>(null);

  useReloadQuestion(isDirty);
  usePreventRemove(isDirty, ({ data }) => {
    const leave = (): void => navigation.dispatch(data.action);
    if (isFinishing.current) return leave();
    ask({
      title: t('form.discardTitle'),
      paragraphs: [t('form.discardText')],
      confirmLabel: t('form.discard'),
      isDestructive: true,
      onConfirm: leave,
    });
  });

  async function finish(write: () => Promise<void>, ending: Ending): Promise<void> {
    const { done, failed, onDone, href } = ending;
    if (isFinishing.current) return;
    isFinishing.current = true;
    try {
      await write();
    } catch {
      isFinishing.current = false;
      return setFailure(failed);
    }
    onDone?.();
    showToast(done);
    if (!navigation.isFocused()) return;
    startGuarding();
    if (href) router.dismissTo(href);
    else navigation.goBack();
  }

  function leaveFor(href: Href): void {
    isFinishing.current = true;
    router.replace(href);
  }

  return { finish, leaveFor, failure };
}
