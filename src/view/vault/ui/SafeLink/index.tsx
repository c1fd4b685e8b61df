import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Pricing, Safe } from '~/entity/savings';
import { usePrivateFormat } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Icon, Text, Touchable } from '~/shared/ui';
import { SafeCard } from '~/widget/safe-card';

/** A screen reader hears the card's own text, in order, as the button's name. */
export function SafeLink({ safe, pricing }: { safe: Safe; pricing: Pricing }): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  const format = usePrivateFormat();
  const heading = (
    <View className="mb-2 flex-row flex-wrap items-center gap-x-2">
      <Text size="heading" weight="bold" className="shrink">
        {t(`vault.safe.${safe.currency}`)}
      </Text>
      <Text size="detail" tone="muted" className="grow">
        {t('vault.purchaseCount', format.count(safe.balances.length))}
      </Text>
      <Icon name="chevron-forward" size={20} />
    </View>
  );
  return (
    <Touchable
      testID={`safe-${safe.currency}`}
      onPress={() => open('safe/[currency]', { currency: safe.currency })}>
      <SafeCard safe={safe} pricing={pricing} heading={heading} />
    </Touchable>
  );
}
