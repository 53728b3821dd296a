import { useState, type ReactElement } from 'react';
import { MonthField } from '@/components/form/MonthField';
import { useInputForm } from '@/components/form/useInputForm';
import { LinkRow } from '@/components/LinkRow';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import { useToday } from '@/context/useToday';
import { lastWorkMonthForm } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { withAnswer } from '@/modules/profile';
import { ProfileSheet } from './ProfileSheet';
import { QuestionCard } from './QuestionCard';
import type { ProfileProps } from './withProfile';

function LastMonthSheet({ id, profile: { facts }, onClose }: ProfileProps & { onClose: () => void }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const form = useInputForm(lastWorkMonthForm(wording, facts, useToday()), {
    lastWorkMonth: facts.lastWorkMonth ?? undefined,
  });
  return (
    <ProfileSheet
      id={id}
      title={t('life.work.title')}
      form={form}
      apply={(stored, values) => withAnswer(stored, 'work', values, parameters)}
      onClose={onClose}
    >
      <MonthField
        form={form}
        name="lastWorkMonth"
        label={t('life.work.lastMonth')}
        hint={t('life.work.lastMonthHint')}
      />
    </ProfileSheet>
  );
}

/** Whether work in Luxembourg goes on, and if not, when it ended. */
export function WorkQuestion({
  id,
  profile,
  hint,
  missing,
}: ProfileProps & { hint?: string; missing?: string }): ReactElement {
  const { t, format } = useWording();
  const { edit, error } = useProfileEdit(id);
  const [isAsking, setAsking] = useState(false);
  const { answers, lastWorkMonth } = profile.facts;
  const isOpen = answers.work === 'open';
  return (
    <QuestionCard
      question={t('life.work.question')}
      hint={hint}
      error={error ?? missing}
      answer={isOpen ? null : lastWorkMonth === null}
      onAnswer={isYes =>
        isYes ? edit(stored => withAnswer(stored, 'work', { lastWorkMonth: null }, parameters)) : setAsking(true)
      }
    >
      {lastWorkMonth !== null && !isOpen && (
        <LinkRow label={t('input.lastMonth')} value={format.month(lastWorkMonth)} onPress={() => setAsking(true)} />
      )}
      {isAsking && <LastMonthSheet id={id} profile={profile} onClose={() => setAsking(false)} />}
    </QuestionCard>
  );
}
