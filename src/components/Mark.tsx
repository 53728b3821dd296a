import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Path, Rect } from 'react-native-svg';
import { mark } from '@/utils/mark';

export function Mark(): ReactElement {
  const { size, sun, water } = mark;
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox={`0 0 ${size} ${size}`}>
        <Rect width={size} height={size} rx={mark.cornerRadius} fill={mark.ground} />
        <Path d={sun.path} fill={sun.color} />
        <Path d={water.path} stroke={water.color} strokeWidth={water.width} strokeLinecap="round" />
      </Svg>
    </View>
  );
}
