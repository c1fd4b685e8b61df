import type { ReactElement } from 'react';

import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Button, IconButton } from '~/shared/ui';

import { useSnapshot } from '../../model/usePrices';

/** Offers to take prices by hand, or to change typed ones. Fetched prices leave nothing to offer. */
export function TypePricesButton(): ReactElement | null {
  const open = useOpenScreen();
  const t = useText();
  const snapshot = useSnapshot();
  const action = { testID: 'type-prices', onPress: () => open('typed-prices') };
  if (!snapshot) return <Button {...action} variant="link" label={t('typedPrices.offer')} />;
  if (!snapshot.typed) return null;
  return <IconButton {...action} icon="create-outline" label={t('typedPrices.change')} />;
}
