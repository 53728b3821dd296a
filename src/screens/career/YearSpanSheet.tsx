import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { Row } from '@/components/layout/Row';
import { Text } from '@/components/Text';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { yearSpanForm } from '@/modules/inputs';
import { fillYears, overwrites, typedYear, withMissingYears, type NewYear } from '@/modules/profile';
import { FormSheet } from '@/screens/shared/FormSheet';
import { overwriteQuestion, type Merge } from '@/screens/shared/overwriteQuestion';
import { SalaryFields } from '@/screens/shared/SalaryFields';
import type { ProfileProps } from '@/screens/shared/withProfile';
import type { Range } from '@/utils/numbers';

interface Props extends ProfileProps {
  readonly gap?: Range;
  readonly onClose: () => void;
}

export function YearSpanSheet({ id, profile, gap, onClose }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const profiles = useProfileActions();
  const form = useInputForm(yearSpanForm(wording, profile.birthDate, today), {
    firstYear: gap?.min,
    lastYear: gap?.max,
  });
  const save = useSave();
  const [disputed, setDisputed] = useState<NewYear[] | null>(null);

  async function store(years: NewYear[], merge: Merge): Promise<void> {
    if (await save.run(() => profiles.update(id, stored => merge(stored, years, today)))) onClose();
  }

  async function submit(): Promise<void> {
    const span = await form.validate();
    if (!span) return;
    const years = fillYears(span, today).map(typedYear);
    if (overwrites(profile.career, years).length > 0) setDisputed(years);
    else await store(years, withMissingYears);
  }

  const question = disputed && {
    ...overwriteQuestion(overwrites(profile.career, disputed), wording, merge => store(disputed, merge)),
    onClose: () => setDisputed(null),
  };
  return (
    <FormSheet
      form={form}
      title={t('career.addYears')}
      question={question}
      onClose={onClose}
      error={save.error}
      footer={<Button label={t('common.save')} onPress={submit} />}
    >
      <Row itemWidth={120}>
        <TextField form={form} name="firstYear" label={t('career.span.firstYear')} inputMode="numeric" />
        <TextField form={form} name="lastYear" label={t('career.span.lastYear')} inputMode="numeric" />
      </Row>
      <SalaryFields form={form} onSubmit={submit} />
      <Text variant="small" color="muted">
        {t('career.span.intro')}
      </Text>
    </FormSheet>
  );
}
