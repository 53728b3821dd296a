import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { IsoDate } from '@/utils/calendar';
import { space, TOUCH_TARGET } from '@/utils/theme';
import { DatePicker } from './DatePicker';
import { Field } from './Field';
import { Input } from './Input';
import { punctuatedKeypad } from './punctuatedKeypad';
import { useField } from './useField';
import type { FieldProps } from './useInputForm';

interface Props<Values> extends FieldProps<Values> {
  readonly min: IsoDate;
  readonly max: IsoDate;
  /** Where the calendar opens while the field holds no date. */
  readonly suggestion: IsoDate;
}

/** A date can be typed, which is quickest for a birthday, or picked from the system's calendar. */
export function DateField<Values>({ form, name, label, hint, min, max, suggestion }: Props<Values>): ReactElement {
  const { t } = useTranslation();
  const field = useField(form, name);
  const date = form.validValues()[name];
  function pick(picked: IsoDate): void {
    field.setText(picked);
    form.tidy(name);
  }
  return (
    <Field label={label} hint={hint} error={field.error}>
      <View style={styles.frame}>
        <Input
          field={field}
          label={label}
          {...punctuatedKeypad}
          placeholder={t('input.datePattern')}
          style={styles.input}
        />
        <View style={styles.picker}>
          <DatePicker value={typeof date === 'string' ? date : suggestion} min={min} max={max} onPick={pick} />
        </View>
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  frame: { justifyContent: 'center' },
  input: { paddingRight: TOUCH_TARGET + space.xs },
  picker: { position: 'absolute', right: space.xs },
});
