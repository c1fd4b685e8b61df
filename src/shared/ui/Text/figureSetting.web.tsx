import type { TextStyle } from 'react-native';

import type { FigureSetting } from './figureSetting';

// Enough for the widest of the usual system typefaces, in bold.
const EMS_PER_CHARACTER = 0.64;

/** Browsers cannot shrink text to fit, so its size is capped by the nearest `fit-frame` or `fit-row`. */
export const figureSetting: FigureSetting = (text, fontSize, maxScale) => {
  const limits = [
    `${fontSize / 16}rem`,
    `var(--fit-width, 100vw) / ${text.length * EMS_PER_CHARACTER}`,
  ];
  if (maxScale) limits.push(`${fontSize * maxScale}px`);
  return {
    // Tailwind finds classes only in `.tsx` files.
    className: 'web:whitespace-nowrap web:tabular-nums',
    style: { fontSize: `min(${limits.join()})` } as unknown as TextStyle,
  };
};
