import type { ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import ToggleSwitch from 'toggle-switch-react-native';
import { space } from '@/utils/theme';
import { useColors } from './style/ThemeProvider';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  readonly label: string;
  readonly hint: string;
  readonly isOn: boolean;
  readonly onChange: (isOn: boolean) => void;
}

/** The library's switch has no role or state, so it is only the picture, and the whole row is the control. */
const pictureOnly = { 'aria-hidden': true, inert: true };

export function Toggle({ label, hint, isOn, onChange }: Props): ReactElement {
  const colors = useColors();
  return (
    <View>
      <Touchable role="switch" aria-checked={isOn} onPress={() => onChange(!isOn)} style={styles.row}>
        <Text variant="strong" style={styles.label}>
          {label}
        </Text>
        <View {...pictureOnly} style={styles.picture}>
          <ToggleSwitch
            isOn={isOn}
            onColor={colors.primary}
            offColor={colors.fieldBorder}
            circleColor={colors.card}
            animationSpeed={150}
            useNativeDriver={Platform.OS !== 'web'}
            disabled
          />
        </View>
      </Touchable>
      <Text variant="small" color="muted">
        {hint}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.m },
  label: { flex: 1 },
  picture: { pointerEvents: 'none' },
});
