import type { ReactElement } from 'react';
import { FactRow } from '@/components/figures/FactRow';
import { SliderField } from '@/components/form/SliderField';
import type { InputForm } from '@/components/form/useInputForm';
import { Card } from '@/components/layout/Card';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { germanStartAges } from '@/modules/germany';
import type { GermanFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { breakEvenNote, standardAgeFacts, yearsAndMonths } from '@/modules/presentation';
import type { Profile } from '@/modules/profile';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';
import { Condition } from './Condition';

function BreakEven(): ReactElement | null {
  const wording = useWording();
  const { german } = useLiveEstimate();
  const note = german && breakEvenNote(german, wording);
  if (note === null) return null;
  return (
    <Text variant="small" color="muted">
      {note}
    </Text>
  );
}

export function StartAgeCard({ form, profile }: { form: InputForm<GermanFields>; profile: Profile }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const ages = germanStartAges(parameters, profile.birthDate);
  return (
    <Card>
      <SliderField
        form={form}
        name="startAgeMonths"
        label={t('german.startAge')}
        range={ages}
        step={1}
        describe={age => yearsAndMonths(age, wording)}
        readout={age => t('german.shortAge', { years: Math.floor(age / 12), months: age % 12 })}
        caption={age => (age < ages.max ? t('german.early', { count: ages.max - age }) : '')}
      />
      <Condition kind="early" />
      <BreakEven />
      {standardAgeFacts({ law: parameters, profile }, wording).map(fact => (
        <FactRow key={fact.label} fact={fact} />
      ))}
    </Card>
  );
}
