import type { Estimate, GermanPension } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Section } from '@/utils/blocks';
import { standardAgeFacts } from '../german/figures';
import { duration } from '../phrases';

export function germanSteps(german: GermanPension, estimate: Estimate, wording: Wording): Section[] {
  const { t, format } = wording;
  const { germany } = estimate.law;
  const { claim, chosen } = german;
  const monthsEarly = Math.max(0, chosen.monthsEarly);
  const isWaived = monthsEarly > 0 && chosen.reductionPct === 0;
  const [reduction, personalPoints] = [format.percent(chosen.reductionPct), format.number(chosen.points, 4, 4)];
  const pointValue = format.cents(germany.pointValue.value);
  const reductionSum = isWaived
    ? t('explanation.german.reductionWaived', { years: germany.qualifyingYears.value.unreduced })
    : `${t('common.months', { count: monthsEarly })} × ${format.percent(germany.reductionPerMonthPct.value)}`;
  const pointsSum = `${format.number(claim.points, 4, 4)} × ${format.percent(100 - chosen.reductionPct)}`;
  return [
    {
      title: t('explanation.start.title'),
      facts: [
        ...standardAgeFacts(estimate, wording),
        { label: t('german.startAge'), value: duration(chosen.age, wording) },
        { label: t('explanation.start.month'), value: format.month(chosen.firstMonth), strong: true },
      ],
      notes: ['SGB VI §§ 35, 36, 235, 236'],
    },
    {
      title: t('german.reduction'),
      facts: [
        { label: t('german.early', { count: monthsEarly }), value: reduction, note: reductionSum },
        { label: t('explanation.german.personalPoints'), value: personalPoints, sum: pointsSum, strong: true },
      ],
      notes: [t('explanation.german.pointsRounding'), isWaived ? 'SGB VI §§ 38, 77, 236b' : 'SGB VI § 77'],
    },
    {
      title: t('explanation.german.amount'),
      intro: t('explanation.german.pointValue', { value: pointValue, date: format.date(germany.pointValue.since) }),
      facts: [
        {
          label: t('results.parts.total'),
          value: format.cents(chosen.gross),
          sum: `${personalPoints} × ${pointValue}`,
          strong: true,
        },
      ],
      notes: [germany.pointValue.source],
    },
  ];
}
