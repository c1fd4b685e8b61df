import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon } from '../Icon';
import { Text } from '../Text';
import { Touchable } from '../Touchable';

interface Props {
  testID: string;
  title: string;
  text: string;
  onPress: () => void;
}

export function LinkRow({ testID, title, text, onPress }: Props): ReactElement {
  return (
    <Touchable
      testID={testID}
      className="flex-row items-center gap-3 rounded-card bg-card px-5 py-3"
      onPress={onPress}>
      <View className="flex-1">
        <Text weight="medium">{title}</Text>
        <Text size="detail" tone="muted">
          {text}
        </Text>
      </View>
      <Icon name="chevron-forward" size={20} />
    </Touchable>
  );
}
