import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { finishOnboarding, useSettingsWereUnreadable } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import { Banner, Button, CoinStack, HomeBarSpace, Screen, ScreenBody, Text } from '~/shared/ui';
import { Notices } from '~/widget/notices';
import { LanguageSwitcher } from '~/widget/setting-switchers';

export function WelcomeScreen(): ReactElement {
  const t = useText();
  const wereUnreadable = useSettingsWereUnreadable();
  return (
    <Screen title={t('app.name')}>
      <ScreenBody>
        {wereUnreadable && <Banner testID="settings-reset" text={t('settings.wereReset')} />}
        <CoinStack />
        <Text className="text-center">{t('app.tagline')}</Text>
        <LanguageSwitcher />
        <Notices topics={['onDevice', 'oneRequest', 'backup']} />
      </ScreenBody>
      {/* Continue cannot be reached without the not-advice text, however small the screen. */}
      <ScrollView className="max-h-[50%] shrink-0 grow-0 border-t border-line">
        <View className="gap-3 px-6 py-3">
          <Text size="detail" tone="muted">
            {t('notice.notAdvice.text')}
          </Text>
          <Button testID="continue" label={t('action.continue')} onPress={finishOnboarding} />
        </View>
      </ScrollView>
      <HomeBarSpace />
    </Screen>
  );
}
