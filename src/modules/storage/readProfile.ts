import type { Assumptions, CareerYear, GermanEntry, Profile } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import type { Sql } from './database';
import { StorageError } from './StorageError';

/** SQLite holds a boolean as 0 or 1. */
type Stored<Row> = { [Key in keyof Row]: Row[Key] extends boolean ? number : Row[Key] };

type ProfileRow = Stored<Omit<Profile, 'career' | 'assumptions' | 'german' | 'lastWorkMonth'>> & {
  lastWorkMonth: string | null;
};

const PROFILE = `
  SELECT label, birth_date AS birthDate, retirement_age AS retirementAge, german_insured AS germanInsured, childless,
    foreign_months AS foreignMonths, complementary_months AS complementaryMonths, last_work_month AS lastWorkMonth,
    work_answered_through AS workAnsweredThrough, created_on AS createdOn
  FROM profiles WHERE id = ?`;

const CAREER = `
  SELECT year, months_insured AS months, gross_earnings_cents / 100.0 AS earnings, source, confidence,
    first_saved_on AS firstSavedOn
  FROM career_years WHERE profile_id = ? ORDER BY year`;

const ASSUMPTIONS = `
  SELECT salary_growth_pct AS salaryGrowthPct, inflation_pct AS inflationPct, wage_growth_pct AS wageGrowthPct,
    manual_tranches AS manualTranches, future_annual_salary_cents / 100.0 AS futureAnnualSalary
  FROM assumptions WHERE profile_id = ?`;

const GERMAN_ENTRY = `
  SELECT earnings_points AS points, statement_date AS statementDate, chosen_start_months AS startAgeMonths,
    has_45_years AS has45Years
  FROM german_entries WHERE profile_id = ?`;

export function readProfile(sql: Sql, id: string): Profile {
  const row = sql<ProfileRow>(PROFILE, [id]).at(0);
  if (!row) throw new StorageError('profileGone');
  const german = sql<Stored<GermanEntry>>(GERMAN_ENTRY, [id]).at(0);
  return {
    ...row,
    germanInsured: row.germanInsured === 1,
    childless: row.childless === 1,
    lastWorkMonth: row.lastWorkMonth === null ? null : monthOf(row.lastWorkMonth),
    career: sql<CareerYear>(CAREER, [id]),
    assumptions: sql<Assumptions>(ASSUMPTIONS, [id])[0],
    german: german ? { ...german, has45Years: german.has45Years === 1 } : null,
  };
}
