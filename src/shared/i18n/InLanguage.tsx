import type { TFunction } from 'i18next';
import { use, type ReactElement, type ReactNode } from 'react';
import { I18nContext, I18nextProvider } from 'react-i18next';

import { recordOf } from '~/shared/lib';

import { LANGUAGES, type Language } from './languages';
import { textsOf } from './textsOf';
import { translator } from './translator';

const TRANSLATORS = recordOf(LANGUAGES, (lng) => translator.cloneInstance({ lng }));

interface Props {
  language: Language;
  children: ReactNode;
}

export function InLanguage({ language, children }: Props): ReactElement {
  return <I18nextProvider i18n={TRANSLATORS[language]}>{children}</I18nextProvider>;
}

/** Each language has a translator that never changes, so `useTranslation` would watch for nothing. */
export const useText = (): TFunction => textsOf(use(I18nContext).i18n);

export const useLanguage = (): Language => use(I18nContext).i18n.language as Language;
