import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { space } from '@/utils/theme';
import { IconButton } from './IconButton';
import { ChevronLeftIcon, ChevronRightIcon, MinusIcon, PlusIcon } from './icons';
import { themedStyles } from './style/themedStyles';
import { Text } from './Text';

interface Props {
  readonly label: string;
  readonly turnsPages?: boolean;
  readonly onStep: (direction: -1 | 1) => void;
  /** Stands between the buttons: the value in words, or a field. */
  readonly children: string | ReactElement;
}

export function Stepper({ label, turnsPages, onStep, children }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const isText = typeof children === 'string';
  return (
    <View style={styles.line}>
      <Text variant="strong" style={styles.label}>
        {label}
      </Text>
      <View style={[styles.stepper, isText && styles.wide]}>
        <IconButton
          steps
          icon={turnsPages ? ChevronLeftIcon : MinusIcon}
          label={t(turnsPages ? 'common.previous' : 'common.decrease', { name: label })}
          onPress={() => onStep(-1)}
        />
        {isText ? (
          <Text variant="strong" tabular style={styles.readout}>
            {children}
          </Text>
        ) : (
          children
        )}
        <IconButton
          steps
          icon={turnsPages ? ChevronRightIcon : PlusIcon}
          label={t(turnsPages ? 'common.next' : 'common.increase', { name: label })}
          onPress={() => onStep(1)}
        />
      </View>
    </View>
  );
}

const useStyles = themedStyles((_, scaled) => ({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.xs,
  },
  // Beside the label the stepper keeps its size. On a line of its own it takes the whole width.
  label: { flexGrow: 100, flexShrink: 1, flexBasis: scaled(120) },
  // Without a basis, Yoga would give a row that has a growing child the whole line.
  stepper: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: scaled(168),
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
  },
  wide: { flexBasis: scaled(184) },
  readout: { flex: 1, textAlign: 'center' },
}));
