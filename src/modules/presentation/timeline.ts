import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Fact, Section } from '@/utils/blocks';
import type { Month } from '@/utils/calendar';
import { present } from '@/utils/present';

/** Only for someone with both pensions. */
export function timelineSection({ pensions, contributions }: Estimate, { t, format }: Wording): Section | null {
  if (!contributions || contributions.soleInsurer) return null;
  const step = (month: Month, gross: number, note: string): Fact => ({
    label: t('results.timeline.from', { month: format.month(month) }),
    value: format.money(gross),
    note,
  });
  const [first, second] = pensions;
  return {
    title: t('results.timeline.title'),
    facts: present([
      contributions.interim && step(first.firstMonth, first.gross, t(`results.${first.country}`)),
      step(second.firstMonth, contributions.base, t('results.timeline.both')),
    ]),
    notes: [t('results.timeline.note')],
  };
}
