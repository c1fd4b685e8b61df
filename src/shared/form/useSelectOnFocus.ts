import { useState } from 'react';
import type { TextInputProps } from 'react-native';

/**
 * Lets a new number be typed straight over the old one. It ends with the first focus, because
 * Android selects again at the field's next layout, which would take the digits typed by then.
 */
export function useSelectOnFocus(): TextInputProps {
  const [wasFocused, setWasFocused] = useState(false);
  return { selectTextOnFocus: !wasFocused, onFocus: () => setWasFocused(true) };
}
