import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Safe } from '~/entity/savings';
import { useText } from '~/shared/i18n';
import { useOpenScreen } from '~/shared/navigation';
import { Button } from '~/shared/ui';

export function SafeActions({ safe }: { safe: Safe }): ReactElement {
  const open = useOpenScreen();
  const t = useText();
  const { currency, paid, gifts } = safe;
  return (
    <View className="flex-row flex-wrap gap-3">
      <Button
        testID="add"
        variant="secondary"
        className="max-w-full grow"
        label={t('purchase.add')}
        onPress={() => open('purchase/[id]', { id: 'new', currency })}
      />
      {paid.length + gifts.length > 0 && (
        <Button
          testID="sell"
          variant="secondary"
          className="max-w-full grow"
          label={t('sale.add')}
          onPress={() => open('sale/[id]', { id: 'new', safe: currency })}
        />
      )}
    </View>
  );
}
