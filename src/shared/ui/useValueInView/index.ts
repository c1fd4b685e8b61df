import { useDeferredValue } from 'react';

/** A hidden screen takes a new value just after the screen in view, so as not to hold that up. */
export function useValueInView<Value>(value: Value, isInView: boolean): Value {
  const deferred = useDeferredValue(value);
  return isInView ? value : deferred;
}
