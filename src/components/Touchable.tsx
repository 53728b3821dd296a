import type { ReactElement, Ref } from 'react';
import { Pressable, StyleSheet, type PressableProps, type ViewInstance, type ViewProps } from 'react-native';
import { TOUCH_TARGET } from '@/utils/theme';
import { isSecondTap } from './isSecondTap';

interface Props extends Omit<PressableProps, 'onPress' | 'style'> {
  readonly onPress: () => void;
  /** Counts each of several quick taps, as a stepper must. */
  readonly repeats?: boolean;
  readonly style?: ViewProps['style'];
  readonly ref?: Ref<ViewInstance>;
}

/** The base of every control: large enough for a thumb, and dimmed while pressed. */
export function Touchable({ onPress, repeats, role = 'button', style, ...props }: Props): ReactElement {
  return (
    <Pressable
      {...props}
      role={role}
      onPress={event => {
        if (repeats || !isSecondTap(event)) onPress();
      }}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, props.disabled && styles.disabled]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET, justifyContent: 'center' },
  pressed: { opacity: 0.7 },
  disabled: { opacity: 0.4 },
});
