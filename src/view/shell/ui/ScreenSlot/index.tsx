import type { ReactElement, ReactNode } from 'react';

import { useSetting } from '~/entity/settings';
import { InLanguage } from '~/shared/i18n';
import { SchemeContext, useScheme } from '~/shared/theme';
import { useValueInView } from '~/shared/ui';

interface Props {
  isInView: boolean;
  children: ReactNode;
}

/** Gives a tab its language and theme, which reach a hidden tab last. */
export function ScreenSlot({ isInView, children }: Props): ReactElement {
  const language = useValueInView(useSetting('language'), isInView);
  const scheme = useValueInView(useScheme(), isInView);
  return (
    <SchemeContext value={scheme}>
      <InLanguage language={language}>{children}</InLanguage>
    </SchemeContext>
  );
}
