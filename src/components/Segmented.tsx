import type { ReactElement } from 'react';
import { View } from 'react-native';
import { radius, space } from '@/utils/theme';
import { themedStyles } from './style/themedStyles';
import { useTheme } from './style/ThemeProvider';
import { widthOfLongest } from './style/widthOfLongest';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props<Value extends string> {
  readonly label: string;
  /** Each value with its name. */
  readonly options: Readonly<Record<Value, string>>;
  readonly value: string;
  readonly onChange: (value: Value) => void;
}

export function Segmented<Value extends string>({ label, options, value, onChange }: Props<Value>): ReactElement {
  const styles = useStyles();
  const flexBasis = useTheme().scaled(widthOfLongest(Object.values(options)));
  return (
    <View role="radiogroup" aria-label={label} style={styles.well}>
      {(Object.keys(options) as Value[]).map(option => (
        <Touchable
          key={option}
          role="radio"
          aria-checked={option === value}
          onPress={() => onChange(option)}
          style={[styles.option, { flexBasis }, option === value && styles.chosen]}
        >
          <Text variant={option === value ? 'strong' : 'body'}>{options[option]}</Text>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  well: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    padding: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.well,
  },
  option: {
    flexGrow: 1,
    alignItems: 'center',
    borderRadius: radius.small,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  chosen: { backgroundColor: colors.card, borderColor: colors.fieldBorder },
}));
