import type { Contributions, Levies } from '@/modules/contributions';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Fact, Section, Table } from '@/utils/blocks';
import { monthOf } from '@/utils/calendar';
import { present } from '@/utils/present';

/** How each line moves the gross pension towards the net one. */
const SIGNS = { health: '−', care: '−', relief: '+', net: '' };

function comparison({ livingInLu, livingInDe }: Contributions, { t, format }: Wording): Table {
  const row = (line: keyof typeof SIGNS): Table['rows'][number] => ({
    cells: [
      t(`contributions.${line}`),
      ...[livingInLu, livingInDe].map(levies => SIGNS[line] + format.cents(levies[line])),
    ],
    strong: line === 'net',
  });
  return {
    columns: [t('contributions.aMonth'), t('contributions.livingIn.luxembourg'), t('contributions.livingIn.germany')],
    rows: present([row('health'), row('care'), livingInLu.relief + livingInDe.relief > 0 && row('relief'), row('net')]),
  };
}

function differenceFact({ livingInLu, livingInDe }: Contributions, { t, format }: Wording): Fact {
  const difference = livingInLu.net - livingInDe.net;
  const better = difference > 0 ? 'luxembourg' : 'germany';
  const note = difference === 0 ? undefined : t(`contributions.moreIn.${better}`);
  return { label: t('contributions.difference'), value: format.cents(Math.abs(difference)), note };
}

function interimNote({ interim }: Contributions, { today }: Estimate, { t, format }: Wording): string | null {
  if (!interim || interim.lastMonth < monthOf(today)) return null;
  const [first, last] = [format.month(interim.pension.firstMonth), format.month(interim.lastMonth)];
  return t(`contributions.interim.${interim.pension.country}`, {
    period: first === last ? t('contributions.inMonth', { first }) : t('contributions.inMonths', { first, last }),
    net: format.cents(interim.levies.net),
    gross: format.cents(interim.pension.gross),
  });
}

export function contributionsSection(estimate: Estimate, wording: Wording): Section | null {
  const { t, format } = wording;
  const { contributions } = estimate;
  if (!contributions) return null;
  const { base, soleInsurer, livingInLu, livingInDe } = contributions;
  const rates = ({ insurer, healthPct, carePct }: Levies): string =>
    t(`contributions.rates.${insurer}`, { health: format.percent(healthPct), care: format.percent(carePct) });
  return {
    title: t('contributions.title'),
    intro: t('contributions.base', { base: format.cents(base) }),
    table: comparison(contributions, wording),
    facts: [differenceFact(contributions, wording)],
    notes: present([
      soleInsurer && t(`contributions.sole.${soleInsurer}`),
      interimNote(contributions, estimate, wording),
      present([rates(livingInLu), !soleInsurer && rates(livingInDe), t('contributions.taxExcluded')]).join(' '),
    ]),
  };
}
