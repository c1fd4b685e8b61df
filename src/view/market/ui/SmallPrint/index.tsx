import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useSnapshot } from '~/entity/price';
import { useFormat } from '~/shared/format';
import { useText } from '~/shared/i18n';
import { Text } from '~/shared/ui';

export function SmallPrint(): ReactElement {
  const t = useText();
  const format = useFormat();
  const snapshot = useSnapshot();
  return (
    <View className="gap-4 px-6 pb-2 pt-4">
      {snapshot && !snapshot.typed && (
        <Text testID="fetch-time" size="caption" tone="muted">
          {t('market.fetchedAt', { time: format.moment(new Date(snapshot.fetchedAt)) })}
        </Text>
      )}
      <Text size="caption" tone="muted">
        {t('notice.notAdvice.text')}
      </Text>
    </View>
  );
}
