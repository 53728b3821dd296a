import type { ReactElement } from 'react';
import { View } from 'react-native';
import { space } from '@/utils/theme';
import { Icon } from './Icon';
import { ChevronRightIcon } from './icons';
import { themedStyles } from './style/themedStyles';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  readonly label: string;
  readonly value?: string;
  readonly note?: string;
  readonly strong?: boolean;
  readonly onPress: () => void;
}

/** A row that leads to another screen. */
export function LinkRow({ label, value, note, strong, onPress }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <View style={styles.content}>
        <View style={styles.words}>
          <Text variant={strong ? 'strong' : 'body'}>{label}</Text>
          {note !== undefined && (
            <Text variant="small" color="muted">
              {note}
            </Text>
          )}
        </View>
        {value ? (
          <Text variant="strong" tabular style={styles.value}>
            {value}
          </Text>
        ) : null}
      </View>
      <Icon shape={ChevronRightIcon} color="muted" />
    </Touchable>
  );
}

const useStyles = themedStyles((_, scaled) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingVertical: space.m },
  content: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: space.s,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: scaled(120) },
  value: { textAlign: 'right' },
}));
