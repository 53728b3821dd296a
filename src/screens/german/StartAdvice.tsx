import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import type { InputForm } from '@/components/form/useInputForm';
import { Row } from '@/components/layout/Row';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { ageForNextMonth } from '@/modules/germany';
import type { GermanFields } from '@/modules/inputs';
import { lateStart, offerOf45Years, pastStart, residenceNeeded, unmetCondition } from '@/modules/presentation';
import { AdviceList } from '@/screens/shared/AdviceList';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';

/** What the chosen start raises, with the answers that go straight into the form. */
export function StartAdvice({ id, form }: { id: string; form: InputForm<GermanFields> }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const estimate = useLiveEstimate();
  const [past, offer] = [pastStart(estimate, wording), offerOf45Years(estimate, wording)];
  const startNextMonth = (): void =>
    form.set({ startAge: ageForNextMonth(estimate.facts.birthDate, estimate.today), paidAge: null });
  return (
    <>
      {past && (
        <Notice {...past}>
          <Row>
            <Button
              kind="secondary"
              label={t('german.isPaid')}
              onPress={() => form.set({ paidAge: estimate.german?.chosen.age })}
            />
            <Button kind="secondary" label={t('german.isNotPaid')} onPress={startNextMonth} />
          </Row>
        </Notice>
      )}
      {offer && (
        <Notice {...offer} action={{ label: t('german.switchOn'), onPress: () => form.set({ has45Years: true }) }} />
      )}
      <AdviceList
        id={id}
        advice={[unmetCondition, lateStart, residenceNeeded].map(adviser => adviser(estimate, wording))}
      />
    </>
  );
}
