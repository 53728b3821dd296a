import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FoldedFields } from '@/components/form/FoldedFields';
import { punctuatedKeypad } from '@/components/form/punctuatedKeypad';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { Text } from '@/components/Text';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { answersOf, questionsForm, withAnswers } from '@/modules/inputs';
import { FormSheet } from './FormSheet';
import { GapOffer } from './GapOffer';
import type { ProfileProps } from './withProfile';

interface Props extends ProfileProps {
  readonly onClose: () => void;
  readonly onAnswered?: () => void;
}

/** Asks what the career statement does not say. */
export function QuestionsSheet({ id, profile, onClose, onAnswered }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const profiles = useProfileActions();
  const form = useInputForm(questionsForm(wording, profile, today), answersOf(profile));
  const save = useSave();

  async function submit(): Promise<void> {
    const answers = await form.validate();
    if (!answers || !(await save.run(() => profiles.update(id, stored => withAnswers(stored, answers, today))))) return;
    form.markSaved();
    onClose();
    onAnswered?.();
  }

  const monthsField = (name: 'foreignMonths' | 'complementaryMonths'): ReactElement => (
    <TextField
      form={form}
      name={name}
      label={t(`questions.${name}`)}
      hint={t(`questions.${name}Hint`)}
      inputMode="numeric"
    />
  );
  return (
    <FormSheet
      form={form}
      title={t('questions.title')}
      onClose={onClose}
      error={save.error}
      footer={<Button label={t(onAnswered ? 'common.continue' : 'common.save')} onPress={submit} />}
    >
      <Text color="muted">{t('questions.intro')}</Text>
      <YesNoField
        form={form}
        name="stillWorks"
        label={t('questions.stillWorks')}

        ifNo={
          <TextField
            form={form}
            name="lastWorkMonth"
            label={t('questions.lastWorkMonth')}
            placeholder={t('input.monthPattern')}
            {...punctuatedKeypad}
          />
        }
      />
      <GapOffer form={form} profile={profile} />
      <YesNoField
        form={form}
        name="insuredAbroad"
        label={t('questions.insuredAbroad')}
        hint={t('questions.insuredAbroadHint')}
        ifYes={monthsField('foreignMonths')}
      />
      <FoldedFields
        form={form}
        names={['complementaryMonths']}
        title={t('questions.complementary')}
        startsOpen={profile.complementaryMonths > 0}
      >
        {monthsField('complementaryMonths')}
      </FoldedFields>
    </FormSheet>
  );
}
