import { act, renderHook } from '@testing-library/react-native';
import { useLayoutEffect } from 'react';
import { create } from 'zustand';

import { useValueInView } from '../useValueInView';

test('a screen that is left right after a change never goes back to the older value', () => {
  const useScreen = create(() => ({ value: 'old', isInView: true }));
  const drawn = [];
  renderHook(() => {
    const { value, isInView } = useScreen();
    const shown = useValueInView(value, isInView);
    useLayoutEffect(() => {
      drawn.push(shown);
      if (shown === 'new') useScreen.setState({ isInView: false });
    }, [shown]);
  });

  act(() => useScreen.setState({ value: 'new' }));
  act(() => useScreen.setState({ value: 'newest' }));
  expect(drawn).toEqual(['old', 'new', 'newest']);
});
