import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Row } from '@/components/layout/Row';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import { monthsToOffer, type Estimate } from '@/modules/estimate';
import { emptyMonthsAdvice } from '@/modules/presentation';
import { datesOfSpan, withFacts } from '@/modules/profile';
import type { Span } from '@/utils/spans';

/** Offers to fill the months that neither the career nor the projection holds. */
export function EmptyMonthsOffer({
  id,
  estimate,
  onFill,
}: {
  id: string;
  estimate: Estimate;
  onFill: (gap: Span) => void;
}): ReactElement | null {
  const wording = useWording();
  const { t } = wording;
  const { edit, error } = useProfileEdit(id);
  const advice = emptyMonthsAdvice(estimate, wording);
  if (!advice) return null;
  const [gap] = monthsToOffer(estimate);
  const decline = (): unknown => edit(stored => withFacts(stored, { notWorkedUntil: datesOfSpan(gap).until }));
  return (
    <Notice {...advice}>
      <Row>
        <Button label={t('life.empty.fill')} onPress={() => onFill(gap)} />
        <Button kind="quiet" label={t('life.empty.decline')} onPress={decline} />
      </Row>
      {error !== null && <Notice tone="error" text={error} />}
    </Notice>
  );
}
