import { useRef } from 'react';
import type { View } from 'react-native';

import { useSlideDuration } from './motion';
import type { SheetExit } from './useSheetExit';

function slideCopyAway(layer: HTMLElement, duration: number): void {
  const scrolled = Array.from(layer.querySelectorAll('*'), (node) => node.scrollTop);
  const copy = layer.cloneNode(true) as HTMLElement;
  Object.assign(copy.style, { position: 'fixed', inset: '0' });
  copy.inert = true;
  copy.ariaHidden = 'true';
  document.body.append(copy);

  copy.querySelectorAll<HTMLElement>('*').forEach((node, index) => {
    node.removeAttribute('data-testid');
    // The copy would otherwise begin by coming in again.
    node.style.animation = 'none';
    if (scrolled[index]) node.scrollTop = scrolled[index];
  });

  const [scrim, frame] = copy.children;
  frame?.firstElementChild?.animate({ translate: ['0 0', '0 100%'] }, duration);
  const fade = scrim?.animate({ opacity: [1, 0] }, duration);
  fade?.addEventListener('finish', () => copy.remove());
}

/**
 * A browser's modal holds the keyboard's focus for as long as it is mounted. So it closes at once,
 * and a lifeless copy slides away.
 */
export function useSheetExit(onClose: () => void): SheetExit {
  const duration = useSlideDuration();
  const layerRef = useRef<View>(null);

  function leave(then?: () => void): void {
    if (duration > 0) slideCopyAway(layerRef.current as unknown as HTMLElement, duration);
    onClose();
    then?.();
  }

  return { leave, isLeaving: false, layerRef };
}
