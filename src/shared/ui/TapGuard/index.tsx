import { useLayoutEffect, type ReactElement } from 'react';
import { View } from 'react-native';
import { create } from 'zustand';

const DOUBLE_TAP_MS = 350;

const useIsGuarding = create(() => false);
let timer: ReturnType<typeof setTimeout> | undefined;

/** Called just before a form closes, it spares the app a second drawing for the guards. */
export function startGuarding(): void {
  useIsGuarding.setState(true);
  clearTimeout(timer);
  timer = setTimeout(() => useIsGuarding.setState(false), DOUBLE_TAP_MS);
}

/** For a sheet or a form, whose coming and going puts another control under the finger. */
export function useTapGuards(): void {
  useLayoutEffect(() => {
    startGuarding();
    return startGuarding;
  }, []);
}

/** Covers its parent for a moment after that, so the second half of a double tap does no harm. */
export function TapGuard(): ReactElement | null {
  if (!useIsGuarding()) return null;
  return (
    <View testID="tap-guard" className="absolute inset-0" onStartShouldSetResponder={() => true} />
  );
}
