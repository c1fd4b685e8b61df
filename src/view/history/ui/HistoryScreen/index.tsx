import { useState, type ReactElement } from 'react';

import { useGoldTable } from '~/entity/gold';
import { PriceMarks, useKeptDays, type Period } from '~/entity/price';
import { describeAsset, usePortfolio, useValueHistory } from '~/entity/savings';
import { usePrivateFormat, useSetting } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import { Heading, HomeBarSpace, PushedScreen, ScreenBody, Switcher, Text } from '~/shared/ui';
import { HideAmountsButton } from '~/widget/hide-amounts';

import { HistoryCard } from '../HistoryCard';

const PERIODS: readonly Period[] = ['month', 'year', 'all'];

export function HistoryScreen(): ReactElement {
  const t = useText();
  const format = usePrivateFormat();
  const currency = useSetting('displayCurrency');
  const [period, setPeriod] = useState<Period>('month');

  // The chart of the last period stays while the next one's days are read.
  const read = useKeptDays(period);
  const [days, setDays] = useState(read);
  if (read && read !== days) setDays(read);

  const { values, coinsLeftOut } = useValueHistory(usePortfolio(), useGoldTable(), currency, days);
  const [first, ...later] = values;
  const coins = coinsLeftOut.map((coin) => describeAsset(coin, format, t).name).sort();

  return (
    <PushedScreen title={t('history.title')} right={<HideAmountsButton />}>
      <ScreenBody>
        <Heading>{t('history.chartTitle')}</Heading>
        {first ? (
          <>
            <Switcher
              testID="period"
              label={t('history.periodLabel')}
              values={PERIODS}
              value={period}
              labelOf={(choice) => t(`history.period.${choice}`)}
              onChange={setPeriod}
            />
            {days && <HistoryCard values={[first, ...later]} currency={currency} format={format} />}
          </>
        ) : (
          <Text testID="history-empty">{t('history.empty')}</Text>
        )}
        <PriceMarks />
        {coins.length > 0 && (
          <Text testID="history-left-out" size="detail">
            {t('history.leftOut', { coins: coins.join(', ') })}
          </Text>
        )}
        <Text size="detail" tone="muted">
          {t('history.explained')}
        </Text>
        <HomeBarSpace />
      </ScreenBody>
    </PushedScreen>
  );
}
