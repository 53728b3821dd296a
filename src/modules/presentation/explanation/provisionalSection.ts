import type { Wording } from '@/modules/i18n';
import { latestKnownFactor, type ParameterSet } from '@/modules/parameters';
import type { Section } from '@/utils/blocks';

/** Taken from the data's type, so that marking a value provisional without naming it fails the type check. */
type Provisional<Country> = {
  [Name in keyof Country]: Country[Name] extends { value: number; provisional: string } ? [Name, Country[Name]] : never;
}[keyof Country];

export function provisionalSection(law: ParameterSet, { t, format }: Wording): Section {
  const values = [
    ...Object.entries(law.luxembourg),
    ...Object.entries(law.germany),
    ...Object.entries(law.elsewhere),
  ].filter(
    ([, parameter]) => 'provisional' in parameter && 'value' in parameter && typeof parameter.value === 'number',
  ) as (
    | Provisional<ParameterSet['luxembourg']>
    | Provisional<ParameterSet['germany']>
    | Provisional<ParameterSet['elsewhere']>
  )[];
  return {
    title: t('explanation.provisional.title'),
    intro: t('explanation.provisional.text', { version: law.version }),
    facts: values.map(([name, { value }]) => {
      const write = name === 'currentIndex' ? format.amount : format.cents;
      return {
        label: t(`explanation.parameter.${name}`),
        value: name.endsWith('Pct') ? format.percent(value) : write(value),
      };
    }),
    notes: [t('explanation.provisional.years', { year: latestKnownFactor(law, Infinity).year }), t('net.notYetLaw')],
  };
}
