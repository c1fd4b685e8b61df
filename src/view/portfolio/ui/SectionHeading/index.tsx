import type { ReactElement } from 'react';
import { View } from 'react-native';

import { valuePortfolio, type HoldingKind } from '~/entity/savings';
import { useOpenScreen } from '~/shared/navigation';
import { Button, Figure, Heading, Text } from '~/shared/ui';

import { usePortfolioFigures } from '../../model/PortfolioFigures';

export function SectionHeading({ kind }: { kind: HoldingKind }): ReactElement {
  const open = useOpenScreen();
  const { portfolio, currency, pricing, format, t } = usePortfolioFigures();
  const { byKind, fineGramsHeld } = valuePortfolio(portfolio, currency, pricing);
  const { value, leftOut } = byKind[kind];
  const remarks = [
    kind === 'gold' && t('portfolio.fineGold', { grams: format.grams(fineGramsHeld) }),
    value && leftOut > 0 && t('portfolio.leftOut', format.count(leftOut)),
  ].filter(Boolean);

  return (
    <View
      testID={`section-${kind}`}
      className="mx-6 flex-row flex-wrap items-center gap-x-1 pb-1 pt-4 web:fit-frame">
      <Heading className="grow">{t(`kind.${kind}`)}</Heading>
      {kind === 'gold' && (
        <Button
          testID="jeweller-prices"
          variant="link"
          className="-my-2.5 max-w-full"
          label={t('portfolio.jewellerPrices')}
          onPress={() => open('jeweller-prices')}
        />
      )}
      <View pointerEvents="none" className="w-full flex-row flex-wrap gap-x-3">
        <Figure testID={`subtotal-${kind}`} size="detail" tone="muted">
          {format.money(value, currency)}
        </Figure>
        {remarks.length > 0 && (
          <Text size="detail" tone="muted" className="shrink">
            {remarks.join(' · ')}
          </Text>
        )}
      </View>
    </View>
  );
}
