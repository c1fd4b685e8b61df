import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { PriceMarks } from '~/entity/price';
import { ownRateDrift, usePortfolio, valuePortfolio, type PortfolioRecord } from '~/entity/savings';
import { useOpenScreen } from '~/shared/navigation';
import { Button, Card, EmptyState, FigureRow, Text } from '~/shared/ui';

import type { Figures } from '../../model/figures';

interface Props extends Figures {
  records: PortfolioRecord[];
  onClear: (records: PortfolioRecord[]) => void;
}

export function DriftSummary(props: Props): ReactElement {
  const open = useOpenScreen();
  const { records, onClear, currency, pricing, format, t } = props;
  const portfolio = usePortfolio();
  const drift = ownRateDrift(portfolio, currency, pricing);

  if (records.length === 0) {
    return (
      <View className="px-6">
        <EmptyState title={t('drift.emptyTitle')} text={t('drift.emptyText')}>
          <Button label={t('action.done')} onPress={() => router.back()} />
        </EmptyState>
      </View>
    );
  }
  return (
    <View className="gap-3 px-6 pb-3">
      <Card className="gap-1">
        <FigureRow
          testID="at-own-rates"
          label={t('drift.atOwnRates')}
          figure={format.money(valuePortfolio(portfolio, currency, pricing).value, currency)}
        />
        <FigureRow
          testID="at-suggested"
          label={t('drift.atSuggested')}
          figure={format.money(drift && drift.suggestedTotal, currency)}
        />
        <PriceMarks />
      </Card>
      <Text size="detail" tone="muted">
        {t('drift.explained')}
      </Text>
      {records.some(({ kind }) => kind === 'gold') && (
        <Button
          variant="link"
          className="-my-2 max-w-full self-start"
          label={t('portfolio.jewellerPrices')}
          onPress={() => open('jeweller-prices')}
        />
      )}
      {records.length > 1 && (
        <Button
          testID="clear-own-rates"
          variant="secondary"
          label={t('drift.clearAll')}
          onPress={() => onClear(records)}
        />
      )}
    </View>
  );
}
