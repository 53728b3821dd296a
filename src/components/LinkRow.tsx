import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { FactRow } from './figures/FactRow';
import { Icon } from './Icon';
import { ChevronRightIcon } from './icons';
import { Touchable } from './Touchable';

interface Props {
  readonly label: string;
  readonly value?: string;
  readonly note?: string;
  readonly onPress: () => void;
}

/** A row that leads to another screen. */
export function LinkRow({ label, value = '', note, onPress }: Props): ReactElement {
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <View style={styles.fact}>
        <FactRow fact={{ label, value, note }} />
      </View>
      <Icon shape={ChevronRightIcon} color="muted" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingVertical: space.m },
  fact: { flex: 1 },
});
