import { useEffect, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListPlusIcon, PlusIcon, ScanLineIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { StatementPicture } from '@/components/StatementPicture';
import { useWording } from '@/context/SettingsProvider';
import { answerFacts } from '@/modules/presentation';
import { hasOpenQuestions } from '@/modules/profile';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { QuestionsSheet } from '@/screens/shared/QuestionsSheet';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { ActionTile } from './ActionTile';
import type { CareerDialog } from './CareerDialog';
import { CareerTable } from './CareerTable';
import { CareerYearSheet } from './CareerYearSheet';
import { YearSpanSheet } from './YearSpanSheet';

function Career({ id, profile, guided, addsYear }: ProfileProps<Routes['Career']>): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const step = useSetupStep('Career', profile.germanInsured, guided);
  const [dialog, setDialog] = useState<CareerDialog | null>(null);
  const [isEmpty, asksFirst] = [profile.career.length === 0, hasOpenQuestions(profile)];

  useEffect(() => {
    if (!addsYear) return;
    setDialog({ kind: 'year' });
    navigation.setParams({ addsYear: false });
  }, [addsYear, navigation]);

  const scan = (): void => navigation.navigate('Scan', { id });
  const next = (): void => step.next(id);
  const proceed = (): void => (asksFirst ? setDialog({ kind: 'questions', onAnswered: next }) : next());
  const sheet = { id, profile, onClose: () => setDialog(null) };

  return (
    <Screen
      title={t('career.title')}
      onBack={navigation.goBack}
      accessory={step.counter}
      footer={
        isEmpty ? (
          <Button icon={ScanLineIcon} label={t('career.scan')} onPress={scan} />
        ) : (
          <Button label={step.nextLabel} onPress={proceed} />
        )
      }
    >
      {isEmpty && (
        <EmptyState picture={<StatementPicture />} title={t('career.empty.title')} text={t('career.empty.text')} />
      )}
      <Row itemWidth={88}>
        {!isEmpty && <ActionTile icon={ScanLineIcon} label={t('career.scan')} onPress={scan} />}
        <ActionTile icon={PlusIcon} label={t('career.addYear')} onPress={() => setDialog({ kind: 'year' })} />
        <ActionTile icon={ListPlusIcon} label={t('career.addYears')} onPress={() => setDialog({ kind: 'span' })} />
      </Row>
      {isEmpty && <Button kind="quiet" label={t('career.empty.skip')} onPress={proceed} />}
      {!isEmpty && <CareerTable profile={profile} onOpen={setDialog} />}
      {!(isEmpty && asksFirst) && (
        <SectionCard
          section={{
            title: t('questions.title'),
            intro: asksFirst ? t('questions.intro') : undefined,
            facts: answerFacts(profile, wording),
          }}
        >
          <Button
            kind="secondary"
            label={t(asksFirst ? 'questions.answer' : 'questions.edit')}
            onPress={() => setDialog({ kind: 'questions' })}
          />
        </SectionCard>
      )}
      {dialog?.kind === 'year' && <CareerYearSheet {...sheet} {...dialog} />}
      {dialog?.kind === 'span' && <YearSpanSheet {...sheet} {...dialog} />}
      {dialog?.kind === 'questions' && <QuestionsSheet {...sheet} {...dialog} />}
    </Screen>
  );
}

export const CareerScreen = withProfile<Routes['Career']>(Career);
