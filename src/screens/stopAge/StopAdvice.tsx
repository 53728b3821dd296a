import { memo, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import type { StopAgeRow, StopAges } from '@/modules/estimate';
import { firstPhaseAdvice, gapRemedy, grossOnly, netCaveats, stopBreakEven, workLonger } from '@/modules/presentation';
import { AdviceList } from '@/screens/shared/AdviceList';
import { BridgeOffer } from '@/screens/shared/BridgeOffer';

interface Props {
  readonly id: string;
  readonly row: StopAgeRow;
  readonly stopAges: StopAges;
  readonly onChoose: (age: number) => void;
}

/** What the chosen stop age means beyond its figure. */
export const StopAdvice = memo(({ id, row, stopAges, onChoose }: Props): ReactElement => {
  const wording = useWording();
  const { estimate } = row;
  const { earliestAge } = stopAges;
  const gap = gapRemedy(estimate, wording);
  const toEarliest = {
    label: wording.t('stop.gap.show'),
    onPress: () => onChoose(earliestAge),
  };
  return (
    <>
      {gap && <Notice {...gap} action={estimate.plan.stopAge === earliestAge ? undefined : toEarliest} />}
      <AdviceList id={id} advice={[workLonger(estimate, wording)]} />
      <BridgeOffer id={id} estimate={estimate} />
      <AdviceList
        id={id}
        advice={[
          firstPhaseAdvice(estimate, wording),
          stopBreakEven(row, stopAges, wording),
          grossOnly(estimate, wording),
          ...netCaveats(estimate, wording),
        ]}
      />
    </>
  );
});
