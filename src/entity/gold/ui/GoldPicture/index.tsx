import type { ReactElement } from 'react';
import type { ViewStyle } from 'react-native';
import { Path, Svg } from 'react-native-svg';

import { metalColors, useColors } from '~/shared/theme';

import type { GoldType } from '../../model/goldTypes';
import { DRAWINGS } from './drawings';

interface Props {
  goldType: GoldType;
  isGrey?: boolean;
  style?: ViewStyle;
}

/** Decoration beside a type's name, so it keeps its size under large text. */
export function GoldPicture({ goldType, isGrey, style }: Props): ReactElement {
  const { line, card, edge } = useColors();
  const fills = isGrey ? { body: line, face: card, stamp: edge } : metalColors;
  const { body, face, stamp } = DRAWINGS[goldType];
  return (
    <Svg aria-hidden width={40} height={40} viewBox="0 0 40 40" style={style}>
      <Path d={body} fill={fills.body} fillRule="evenodd" />
      <Path d={face} fill={fills.face} />
      {stamp && <Path d={stamp} fill={fills.stamp} />}
    </Svg>
  );
}
