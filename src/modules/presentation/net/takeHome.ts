import { compact, sum, sumBy, uniq } from 'es-toolkit';
import { settledMonthOf, survivorOf, type Estimate, type TakeHome } from '@/modules/estimate';
import type { Phase } from '@/modules/household';
import type { Wording } from '@/modules/i18n';
import type { Fact, Headline, Section, Table } from '@/utils/blocks';
import { ageIn, wholeYears } from '@/utils/calendar';
import { NOTHING } from '../phrases';

export function takeHomeHeadline(
  { residence, net, phases, settled }: TakeHome,
  base: Estimate,
  { t, format }: Wording,
): Headline {
  const { settledMonth } = base;
  const { from = settledMonth, together = null } = settled ?? {};
  const later = phases.findLast(
    phase => phase.from > settledMonth && format.shown(phase.lines.net) !== format.shown(net),
  );
  const place = t(`net.place.${residence}`);
  return {
    caption: t(base.facts.spouse ? 'net.caption.married' : 'net.caption.single', { month: format.month(from), place }),
    figure: format.money(net),
    unit: t('results.netUnit'),
    facts: compact([
      together !== null && {
        label: t(from < settledMonth ? 'net.togetherFrom' : 'net.together', { month: format.month(settledMonth) }),
        value: format.money(together),
      },
      later && { label: t('net.yoursFrom', { month: format.month(later.from) }), value: format.money(later.lines.net) },
    ]),
  };
}

/** A phase's lines as they are shown. They add up, and the deductions give way, since the pensions are also shown alone. */
export function shownLines({ lines, pensions }: Phase, { format }: Wording): { gross: number; deductions: number[] } {
  const net = format.shown(lines.net);
  const deductions = format.shownParts(
    [lines.contributions, lines.luxembourgTax, lines.germanTax],
    sumBy(pensions, pension => format.shown(pension.monthly)) - net,
  );
  return { gross: net + sum(deductions), deductions };
}

/** What sets a phase apart from the one before it. */
function phaseName({ pensions, isWorking }: Phase, before: Phase | undefined, { t }: Wording): string {
  if (before?.pensions.length === pensions.length)
    return t(before.isWorking === isWorking ? 'net.phase.singleTax' : 'net.phase.workEnded');
  if (isWorking) return t('net.phase.working');
  const payers = uniq(pensions.map(pension => pension.country));
  if (payers.length === 1) return t(`common.country.${payers[0]}`);
  return t(payers.length === 2 ? 'net.phase.both' : 'net.phase.all');
}

export interface ShownPhase {
  readonly phase: Phase;
  readonly caption: string;
  readonly net: string;
  readonly heading: string;
  /** The gross and what comes off it. */
  readonly facts: readonly Fact[];
  readonly note?: string;
}

export function shownPhases({ phases }: TakeHome, { record, settledMonth }: Estimate, wording: Wording): ShownPhase[] {
  const { t, format } = wording;
  return phases.map((phase, index) => {
    const { from, insurer, lines, together, isWorking, pensions } = phase;
    const { gross, deductions } = shownLines(phase, wording);
    const [contributions, luxembourgTax, germanTax] = deductions;
    const deduction = (label: string, amount: number, color: Fact['color']): Fact | false =>
      amount !== 0 && { label, value: format.signed(-amount), color };
    const parts = format.shownParts(
      pensions.map(pension => pension.monthly),
      gross,
    );
    const payers = pensions.map(
      ({ country }, place) => `${t(`common.country.${country}`)} ${format.money(parts[place])}`,
    );
    const laterTogether =
      together !== null && from > settledMonth ? t('net.togetherThere', { amount: format.money(together) }) : undefined;
    return {
      phase,
      caption: `${wholeYears(ageIn(from, record.birthMonth))} · ${phaseName(phase, phases[index - 1], wording)}`,
      net: format.money(lines.net),
      heading: t('common.fromMonth', { month: format.month(from) }),
      facts: compact([
        {
          label: t('net.gross'),
          value: format.money(gross),
          note: payers.length > 1 ? payers.join(' + ') : undefined,
        },
        deduction(t(`net.contributions.${insurer}`), contributions, 'softBar'),
        deduction(t(luxembourgTax < 0 ? 'net.luxembourgCredit' : 'net.luxembourgTax'), luxembourgTax, 'figure'),
        deduction(t('net.germanTax'), germanTax, 'figure'),
      ]),
      note: isWorking ? t('net.workingNote') : laterTogether,
    };
  });
}

export function phaseTable({ phases }: TakeHome, { settledMonth, facts }: Estimate, wording: Wording): Table {
  const { t, format } = wording;
  const names = ['from', 'gross', 'contributions', 'luxembourgTax', 'germanTax', 'net'] as const;
  function grossToNet(phase: Phase): string[] {
    const { gross, deductions } = shownLines(phase, wording);
    return [format.money(gross), ...deductions.map(amount => format.signed(-amount)), format.money(phase.lines.net)];
  }
  return {
    columns: compact([...names.map(name => t(`net.column.${name}`)), facts.spouse && t('net.column.together')]),
    rows: phases.map((phase, index) => ({
      cells: compact([
        `${format.shortMonth(phase.from)} · ${phaseName(phase, phases[index - 1], wording)}`,
        ...grossToNet(phase),
        facts.spouse && (phase.together !== null && phase.end > settledMonth ? format.money(phase.together) : NOTHING),
      ]),
      strong: phase.from <= settledMonth && settledMonth < phase.end,
    })),
  };
}

export function survivorSection(base: Estimate, { t, format }: Wording): Section | null {
  const survivor = survivorOf(base);
  if (!survivor || !(base.projection || base.german)) return null;
  return {
    title: t('net.survivor.title'),
    intro: t('net.survivor.intro'),
    facts: compact([
      base.projection && { label: t('net.survivor.luxembourg'), value: format.money(survivor.luxembourg) },
      base.german && {
        label: t('net.survivor.german'),
        value: format.money(survivor.german),
        note: t('net.survivor.germanNote'),
      },
    ]),
  };
}

/** The net in the other of the two countries. */
export function elsewhereFact({ residence }: TakeHome, base: Estimate, { t, format }: Wording): Fact {
  const other = residence === 'LU' ? 'DE' : 'LU';
  const { user, together } = settledMonthOf(base, other);
  const note = together === null ? undefined : t('net.togetherThere', { amount: format.money(together) });
  return { label: t(`net.ifLivingIn.${other}`), value: format.money(user.lines.net), note };
}
