import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space, type Colors } from '@/utils/theme';
import { useColors } from '../style/ThemeProvider';
import { Text } from '../Text';

export function Dot({ color }: { color: keyof Colors }): ReactElement {
  return <View style={[styles.dot, { backgroundColor: useColors()[color] }]} />;
}

/** What a figure's marks stand for. The figure has its own words for screen readers. */
export function Legend({ items }: { items: readonly { name: string; mark: ReactNode }[] }): ReactElement {
  return (
    <View aria-hidden style={styles.legend}>
      {items.map(({ name, mark }, place) => (
        <View key={place} style={styles.item}>
          {mark}
          <Text variant="small" color="muted" style={styles.name}>
            {name}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  dot: { width: 11, height: 11, borderRadius: 3 },
  legend: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.m },
  item: { flexDirection: 'row', alignItems: 'center', gap: 6, maxWidth: '100%' },
  name: { flexShrink: 1 },
});
