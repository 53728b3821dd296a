import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { useWording } from '@/context/SettingsProvider';
import { outcomeOf } from '@/modules/estimate';
import { useAppNavigation } from '@/screens/navigator/routes';
import { QuestionsSheet } from '@/screens/shared/QuestionsSheet';
import type { TabProps } from './TabProps';

/** What to do about a figure that is missing. */
export function NextAction({ id, estimate }: TabProps): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const [isAsking, setAsking] = useState(false);
  const outcome = outcomeOf(estimate);
  const lacksPoints = estimate.profile.germanInsured && !estimate.german;
  const ask = (): void => setAsking(true);
  return (
    <>
      {outcome === 'noCareer' && (
        <Button label={t('results.addCareer')} onPress={() => navigation.navigate('Career', { id, guided: true })} />
      )}
      {outcome === 'questionsOpen' && <Button label={t('questions.answer')} onPress={ask} />}
      {outcome === 'belowMinimum' && <Button kind="secondary" label={t('results.addForeignMonths')} onPress={ask} />}
      {lacksPoints && (
        <Button
          kind="secondary"
          label={t('results.addGermanPension')}
          onPress={() => navigation.navigate('German', { id })}
        />
      )}
      {isAsking && <QuestionsSheet id={id} profile={estimate.profile} onClose={() => setAsking(false)} />}
    </>
  );
}
