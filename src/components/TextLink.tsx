import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Colors } from '@/utils/theme';
import { Icon } from './Icon';
import { ChevronRightIcon } from './icons';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface Action {
  readonly label: string;
  readonly onPress: () => void;
}

/** The next step, at the end of a card's text. */
export function TextLink({ label, onPress, color = 'primary' }: Action & { color?: keyof Colors }): ReactElement {
  return (
    <Touchable onPress={onPress} style={styles.link}>
      <Text variant="strong" color={color} style={styles.label}>
        {label}
      </Text>
      <Icon shape={ChevronRightIcon} color={color} size={16} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  link: { flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-start', gap: 2, paddingVertical: 10 },
  label: { flexShrink: 1 },
});
