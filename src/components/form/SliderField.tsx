import { clamp } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Range } from '@/utils/numbers';
import { parseDecimal } from '@/utils/parseAmount';
import { space, TOUCH_TARGET } from '@/utils/theme';
import { IconButton } from '../IconButton';
import { MinusIcon, PlusIcon } from '../icons';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';
import { Field } from './Field';
import { Input } from './Input';
import { punctuatedKeypad } from './punctuatedKeypad';
import { Slider } from './Slider';
import { useField } from './useField';
import type { FieldProps } from './useInputForm';

interface Props<Values> extends FieldProps<Values> {
  readonly range: Range;
  readonly step: number;
  /** Names a value in full, for screen readers. */
  readonly describe: (value: number) => string;
  /** Shows the value between the stepper's buttons. Without it the value can be typed there. */
  readonly readout?: (value: number) => string;
  /** Stands in the middle of the scale. */
  readonly caption?: (value: number) => string;
}

const UNIT = /\D*$/;
/** A share of a step that is only the error of floating point. */
const TOLERANCE = 1e-6;

/** A slider with a stepper. */
export function SliderField<Values>(props: Props<Values>): ReactElement {
  const { form, name, label, hint, range, step, describe, readout, caption } = props;
  const { t } = useTranslation();
  const field = useField(form, name);
  const styles = useStyles();
  const inRange = (point: number): number => clamp(point, range.min, range.max);
  const positionOf = (point: number): number => (point - range.min) / step;

  const valid = form.validValues()[name];
  const isValid = typeof valid === 'number';
  const [lastValid, setLastValid] = useState(isValid ? valid : 0);
  if (isValid && valid !== lastValid) setLastValid(valid);
  const value = isValid ? valid : inRange(parseDecimal(field.text.replace(UNIT, '')) ?? lastValid);
  const position = positionOf(value);

  const moveTo = (target: number): void => form.set({ [name]: inRange(range.min + target * step) } as Partial<Values>);
  /** From a text that is not valid, either button first goes to the nearest value that is. */
  const stepTo = (target: number): void => moveTo(isValid ? target : Math.round(position));
  const brief = readout ?? describe;

  return (
    <Field hint={hint} error={field.error}>
      <View>
        <View style={styles.line}>
          <Text variant="strong" style={styles.label}>
            {label}
          </Text>
          <View style={[styles.stepper, readout && styles.wideStepper]}>
            <IconButton
              steps
              icon={MinusIcon}
              label={t('common.decrease', { name: label })}
              onPress={() => stepTo(Math.floor(position - TOLERANCE))}
            />
            {readout ? (
              <Text variant="strong" tabular style={styles.readout}>
                {readout(value)}
              </Text>
            ) : (
              <Input field={field} label={label} {...punctuatedKeypad} style={styles.input} />
            )}
            <IconButton
              steps
              icon={PlusIcon}
              label={t('common.increase', { name: label })}
              onPress={() => stepTo(Math.ceil(position + TOLERANCE))}
            />
          </View>
        </View>
        <Slider
          label={label}
          position={Math.round(position)}
          last={Math.round(positionOf(range.max))}
          valueText={describe(value)}
          onMove={moveTo}
        />
        <View aria-hidden style={[styles.line, styles.scale]}>
          {[brief(range.min), caption?.(value), brief(range.max)].map((text, place) => (
            <Text key={place} variant="small" color="muted">
              {text}
            </Text>
          ))}
        </View>
      </View>
    </Field>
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
  wideStepper: { flexBasis: scaled(184) },
  readout: { flex: 1, textAlign: 'center' },
  input: { flex: 1, minWidth: 0, minHeight: TOUCH_TARGET, paddingHorizontal: space.xs, textAlign: 'center' },
  scale: { marginTop: -space.s, pointerEvents: 'none' },
}));
