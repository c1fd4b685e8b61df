import type { ReactElement } from 'react';

import { appVersion } from '~/shared/config';
import { useText } from '~/shared/i18n';
import { Heading, Text } from '~/shared/ui';
import { Notices } from '~/widget/notices';

export function About(): ReactElement {
  const t = useText();
  return (
    <>
      <Heading className="mt-4">{t('settings.about')}</Heading>
      <Notices />
      <Text size="detail" tone="muted">
        {t('settings.backupLimits')}
      </Text>
      <Text size="caption" tone="muted">
        {t('settings.version', { name: t('app.name'), version: appVersion })}
      </Text>
    </>
  );
}
