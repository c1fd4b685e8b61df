import type { ReactElement } from 'react';

import { HOLDING_KINDS } from '~/entity/savings';
import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Button, EmptyState } from '~/shared/ui';

export function NoHoldings(): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  return (
    <EmptyState title={t('portfolio.emptyTitle')} text={t('portfolio.emptyText')}>
      {HOLDING_KINDS.map((kind) => (
        <Button
          key={kind}
          testID={`add-${kind}`}
          variant={kind === 'gold' ? 'primary' : 'secondary'}
          label={t(`portfolio.add.${kind}`)}
          onPress={() => open('holding/[id]', { id: 'new', kind })}
        />
      ))}
    </EmptyState>
  );
}
