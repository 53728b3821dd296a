import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Fact } from '@/utils/blocks';
import { space, type Colors } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';
import { Dot } from './Legend';

export function FactRow({ fact, color }: { fact: Fact; color?: keyof Colors }): ReactElement {
  const styles = useStyles();
  const aside = (text: string | undefined): ReactElement | false =>
    text !== undefined && (
      <Text variant="small" color="muted" style={styles.note}>
        {text}
      </Text>
    );
  return (
    <View accessible style={styles.row}>
      {fact.color && (
        <View style={styles.dot}>
          <Dot color={fact.color} />
        </View>
      )}
      <Text variant={fact.strong ? 'strong' : 'body'} color={color} style={styles.label}>
        {fact.label}
      </Text>
      {fact.value !== '' && (
        <Text variant="strong" color={color} tabular style={styles.value}>
          {fact.value}
        </Text>
      )}
      {aside(fact.note)}
      {aside(fact.sum)}
    </View>
  );
}

const useStyles = themedStyles((_, scaled) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.m },
  dot: { height: scaled(21), justifyContent: 'center', marginRight: -space.xs },
  label: { flexGrow: 1, flexShrink: 1, flexBasis: scaled(112) },
  value: { textAlign: 'right' },
  note: { width: '100%' },
}));
