import NativeSlider from '@react-native-community/slider';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { TOUCH_TARGET } from '@/utils/theme';
import { useColors } from '../style/ThemeProvider';
import type { SliderProps } from './SliderProps';

const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

/** The library takes a value of 0 for "none given", so its positions are counted from 1. */
const FIRST = 1;

export function Slider({ label, position, last, valueText, onMove }: SliderProps): ReactElement {
  const colors = useColors();
  // Handing positions back during a drag would pull the thumb to where the finger was a moment ago.
  const [dragStart, setDragStart] = useState<number | null>(null);
  return (
    <View
      accessible
      role="slider"
      aria-label={label}
      aria-valuetext={valueText}
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent }) => onMove(position + (nativeEvent.actionName === 'increment' ? 1 : -1))}
    >
      <NativeSlider
        importantForAccessibility="no-hide-descendants"
        value={(dragStart ?? position) + FIRST}
        minimumValue={FIRST}
        maximumValue={last + FIRST}
        step={1}
        tapToSeek
        onSlidingStart={() => setDragStart(position)}
        onSlidingComplete={() => setDragStart(null)}
        onValueChange={value => onMove(value - FIRST)}
        minimumTrackTintColor={colors.primary}
        maximumTrackTintColor={colors.fieldBorder}
        thumbTintColor={colors.primary}
        style={styles.slider}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  slider: { height: TOUCH_TARGET },
});
