import type { ReactElement } from 'react';
import type { ViewStyle } from 'react-native';

import { GoldPicture } from '~/entity/gold';
import { CURRENCY_SYMBOLS } from '~/shared/money';
import { Glyph } from '~/shared/ui';

import type { Asset } from '../../model/asset';

export function AssetPicture({ asset, style }: { asset: Asset; style?: ViewStyle }): ReactElement {
  switch (asset.kind) {
    case 'gold':
      return <GoldPicture goldType={asset.goldType} style={style} />;
    case 'currency':
      return <Glyph tint="link" text={CURRENCY_SYMBOLS[asset.currencyCode]} style={style} />;
    case 'crypto':
      return <Glyph tint="gain" text={asset.coinSymbol.charAt(0)} style={style} />;
  }
}
