import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps } from 'react-native';

import { typeScale } from '~/shared/theme';

import { figureSetting } from './figureSetting';

const SIZES: Record<keyof typeof typeScale, string> = {
  display: 'text-display',
  headline: 'text-headline',
  title: 'text-title',
  heading: 'text-heading',
  body: 'text-body',
  detail: 'text-detail',
  caption: 'text-caption',
};

const WEIGHTS = { regular: '', medium: 'font-medium', bold: 'font-bold' };

const TONES = {
  ink: 'text-ink',
  muted: 'text-muted',
  gold: 'text-gold',
  gain: 'text-gain',
  loss: 'text-loss',
  link: 'text-link',
  page: 'text-page',
  'on-track': 'text-on-track',
  'on-thumb': 'text-on-thumb',
  'on-action': 'text-on-action',
};

export type Tone = keyof typeof TONES;

interface Props extends TextProps {
  size?: keyof typeof SIZES;
  weight?: keyof typeof WEIGHTS;
  tone?: Tone;
}

export function Text({
  size = 'body',
  weight = 'regular',
  tone = 'ink',
  className,
  ...props
}: Props): ReactElement {
  return (
    <NativeText
      className={clsx('web:leading-snug', SIZES[size], WEIGHTS[weight], TONES[tone], className)}
      {...props}
    />
  );
}

type FigureProps = Props & { children: string };

function figureProps({ children, size = 'body', ...props }: FigureProps): TextProps {
  const setting = figureSetting(children, typeScale[size], props.maxFontSizeMultiplier);
  return { ...setting, className: clsx(setting.className, props.className) };
}

/** One line with tabular digits, which shrinks where it would otherwise be cut or broken. */
export function Figure(props: FigureProps): ReactElement {
  return <Text {...props} {...figureProps(props)} />;
}

/** A screen's strongest figure: a sum of money, with its decimals smaller. */
export function MainFigure(props: FigureProps): ReactElement {
  const [whole, decimals] = props.children.split(/(?=[.,]\d\d$)/);
  const sized: FigureProps = { size: 'display', ...props };
  return (
    <Text weight="bold" {...sized} {...figureProps(sized)}>
      {whole}
      {decimals && <NativeText className="text-heading web:text-[0.6em]">{decimals}</NativeText>}
    </Text>
  );
}

export function Heading(props: Props): ReactElement {
  return <Text role="heading" aria-level={2} size="heading" weight="bold" {...props} />;
}
