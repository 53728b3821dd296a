import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Colors } from '@/utils/theme';
import type { IconShape } from './icons';
import { useColors } from './style/ThemeProvider';

interface Props {
  readonly shape: IconShape;
  readonly color?: keyof Colors;
  readonly size?: number;
}

/** Always beside a text or inside a labelled control, so screen readers skip it. */
export function Icon({ shape: Shape, color = 'primary', size = 20 }: Props): ReactElement {
  return (
    <View aria-hidden>
      <Shape color={useColors()[color]} size={size} />
    </View>
  );
}
