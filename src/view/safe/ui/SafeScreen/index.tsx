import { router, useIsFocused, useLocalSearchParams } from 'expo-router';
import { useEffect, type ReactElement } from 'react';

import { safesOf, unreadableIn, usePricing, useVault } from '~/entity/savings';
import { usePrivateFormat } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import { PushedScreen } from '~/shared/ui';
import { HideAmountsButton } from '~/widget/hide-amounts';

import { HistoryList } from '../HistoryList';
import { SafeSummary } from '../SafeSummary';

/** A safe exists only while it has a purchase. */
function BackToVault(): null {
  const isFocused = useIsFocused();
  useEffect(() => {
    if (isFocused) router.dismissTo('/vault');
  }, [isFocused]);
  return null;
}

export function SafeScreen(): ReactElement {
  const t = useText();
  const { currency } = useLocalSearchParams();
  const vault = useVault();
  const pricing = usePricing();
  const context = { pricing, format: usePrivateFormat(), t };
  const safe = safesOf(vault).find((candidate) => candidate.currency === currency);
  if (!safe) return <BackToVault />;

  return (
    <PushedScreen title={t(`vault.safe.${safe.currency}`)} right={<HideAmountsButton />}>
      <HistoryList
        summary={<SafeSummary safe={safe} pricing={pricing} unreadable={unreadableIn(vault)} />}
        safe={safe}
        context={context}
      />
    </PushedScreen>
  );
}
