import { clamp } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Range } from '@/utils/numbers';
import { parseDecimal } from '@/utils/parseAmount';
import { space, TOUCH_TARGET } from '@/utils/theme';
import { Stepper } from '../Stepper';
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
  const field = useField(form, name);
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
  function nextPosition(direction: -1 | 1): number {
    if (!isValid) return Math.round(position);
    return direction > 0 ? Math.ceil(position + TOLERANCE) : Math.floor(position - TOLERANCE);
  }
  const brief = readout ?? describe;

  return (
    <Field hint={hint} error={field.error}>
      <View>
        <Stepper label={label} onStep={direction => moveTo(nextPosition(direction))}>
          {readout ? readout(value) : <Input field={field} label={label} {...punctuatedKeypad} style={styles.input} />}
        </Stepper>
        <Slider
          label={label}
          position={Math.round(position)}
          last={Math.round(positionOf(range.max))}
          valueText={describe(value)}
          onMove={moveTo}
        />
        <View aria-hidden style={styles.scale}>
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

const styles = StyleSheet.create({
  input: { flex: 1, minWidth: 0, minHeight: TOUCH_TARGET, paddingHorizontal: space.xs, textAlign: 'center' },
  scale: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    gap: space.xs,
    marginTop: -space.s,
    pointerEvents: 'none',
  },
});
