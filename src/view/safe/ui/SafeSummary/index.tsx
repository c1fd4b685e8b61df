import { useDeferredValue, type ReactElement } from 'react';
import { View } from 'react-native';

import { yearlyRate, type Pricing, type Safe } from '~/entity/savings';
import { usePrivateFormat } from '~/entity/settings';
import { toCalendarDay } from '~/shared/lib';
import { AfterFirstFrame, Card, UnreadableRows } from '~/shared/ui';
import { PriceBanner, PriceTime } from '~/widget/price-status';
import { SafeCard } from '~/widget/safe-card';

import { GramCostCard } from '../GramCostCard';
import { SafeActions } from '../SafeActions';

interface Props {
  safe: Safe;
  pricing: Pricing;
  unreadable: number;
}

export function SafeSummary({ safe, pricing, unreadable }: Props): ReactElement {
  const format = usePrivateFormat();
  // The yearly rate and the chart go through every purchase, so after a save they follow the profit.
  const deferredSafe = useDeferredValue(safe);
  const perYear = yearlyRate(deferredSafe, pricing, toCalendarDay(new Date()));
  return (
    <View className="gap-3 px-6">
      <PriceTime />
      <PriceBanner />
      <UnreadableRows count={unreadable} format={format} />
      <SafeCard safe={safe} pricing={pricing} perYear={perYear} />
      <AfterFirstFrame placeholder={<Card className="mb-16 h-[14.625rem]" />}>
        <GramCostCard safe={deferredSafe} pricing={pricing} />
        <SafeActions safe={safe} />
      </AfterFirstFrame>
    </View>
  );
}
