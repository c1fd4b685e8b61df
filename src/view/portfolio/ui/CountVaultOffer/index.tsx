import type { ReactElement } from 'react';

import { isSoldOut, useSetInPortfolio, useVault } from '~/entity/savings';
import { useText } from '~/shared/i18n';
import { Banner, Button, showToast } from '~/shared/ui';

/** For a Portfolio with no gold, where the Vault's cannot be counted twice. */
export function CountVaultOffer(): ReactElement | null {
  const t = useText();
  const setInPortfolio = useSetInPortfolio();
  const uncounted = [...useVault().balances.values()].flatMap((balance) =>
    isSoldOut(balance) ? [] : balance.purchase.id
  );
  if (uncounted.length === 0) return null;

  return (
    <Banner text={t('portfolio.countVault.text')}>
      <Button
        testID="count-vault"
        variant="link"
        label={t('portfolio.countVault.action')}
        onPress={() =>
          setInPortfolio(uncounted, true).catch(() => showToast(t('portfolio.notChanged')))
        }
      />
    </Banner>
  );
}
