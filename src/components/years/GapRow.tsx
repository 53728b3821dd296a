import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '@/utils/theme';
import { Icon } from '../Icon';
import { PlusIcon } from '../icons';
import { Text } from '../Text';
import { Touchable } from '../Touchable';

/** Stands where years are missing from a year table, and offers to add them. */
export function GapRow({
  text,
  isKnown,
  onPress,
}: {
  text: string;
  isKnown?: boolean;
  onPress: () => void;
}): ReactElement {
  const color = isKnown ? 'muted' : 'attention';
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <Text variant="small" color={color} style={styles.text}>
        {text}
      </Text>
      <Icon shape={PlusIcon} color={color} size={18} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.s, paddingVertical: space.s },
  text: { flex: 1 },
});
