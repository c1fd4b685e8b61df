import { useDeferredValue, useState } from 'react';

/** A hidden screen takes a new value just after the screen in view, so as not to hold that up. */
export function useValueInView<Value>(value: Value, isInView: boolean): Value {
  const isDue = useDeferredValue(value) === value || isInView;
  // The deferred value itself would take a screen back to an older one, if it is left soon after.
  const [shown, setShown] = useState(value);
  if (isDue && shown !== value) setShown(value);
  return shown;
}
