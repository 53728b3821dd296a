import type { ParameterSet } from '@/modules/parameters';
import { roundHalfUp, toCents } from '@/utils/money';

export type Country = 'luxembourg' | 'germany';

/** One country's contributions on a pension, in euros a month: base − health − care + relief = net. */
export interface Levies {
  readonly insurer: Country;
  readonly healthPct: number;
  readonly carePct: number;
  readonly health: number;
  readonly care: number;
  /** What the allowance and the ceilings take off health and care. */
  readonly relief: number;
  readonly net: number;
}

/** The rates, and the cents on which each is really due. */
interface Tariff {
  readonly healthPct: number;
  readonly carePct: number;
  readonly healthBase: number;
  readonly careBase: number;
}

const luxembourgTariff = ({ luxembourg }: ParameterSet, cents: number): Tariff => ({
  healthPct: luxembourg.healthPct.value,
  carePct: luxembourg.carePct.value,
  healthBase: Math.min(cents, toCents(luxembourg.monthlyCeiling.value)),
  careBase: Math.max(0, cents - toCents(luxembourg.careAllowance.value)),
});

const germanTariff = ({ germany }: ParameterSet, cents: number, childless: boolean): Tariff => ({
  healthPct: germany.healthPct.value,
  carePct: germany.carePct.value + (childless ? germany.childlessSurchargePct.value : 0),
  healthBase: Math.min(cents, toCents(germany.healthCeiling.value)),
  careBase: Math.min(cents, toCents(germany.careCeiling.value)),
});

/** The rate becomes a whole number first, so that half a cent rounds up reliably. */
const centsAt = (pct: number, cents: number): number => Math.round((cents * roundHalfUp(pct * 1000, 0)) / 100_000);

export function leviesOn(base: number, insurer: Country, childless: boolean, law: ParameterSet): Levies {
  const cents = toCents(base);
  const { healthPct, carePct, healthBase, careBase } =
    insurer === 'luxembourg' ? luxembourgTariff(law, cents) : germanTariff(law, cents, childless);
  const health = centsAt(healthPct, cents);
  const care = centsAt(carePct, cents);
  const due = centsAt(healthPct, healthBase) + centsAt(carePct, careBase);
  return {
    insurer,
    healthPct,
    carePct,
    health: health / 100,
    care: care / 100,
    relief: (health + care - due) / 100,
    net: (cents - due) / 100,
  };
}
