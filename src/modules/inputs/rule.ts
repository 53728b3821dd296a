import * as z from 'zod/mini';

/** How one field's text becomes a value, and how that value is shown back. */
export interface Rule<Value> {
  readonly schema: z.ZodMiniType<Value, string>;
  show(value: Value): string;
}

export type Rules<Values> = { readonly [Name in keyof Values]: Rule<Values[Name]> };

export type Texts<Values> = Record<keyof Values, string>;

/** A form's rules. They may depend on what its other fields hold. */
export type FormRules<Values> = (texts: Partial<Texts<Values>>) => Rules<Values>;

/** `read` gets the trimmed text and gives its value, or the result of `refuse`. */
export function rule<Value>(
  read: (text: string, refuse: (message: string) => never) => Value,
  show: (value: Value) => string,
): Rule<Value> {
  const toValue = z.transform((text: string, context) =>
    read(text.trim(), message => {
      context.issues.push({ code: 'custom', message, input: text });
      return z.NEVER;
    }),
  );
  return { schema: z.pipe(z.string(), toValue) as z.ZodMiniType<Value, string>, show };
}

/** The same rule for a field that has a value when it is left empty. */
export function withDefault<Value>({ schema, show }: Rule<Value>, whenEmpty: Value): Rule<Value> {
  return rule((text, refuse) => {
    if (text === '') return whenEmpty;
    const result = schema.safeParse(text);
    return result.success ? result.data : refuse(result.error.issues[0].message);
  }, show);
}

export const optional = <Value>({ schema, show }: Rule<Value>): Rule<Value | null> =>
  withDefault<Value | null>({ schema, show: value => (value === null ? '' : show(value)) }, null);

/** The same rule for a field that another answer can hide. Hidden, it is null whatever it holds. */
export function unless<Value>(hidden: boolean, shown: Rule<Value>): Rule<Value | null> {
  const { show } = optional(shown);
  return hidden ? rule<Value | null>(() => null, show) : { schema: shown.schema, show };
}

/** The same rule, which also refuses a value that `objection` has a message for. */
export function checked<Value>({ schema, show }: Rule<Value>, objection: (value: Value) => string | null): Rule<Value> {
  return rule((text, refuse) => {
    const result = schema.safeParse(text);
    if (!result.success) return refuse(result.error.issues[0].message);
    const message = objection(result.data);
    return message === null ? result.data : refuse(message);
  }, show);
}

/** What another field holds, if that is valid. */
export const valueOf = <Value>({ schema }: Rule<Value>, text: string | undefined): Value | undefined =>
  schema.safeParse(text).data;

function mapRules<Values, Result>(
  rules: Rules<Values>,
  convert: (rule: Rule<unknown>, name: keyof Values) => Result,
): Record<keyof Values, Result> {
  const names = Object.keys(rules) as (keyof Values)[];
  return Object.fromEntries(names.map(name => [name, convert(rules[name], name)])) as Record<keyof Values, Result>;
}

export function schemaOf<Values>(rules: Rules<Values>): z.ZodMiniType<Values, Record<string, string>> {
  const shape: z.ZodMiniType = z.object(mapRules(rules, ({ schema }) => schema));
  return shape as z.ZodMiniType<Values, Record<string, string>>;
}

export const textsOf = <Values>(rules: Rules<Values>, values: Partial<Values>): Texts<Values> =>
  mapRules(rules, ({ show }, name) => (values[name] === undefined ? '' : show(values[name])));

/** The value of each field whose text is valid. */
export function validValuesOf<Values>(rules: FormRules<Values>, texts: Texts<Values>): Partial<Values> {
  const results = mapRules(rules(texts), ({ schema }, name) => schema.safeParse(texts[name]).data);
  return Object.fromEntries(Object.entries(results).filter(([, value]) => value !== undefined)) as Partial<Values>;
}
