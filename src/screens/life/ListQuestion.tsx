import { compact } from 'es-toolkit';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { LinkRow } from '@/components/LinkRow';
import { TextLink } from '@/components/TextLink';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { TOTALS, type PeriodSubject } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { childFact, periodFact } from '@/modules/presentation';
import { MAX_COUNT, withAnswer } from '@/modules/profile';
import { QuestionCard } from '@/screens/shared/QuestionCard';
import type { ProfileProps } from '@/screens/shared/withProfile';
import type { Fact } from '@/utils/blocks';
import { space } from '@/utils/theme';
import { AnswerEffect } from './AnswerEffect';
import type { LifeDialog } from './LifeDialog';

interface Props extends ProfileProps {
  readonly question: PeriodSubject['question'] | 'children';
  readonly estimate: Estimate;
  readonly missing?: string;
  readonly onOpen: (dialog: LifeDialog) => void;
}

function entriesOf(
  question: Props['question'],
  estimate: Estimate,
  wording: Wording,
): { fact: Fact; dialog: LifeDialog }[] {
  const { facts } = estimate;
  if (question === 'children') {
    return facts.children.map(child => ({
      fact: childFact(child, estimate, wording),
      dialog: { kind: 'child', child },
    }));
  }
  const total = facts[TOTALS[question]];
  return compact([
    ...facts.periods
      .filter(({ kind }) => kind === question)
      .map(period => ({
        fact: periodFact(period, wording),
        dialog: { kind: 'period', subject: { question, edited: period } } as const,
      })),
    total > 0 && {
      fact: { label: wording.t(`life.${question}.total`), value: wording.t('common.months', { count: total }) },
      dialog: { kind: 'period', subject: { question, edited: 'total' } } as const,
    },
  ]);
}

/** A question whose "yes" is a list: of periods or of children. */
export function ListQuestion({ id, profile: { facts }, question, estimate, missing, onOpen }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const { edit, error } = useProfileEdit(id);
  const entries = entriesOf(question, estimate, wording);
  const hasRoom =
    question === 'children' ? entries.length < MAX_COUNT.children : facts.periods.length < MAX_COUNT.periods;
  const add = (): void =>
    onOpen(question === 'children' ? { kind: 'child' } : { kind: 'period', subject: { question } });
  const withoutEntries = facts.answers[question] === 'given' ? false : null;
  return (
    <>
      <QuestionCard
        question={t(`life.${question}.question`)}
        hint={t(`life.${question}.hint`)}
        error={error ?? missing}
        answer={entries.length > 0 && facts.answers[question] === 'given' ? undefined : withoutEntries}
        onAnswer={isYes => (isYes ? add() : edit(stored => withAnswer(stored, question, {}, parameters)))}
      >
        {entries.length > 0 && (
          <View style={styles.entries}>
            {entries.map(({ fact: { label, note, value }, dialog }, place) => (
              <LinkRow
                key={place}
                label={label}
                note={compact([note, value]).join(' · ')}
                onPress={() => onOpen(dialog)}
              />
            ))}
            {hasRoom && <TextLink label={t(`life.${question}.add`)} onPress={add} />}
          </View>
        )}
      </QuestionCard>
      {entries.length > 0 && <AnswerEffect question={question} estimate={estimate} />}
    </>
  );
}

const styles = StyleSheet.create({
  entries: { marginVertical: -space.s },
});
