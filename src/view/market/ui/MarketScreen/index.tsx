import { useDeferredValue, useMemo, type ReactElement } from 'react';
import { View } from 'react-native';

import { assetKey, heldCoins, useHoldings, usePricing, type CoinAsset } from '~/entity/savings';
import { useSetting } from '~/entity/settings';
import { useText } from '~/shared/i18n';
import { AfterFirstFrame, Heading, RecordList, Screen } from '~/shared/ui';
import { PriceBanner, PriceTime, PullToRefresh } from '~/widget/price-status';

import { CoinPrice } from '../CoinPrice';
import { GoldPrices } from '../GoldPrices';
import { LeadPrices } from '../LeadPrices';
import { RateTables } from '../RateTables';
import { SmallPrint } from '../SmallPrint';

type Item = 'tables' | CoinAsset;

const keyOf = (item: Item): string => (item === 'tables' ? item : assetKey(item));
const typeOf = (item: Item): string => (item === 'tables' ? item : 'coin');

export function MarketScreen(): ReactElement {
  const t = useText();
  // These mostly change on other screens, which should not wait for this one to redraw.
  const pricing = useDeferredValue(usePricing());
  const currency = useDeferredValue(useSetting('displayCurrency'));
  const holdings = useDeferredValue(useHoldings().rows);
  const items = useMemo((): Item[] => ['tables', ...heldCoins(holdings)], [holdings]);
  const hasCoins = items.length > 1;

  const renderItem = ({ item }: { item: Item }): ReactElement =>
    item === 'tables' ? (
      <View className="gap-4 px-6 pt-4">
        <RateTables rates={pricing.rates} />
        {hasCoins && <Heading className="mt-2">{t('market.yourCrypto')}</Heading>}
      </View>
    ) : (
      <CoinPrice coin={item} currency={currency} pricing={pricing} />
    );

  return (
    <Screen title={t('tab.market')}>
      <RecordList
        data={items}
        renderItem={renderItem}
        keyExtractor={keyOf}
        getItemType={typeOf}
        ListHeaderComponent={
          <View className="gap-4 px-6">
            <PriceTime />
            <PriceBanner />
            <LeadPrices currency={currency} pricing={pricing} />
            <GoldPrices currency={currency} pricing={pricing} />
          </View>
        }
        ListFooterComponent={
          <AfterFirstFrame>
            <SmallPrint />
          </AfterFirstFrame>
        }
        refreshControl={<PullToRefresh />}
      />
    </Screen>
  );
}
