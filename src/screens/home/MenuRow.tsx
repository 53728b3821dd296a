import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Icon } from '@/components/Icon';
import type { IconShape } from '@/components/icons';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { space } from '@/utils/theme';

interface Props {
  readonly icon: IconShape;
  readonly label: string;
  readonly color?: 'error';
  readonly onPress: () => void;
}

export function MenuRow({ icon, label, color, onPress }: Props): ReactElement {
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <Icon shape={icon} color={color} />
      <Text variant="strong" color={color} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.m, paddingVertical: space.l },
  label: { flex: 1 },
});
