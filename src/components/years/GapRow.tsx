import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '@/utils/theme';
import { Icon } from '../Icon';
import { PlusIcon } from '../icons';
import { Text } from '../Text';
import { Touchable } from '../Touchable';

/** Stands where years are missing from a year table, and offers to add them. */
export function GapRow({ text, onPress }: { text: string; onPress: () => void }): ReactElement {
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <Text variant="small" color="attention" style={styles.text}>
        {text}
      </Text>
      <Icon shape={PlusIcon} color="attention" size={18} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.s, paddingVertical: space.s },
  text: { flex: 1 },
});
