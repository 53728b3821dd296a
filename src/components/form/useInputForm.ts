import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useForm, type Control, type UseFormSubscribe } from 'react-hook-form';
import { schemaOf, textsOf, validValuesOf, type FormRules, type Texts } from '@/modules/inputs';

type AnyTexts = Record<string, string>;

export type FieldName<Values> = keyof Values & string;

/** A form whose fields hold text as it was typed, and whose rules turn that into values. */
export interface InputForm<Values> {
  readonly control: Control<AnyTexts, unknown, Values>;
  readonly subscribe: UseFormSubscribe<AnyTexts>;
  /** The value of each field that is valid now. */
  validValues(): Partial<Values>;
  /** The values, or null after showing each error and moving to the first. */
  validate(): Promise<Values | null>;
  set(values: Partial<Values>): void;
  /** Shows a valid field back formatted. */
  tidy(name: FieldName<Values>): void;
  /** Whether anything differs from the last saved state. */
  hasChanges(): boolean;
  markSaved(): void;
  /** Empties the form and starts again from these values. */
  restart(values: Partial<Values>): void;
  focus(name: FieldName<Values>): void;
}

export interface FieldProps<Values> {
  readonly form: InputForm<Values>;
  readonly name: FieldName<Values>;
  readonly label: string;
  readonly hint?: string;
}

export function useInputForm<Values>(rules: FormRules<Values>, initial: Partial<Values>): InputForm<Values> {
  const [defaultValues] = useState<AnyTexts>(() => textsOf(rules({}), initial));
  const saved = useRef(defaultValues);
  const { control, subscribe, getValues, setValue, handleSubmit, reset, setFocus, getFieldState, trigger } = useForm<
    AnyTexts,
    unknown,
    Values
  >({
    defaultValues,
    mode: 'onTouched',
    resolver: (texts, ...rest) => zodResolver(schemaOf(rules(texts as Texts<Values>)))(texts, ...rest),
  });

  // A rule can depend on other fields, so any change may settle an error that is shown.
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback({ values }) {
          const faulty = Object.keys(values).filter(name => getFieldState(name).invalid);
          if (faulty.length > 0) trigger(faulty);
        },
      }),
    [subscribe, getFieldState, trigger],
  );

  return useMemo(() => {
    const validValues = (): Partial<Values> => validValuesOf(rules, getValues() as Texts<Values>);
    function set(values: Partial<Values>): void {
      const texts: AnyTexts = textsOf(rules({}), values);
      for (const name of Object.keys(values)) setValue(name, texts[name], { shouldValidate: true });
    }
    return {
      control,
      subscribe,
      validValues,
      set,
      validate: () => new Promise(resolve => handleSubmit(resolve, () => resolve(null))()),
      tidy(name) {
        const value = validValues()[name];
        if (value !== undefined && value !== null) set({ [name]: value } as Partial<Values>);
      },
      hasChanges: () => Object.entries(getValues()).some(([name, text]) => text !== saved.current[name]),
      restart(values) {
        saved.current = textsOf(rules({}), values);
        reset(saved.current, { keepFieldsRef: true });
      },
      focus: setFocus,
      markSaved() {
        saved.current = { ...getValues() };
      },
    };
  }, [rules, control, subscribe, getValues, setValue, handleSubmit, reset, setFocus]);
}
