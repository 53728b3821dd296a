import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Chips } from '../Chips';
import { useScrollTarget } from '../layout/ScrollBody';
import { Field } from './Field';
import { useField } from './useField';
import type { FieldProps } from './useInputForm';

interface Props<Values, Value> extends FieldProps<Values> {
  readonly values: readonly Value[];
  readonly nameOf: (value: Value) => string;
}

/** One of several answers. */
export function ChoiceField<Values, Value>({
  form,
  name,
  label,
  hint,
  ...options
}: Props<Values, Value>): ReactElement {
  const { text, setText, error } = useField(form, name);
  return (
    <View ref={useScrollTarget(error !== undefined)} collapsable={false}>
      <Field label={label} hint={hint} error={error}>
        <Chips
          {...options}
          label={label}
          isChosen={value => String(value) === text}
          onPress={value => setText(String(value))}
        />
      </Field>
    </View>
  );
}
