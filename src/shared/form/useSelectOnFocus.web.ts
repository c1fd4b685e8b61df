import type { TextInputProps } from 'react-native';

/** On the web `selectTextOnFocus` waits for a timer, and then selects digits already typed. */
export const useSelectOnFocus = (): TextInputProps => ({
  onFocus: ({ target }) => (target as unknown as HTMLInputElement).select(),
});
