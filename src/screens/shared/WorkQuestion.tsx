import { useState, type ReactElement } from 'react';
import { MonthField } from '@/components/form/MonthField';
import { useInputForm } from '@/components/form/useInputForm';
import { LinkRow } from '@/components/LinkRow';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import { useToday } from '@/context/useToday';
import { lastWorkMonthForm } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { livedFacts, withWorkAnswer } from '@/modules/profile';
import { ProfileSheet } from './ProfileSheet';
import { QuestionCard } from './QuestionCard';
import type { ProfileProps } from './withProfile';

function LastMonthSheet({ id, profile, onClose }: ProfileProps & { onClose: () => void }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const facts = livedFacts(profile, today);
  const form = useInputForm(lastWorkMonthForm(wording, facts, today), {
    lastWorkMonth: facts.lastWorkMonth ?? undefined,
  });
  return (
    <ProfileSheet
      id={id}
      title={t('life.work.title')}
      form={form}
      apply={(stored, { lastWorkMonth }) => withWorkAnswer(stored, lastWorkMonth, parameters, today)}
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
  const today = useToday();
  const { answers, lastWorkMonth } = livedFacts(profile, today);
  const isOpen = answers.work === 'open';
  return (
    <QuestionCard
      question={t('life.work.question')}
      hint={hint}
      error={error ?? missing}
      answer={isOpen ? null : lastWorkMonth === null}
      onAnswer={isYes => (isYes ? edit(stored => withWorkAnswer(stored, null, parameters, today)) : setAsking(true))}
    >
      {lastWorkMonth !== null && !isOpen && (
        <LinkRow label={t('input.lastMonth')} value={format.month(lastWorkMonth)} onPress={() => setAsking(true)} />
      )}
      {isAsking && <LastMonthSheet id={id} profile={profile} onClose={() => setAsking(false)} />}
    </QuestionCard>
  );
}
