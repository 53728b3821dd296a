import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Fact } from '@/utils/blocks';
import { space, type Colors } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';

export function FactRow({ fact, color }: { fact: Fact; color?: keyof Colors }): ReactElement {
  const styles = useStyles();
  return (
    <View accessible style={styles.row}>
      <Text variant={fact.strong ? 'strong' : 'body'} color={color} style={styles.label}>
        {fact.label}
      </Text>
      {fact.value !== '' && (
        <Text variant="strong" color={color} tabular style={styles.value}>
          {fact.value}
        </Text>
      )}
      {fact.note !== undefined && (
        <Text variant="small" color="muted" style={styles.note}>
          {fact.note}
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles((_, scaled) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.m },
  label: { flexGrow: 1, flexShrink: 1, flexBasis: scaled(112) },
  value: { textAlign: 'right' },
  note: { width: '100%' },
}));
