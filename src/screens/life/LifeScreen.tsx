import { useMemo, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Screen } from '@/components/layout/Screen';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { asIfAnswered, corrections, endlessAbroad, lifeBar } from '@/modules/presentation';
import { hasOpenQuestions, type Question } from '@/modules/profile';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { SpanSheet } from '@/screens/shared/SpanSheet';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { WorkQuestion } from '@/screens/shared/WorkQuestion';
import { AnswerEffect } from './AnswerEffect';
import { ChildSheet } from './ChildSheet';
import { EmptyMonthsOffer } from './EmptyMonthsOffer';
import { LifeBarCard } from './LifeBarCard';
import type { LifeDialog } from './LifeDialog';
import { ListQuestion } from './ListQuestion';
import { PeriodSheet } from './PeriodSheet';

function Life({ id, profile, guided, addsAbroad }: ProfileProps<Routes['Life']>): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const { facts } = profile;
  const step = useSetupStep('Life', facts.germanInsured, guided);
  const unanswered = useEstimate(profile);
  const estimate = useMemo(() => asIfAnswered(unanswered), [unanswered]);
  const [dialog, setDialog] = useState<LifeDialog | null>(
    addsAbroad ? { kind: 'period', subject: { question: 'abroad' }, country: addsAbroad } : null,
  );
  const [hasTried, setTried] = useState(false);
  const bar = lifeBar(estimate, wording);

  const missing = (question: Question): string | undefined =>
    hasTried && facts.answers[question] === 'open' ? t('input.choose') : undefined;
  const next = (): void => (hasOpenQuestions(facts) && !addsAbroad ? setTried(true) : step.next(id));
  const sheet = { id, profile, onClose: () => setDialog(null) };

  return (
    <Screen
      title={t('life.title')}
      onBack={navigation.goBack}
      accessory={step.counter}
      error={hasTried && hasOpenQuestions(facts) ? t('life.answerAll') : null}
      footer={<Button label={step.nextLabel} onPress={next} />}
    >
      {bar && <LifeBarCard bar={bar} />}
      <AdviceList id={id} advice={[...corrections(estimate, wording), endlessAbroad(unanswered, wording)]} />
      <WorkQuestion id={id} profile={profile} missing={missing('work')} />
      {facts.lastWorkMonth !== null && <AnswerEffect question="work" estimate={estimate} />}
      <EmptyMonthsOffer id={id} estimate={unanswered} onFill={gap => setDialog({ kind: 'span', gap })} />
      {(['abroad', 'study', 'children'] as const).map(question => (
        <ListQuestion
          key={question}
          {...{ id, profile, question, estimate }}
          missing={missing(question)}
          onOpen={setDialog}
        />
      ))}
      {dialog?.kind === 'period' && <PeriodSheet {...sheet} {...dialog} />}
      {dialog?.kind === 'child' && <ChildSheet {...sheet} {...dialog} />}
      {dialog?.kind === 'span' && <SpanSheet {...sheet} {...dialog} />}
    </Screen>
  );
}

export const LifeScreen = withProfile<Routes['Life']>(Life);
