import { outcomeOf, type Estimate, type Outcome } from '@/modules/estimate';
import type { ParameterSet } from '@/modules/parameters';
import { monthOf, toIsoMonth, type IsoDate, type Month } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';
import type { Sql, SqlRow } from './database';
import { upsert } from './upsert';

/** What Home shows of a profile. Amounts are gross, in today's euros a month. */
export interface ProfileSummary {
  readonly id: string;
  readonly label: string;
  readonly birthDate: IsoDate;
  readonly outcome: Outcome;
  readonly start: Month | null;
  readonly luxembourg: number | null;
  readonly german: number | null;
}

export type Snapshot = SqlRow & {
  readonly profile_id: string;
  readonly computed_on: IsoDate;
  readonly param_version: string;
  readonly outcome: Outcome;
  readonly start_month: string | null;
  readonly projected_real_eur: number | null;
  readonly de_chosen_eur: number | null;
};

type ListedProfile = Snapshot & Pick<ProfileSummary, 'id' | 'label' | 'birthDate'>;

export function snapshotOf(id: string, estimate: Estimate): Snapshot {
  const { luxembourg, german, contributions } = estimate;
  const projection = luxembourg?.projection ?? null;
  return {
    profile_id: id,
    computed_on: estimate.today,
    param_version: estimate.law.version,
    outcome: outcomeOf(estimate),
    start_month: projection && toIsoMonth(projection.start),
    acquired_monthly_eur: luxembourg?.acquired?.real ?? null,
    projected_nominal_eur: projection && projection.nominal,
    projected_real_eur: projection && projection.real,
    flat_part_eur: projection && roundToCents(projection.parts.flat),
    proportional_part_eur: projection && roundToCents(projection.parts.proportional),
    insurance_months: luxembourg && luxembourg.months,
    de_standard_eur: german && german.standard.gross,
    de_chosen_eur: german && german.chosen.gross,
    de_reduction_pct: german && german.chosen.reductionPct,
    contrib_lu: contributions && JSON.stringify(contributions.livingInLu),
    contrib_de: contributions && JSON.stringify(contributions.livingInDe),
  };
}

export const writeSnapshot = (sql: Sql, snapshot: Snapshot): void =>
  upsert(sql, 'result_snapshots', 'profile_id', snapshot);

/** Oldest first. A profile whose snapshot is missing counts as stale. */
export const listProfiles = (sql: Sql): ListedProfile[] =>
  sql<ListedProfile>(`
    SELECT id, label, birth_date AS birthDate, result_snapshots.*
    FROM profiles LEFT JOIN result_snapshots ON profile_id = id ORDER BY created_at, profiles.rowid`);

export const isStale = (snapshot: Snapshot, law: ParameterSet, today: IsoDate): boolean =>
  snapshot.param_version !== law.version || monthOf(snapshot.computed_on) !== monthOf(today);

export const summaryOf = (row: ListedProfile): ProfileSummary => ({
  id: row.id,
  label: row.label,
  birthDate: row.birthDate,
  outcome: row.outcome,
  start: row.start_month === null ? null : monthOf(row.start_month),
  luxembourg: row.projected_real_eur,
  german: row.de_chosen_eur,
});
