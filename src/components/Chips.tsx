import type { ReactElement } from 'react';
import { View } from 'react-native';
import { space, TOUCH_TARGET } from '@/utils/theme';
import { Icon } from './Icon';
import { CheckIcon } from './icons';
import { themedStyles } from './style/themedStyles';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props<Value> {
  readonly label: string;
  readonly values: readonly Value[];
  readonly nameOf: (value: Value) => string;
  /** With it the chips are one choice among several, and without it each is a button. */
  readonly isChosen?: (value: Value) => boolean;
  readonly onPress: (value: Value) => void;
}

export function Chips<Value>({ label, values, nameOf, isChosen, onPress }: Props<Value>): ReactElement {
  const styles = useStyles();
  return (
    <View role={isChosen ? 'radiogroup' : 'group'} aria-label={label} style={styles.chips}>
      {values.map(value => {
        const chosen = isChosen?.(value);
        return (
          <Touchable
            key={String(value)}
            role={isChosen ? 'radio' : 'button'}
            aria-checked={chosen}
            onPress={() => onPress(value)}
            style={[styles.chip, chosen && styles.chosen]}
          >
            {chosen && <Icon shape={CheckIcon} color="onPrimary" size={16} />}
            <Text variant="smallStrong" color={chosen ? 'onPrimary' : 'primary'} style={styles.name}>
              {nameOf(value)}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: space.s },
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    maxWidth: '100%',
    paddingHorizontal: 18,
    paddingVertical: space.xs,
    borderRadius: TOUCH_TARGET / 2,
    backgroundColor: colors.tint,
  },
  // The tick takes the place of the padding, so that no chip moves when one is chosen.
  chosen: { gap: 2, paddingLeft: space.s, paddingRight: 10, backgroundColor: colors.primary },
  name: { flexShrink: 1 },
}));
