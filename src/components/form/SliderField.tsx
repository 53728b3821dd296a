import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { clamp, type Range } from '@/utils/numbers';
import { space, TOUCH_TARGET } from '@/utils/theme';
import { IconButton } from '../IconButton';
import { MinusIcon, PlusIcon } from '../icons';
import { scaled } from '../style/textScale';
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

/** A slider with a stepper. */
export function SliderField<Values>(props: Props<Values>): ReactElement {
  const { form, name, label, hint, range, step, describe, readout, caption } = props;
  const { t } = useTranslation();
  const field = useField(form, name);
  const value = Number(form.validValues()[name] ?? clamp(0, range));
  const positionOf = (point: number): number => Math.round((point - range.min) / step);
  const brief = readout ?? describe;
  const position = positionOf(value);
  const moveTo = (target: number): void =>
    form.set({ [name]: clamp(range.min + target * step, range) } as Partial<Values>);

  return (
    <Field hint={hint} error={field.error}>
      <View>
        <View style={styles.line}>
          <Text variant="strong" style={styles.label}>
            {label}
          </Text>
          <View style={styles.stepper}>
            <IconButton
              steps
              icon={MinusIcon}
              label={t('common.decrease', { name: label })}
              onPress={() => moveTo(position - 1)}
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
              onPress={() => moveTo(position + 1)}
            />
          </View>
        </View>
        <Slider
          label={label}
          position={position}
          last={positionOf(range.max)}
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

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.xs,
  },
  // Beside the label the stepper keeps its size. On a line of its own it takes the whole width.
  label: { flexGrow: 100, flexShrink: 1, flexBasis: scaled(124) },
  stepper: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', gap: space.xs, maxWidth: '100%' },
  readout: { width: scaled(88), flexGrow: 1, flexShrink: 1, textAlign: 'center' },
  input: { width: scaled(72), flexGrow: 1, minHeight: TOUCH_TARGET, paddingHorizontal: space.xs, textAlign: 'center' },
  scale: { marginTop: -space.s, pointerEvents: 'none' },
});
