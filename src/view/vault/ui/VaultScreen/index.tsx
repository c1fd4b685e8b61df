import { useIsFocused } from 'expo-router';
import { type ReactElement } from 'react';

import { safesOf, unreadableIn, usePricing, useVault } from '~/entity/savings';
import { usePrivateFormat } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import {
  Button,
  EmptyState,
  Screen,
  ScreenBody,
  Text,
  UnreadableRows,
  useValueInView,
} from '~/shared/ui';
import { HideAmountsButton } from '~/widget/hide-amounts';
import { PriceBanner, PriceTime, PullToRefresh } from '~/widget/price-status';

import { SafeLink } from '../SafeLink';

export function VaultScreen(): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  const format = usePrivateFormat();
  const isInView = useIsFocused();
  const vault = useValueInView(useVault(), isInView);
  const pricing = useValueInView(usePricing(), isInView);
  const safes = safesOf(vault);
  const unreadable = unreadableIn(vault);

  return (
    <Screen title={t('vault.title')} right={<HideAmountsButton />}>
      <ScreenBody refreshControl={<PullToRefresh />}>
        <PriceTime />
        <PriceBanner />
        <UnreadableRows count={unreadable} format={format} />
        {safes.map((safe) => (
          <SafeLink key={safe.currency} safe={safe} pricing={pricing} />
        ))}
        {safes.length + unreadable === 0 && (
          <EmptyState title={t('vault.emptyTitle')} text={t('vault.emptyText')}>
            <Button
              testID="add-purchase"
              label={t('purchase.add')}
              onPress={() => open('purchase/[id]', { id: 'new' })}
            />
          </EmptyState>
        )}
        <Text size="caption" tone="muted">
          {t('vault.keptApart')}
        </Text>
      </ScreenBody>
    </Screen>
  );
}
