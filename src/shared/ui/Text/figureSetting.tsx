import type { TextProps } from 'react-native';

/** The props that keep a figure on one line, in tabular digits. */
export type FigureSetting = (text: string, fontSize: number, maxScale?: number | null) => TextProps;

const SETTING: TextProps = {
  numberOfLines: 1,
  adjustsFontSizeToFit: true,
  style: { fontVariant: ['tabular-nums'] },
};

export const figureSetting: FigureSetting = () => SETTING;
