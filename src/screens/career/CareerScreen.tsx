import { useEffect, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { CalculatorIcon, ListPlusIcon, PlusIcon, ScanLineIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { StatementPicture } from '@/components/StatementPicture';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { corrections } from '@/modules/presentation';
import { hasOpenQuestions } from '@/modules/profile';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { SpanSheet } from '@/screens/shared/SpanSheet';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { WorkQuestion } from '@/screens/shared/WorkQuestion';
import { ActionTile } from './ActionTile';
import type { CareerDialog } from './CareerDialog';
import { CareerTable } from './CareerTable';
import { CareerYearSheet } from './CareerYearSheet';
import { NoPaperSheet } from './NoPaperSheet';
import { UndoBar } from './UndoBar';

function Career({ id, profile, guided, addsYear }: ProfileProps<Routes['Career']>): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const estimate = useEstimate(profile);
  const { facts } = profile;
  const step = useSetupStep('Career', facts.germanInsured, guided);
  const [dialog, setDialog] = useState<CareerDialog | null>(null);
  const isEmpty = facts.career.length === 0;
  const asksFirst = hasOpenQuestions(facts) && !guided;
  const asksAgain = facts.answers.work === 'open' && facts.answers.abroad !== 'open';

  useEffect(() => {
    if (!addsYear) return;
    setDialog({ kind: 'year' });
    navigation.setParams({ addsYear: false });
  }, [addsYear, navigation]);

  const scan = (): void => navigation.navigate('Scan', { id });
  const next = (): void => (asksFirst ? navigation.replace('Life', { id }) : step.next(id));
  const sheet = { id, profile, onClose: () => setDialog(null) };

  return (
    <Screen
      title={t('career.title')}
      onBack={navigation.goBack}
      accessory={step.counter}
      footer={
        <>
          <UndoBar id={id} estimate={estimate} />
          {isEmpty ? (
            <Button icon={ScanLineIcon} label={t('career.scan')} onPress={scan} />
          ) : (
            <Button label={asksFirst ? t('common.continue') : step.nextLabel} onPress={next} />
          )}
        </>
      }
    >
      {isEmpty && (
        <EmptyState picture={<StatementPicture />} title={t('career.empty.title')} text={t('career.empty.text')} />
      )}
      <AdviceList id={id} advice={corrections(estimate, wording)} />
      {asksAgain && <WorkQuestion id={id} profile={profile} hint={t('life.work.again')} />}
      <Row itemWidth={88}>
        {!isEmpty && <ActionTile icon={ScanLineIcon} label={t('career.scan')} onPress={scan} />}
        <ActionTile icon={PlusIcon} label={t('career.addYear')} onPress={() => setDialog({ kind: 'year' })} />
        <ActionTile icon={ListPlusIcon} label={t('career.addYears')} onPress={() => setDialog({ kind: 'span' })} />
        {isEmpty && (
          <ActionTile
            icon={CalculatorIcon}
            label={t('career.noPaper.open')}
            onPress={() => setDialog({ kind: 'noPaper' })}
          />
        )}
      </Row>
      {!isEmpty && <CareerTable estimate={estimate} onOpen={setDialog} />}
      {dialog?.kind === 'year' && <CareerYearSheet {...sheet} {...dialog} />}
      {dialog?.kind === 'span' && <SpanSheet {...sheet} {...dialog} />}
      {dialog?.kind === 'noPaper' && <NoPaperSheet {...sheet} onSaved={isEmpty ? next : undefined} />}
    </Screen>
  );
}

export const CareerScreen = withProfile<Routes['Career']>(Career);
