import { range } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { MonthField } from '@/components/form/MonthField';
import { PeriodInputs } from '@/components/form/PeriodInputs';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { Text } from '@/components/Text';
import { TextLink } from '@/components/TextLink';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { estimatedWorkOf, MAX_TIMES_AWAY, noPaperForm, timesAway, toNoPaperFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { unlikelyQuestion } from '@/modules/presentation';
import { unlikelySalary, withEstimatedWork } from '@/modules/profile';
import { ProfileSheet } from '@/screens/shared/ProfileSheet';
import type { ProfileProps } from '@/screens/shared/withProfile';

/** Estimates the career of someone without a statement. */
export function NoPaperSheet({
  profile: { facts },
  ...sheet
}: ProfileProps & { onClose: () => void; onSaved?: () => void }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const form = useInputForm(noPaperForm(wording, facts.birthDate, today), toNoPaperFields(facts));
  const [awayCount, setAwayCount] = useState(timesAway(facts).length);
  return (
    <ProfileSheet
      {...sheet}
      title={t('career.noPaper.title')}
      form={form}
      summary={t('career.noPaper.done')}
      doubt={({ salary }) =>
        salary === facts.estimatedWork?.salary ? null : unlikelyQuestion(unlikelySalary(salary), wording)
      }
      apply={(stored, fields) => withEstimatedWork(stored, estimatedWorkOf(fields, today), parameters)}
    >
      <Text color="muted">{t('career.noPaper.intro')}</Text>
      <MonthField form={form} name="from" label={t('career.noPaper.from')} />
      <TextField
        form={form}
        name="salary"
        label={t('career.noPaper.salary')}
        hint={t('career.noPaper.salaryHint')}
        inputMode="decimal"
      />
      {range(awayCount).map(place => (
        <PeriodInputs
          key={place}
          form={form}
          names={[`away${place}From`, `away${place}Until`]}
          label={t('career.noPaper.away')}
        />
      ))}
      {awayCount < MAX_TIMES_AWAY && (
        <TextLink label={t('career.noPaper.addAway')} onPress={() => setAwayCount(awayCount + 1)} />
      )}
    </ProfileSheet>
  );
}
