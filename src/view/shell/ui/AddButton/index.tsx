import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Icon, TapGuard, Touchable } from '~/shared/ui';

/** A purchase is added in the Vault, and a holding anywhere else. */
export function AddButton({ record }: { record: 'holding' | 'purchase' }): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  return (
    <View className="flex-1">
      <Touchable
        testID="add"
        aria-label={t(`${record}.add`)}
        className="min-h-14 items-center justify-center"
        onPress={() => open(`${record}/[id]`, { id: 'new' })}>
        <Icon name="add-circle-outline" color="ink" size={42} />
      </Touchable>
      <TapGuard />
    </View>
  );
}
