import type { ReactElement } from 'react';
import { FactRow } from '@/components/figures/FactRow';
import type { InputForm } from '@/components/form/useInputForm';
import { Card } from '@/components/layout/Card';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { germanStartAges } from '@/modules/germany';
import type { GermanFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { germanEffectAdvice, standardAgeFacts } from '@/modules/presentation';
import type { Facts } from '@/modules/profile';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';
import { StartAgeSlider } from '@/screens/shared/StartAgeSlider';

function NetEffect(): ReactElement | null {
  const effect = germanEffectAdvice(useLiveEstimate(), useWording());
  return effect && <Notice {...effect} />;
}

export function StartAgeCard({ form, facts }: { form: InputForm<GermanFields>; facts: Facts }): ReactElement {
  const wording = useWording();
  const range = germanStartAges(parameters, facts.birthDate, useToday());
  return (
    <Card>
      <StartAgeSlider form={form} range={range} birthDate={facts.birthDate} />
      <NetEffect />
      {standardAgeFacts({ law: parameters, facts }, wording).map(fact => (
        <FactRow key={fact.label} fact={fact} />
      ))}
    </Card>
  );
}
