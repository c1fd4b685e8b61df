import { useDeferredValue, useState, type ReactElement } from 'react';

import { InLanguage, useLanguage, useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Button, Field, LinkRow, Screen, ScreenBody } from '~/shared/ui';
import { CurrencySwitcher, LanguageSwitcher, ThemeSwitcher } from '~/widget/setting-switchers';

import { About } from '../About';
import { DeleteAllSheet } from '../DeleteAllSheet';

export function SettingsScreen(): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  const [isDeleting, setIsDeleting] = useState(false);
  // Its long paragraphs take a new language just after the controls above them.
  const aboutLanguage = useDeferredValue(useLanguage());
  return (
    <Screen title={t('tab.settings')}>
      <ScreenBody>
        <Field id="language" label={t('settings.language')}>
          <LanguageSwitcher />
        </Field>
        <Field id="theme" label={t('settings.theme')}>
          <ThemeSwitcher />
        </Field>
        <Field id="default-currency" label={t('settings.displayCurrency')}>
          <CurrencySwitcher testID="default-currency" />
        </Field>
        <LinkRow
          testID="jeweller-prices"
          onPress={() => open('jeweller-prices')}
          title={t('jeweller.title')}
          text={t('jeweller.summary')}
        />
        <LinkRow
          testID="gold-table"
          onPress={() => open('gold-table/index')}
          title={t('goldTable.title')}
          text={t('goldTable.summary')}
        />
        <Button
          testID="delete-all"
          variant="quietDanger"
          label={t('deleteAll.button')}
          onPress={() => setIsDeleting(true)}
        />
        <InLanguage language={aboutLanguage}>
          <About />
        </InLanguage>
      </ScreenBody>
      {isDeleting && <DeleteAllSheet onClose={() => setIsDeleting(false)} />}
    </Screen>
  );
}
