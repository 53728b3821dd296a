import type { Sql, SqlRow } from '../database';

interface ProfileRow extends SqlRow {
  readonly id: string;
  readonly retirement_age: number;
  readonly last_work_month: string | null;
  readonly work_answered_through: number | null;
  readonly updated_at: string;
}

const CAREER = `
  SELECT year, months_insured AS months, gross_earnings_cents / 100.0 AS earnings, source, confidence,
    first_saved_on AS firstSavedOn
  FROM career_years WHERE profile_id = ? ORDER BY year`;

const ASSUMPTIONS = `
  SELECT salary_growth_pct AS salaryGrowthPct, inflation_pct AS inflationPct, wage_growth_pct AS wageGrowthPct,
    manual_tranches AS manualTranches, future_annual_salary_cents / 100.0 AS amount
  FROM assumptions WHERE profile_id = ?`;

/** Written out in full, since the step must give the same JSON however the profile's schema changes later. */
function documentOf(sql: Sql, row: ProfileRow): object {
  const career = sql<{ year: number }>(CAREER, [row.id]);
  const [{ amount, ...rates }] = sql(ASSUMPTIONS, [row.id]);
  const german = sql('SELECT * FROM german_entries WHERE profile_id = ?', [row.id]).at(0);
  const isWorkAnswered = (row.work_answered_through ?? -1) >= (career.at(-1)?.year ?? 0);
  const leavesLater = row.last_work_month !== null && row.last_work_month > row.updated_at.slice(0, 7);
  return {
    label: row.label,
    facts: {
      birthDate: row.birth_date,
      createdOn: row.created_on,
      career,
      answers: {
        work: isWorkAnswered ? 'given' : 'open',
        abroad: row.foreign_months === null ? 'open' : 'given',
        study: 'byTotal',
        children: 'byTotal',
      },
      lastWorkMonth: leavesLater ? null : row.last_work_month,
      foreignMonths: row.foreign_months ?? 0,
      complementaryMonths: row.complementary_months,
      childless: row.childless === 1,
      assumptions: {
        ...rates,
        futureSalary: amount === null ? null : { amount, year: Number(row.updated_at.slice(0, 4)) },
      },
      germanInsured: row.german_insured === 1,
      german: german
        ? {
            points: german.earnings_points,
            statementDate: german.statement_date,
            has45Years: german.has_45_years === 1,
          }
        : null,
    },
    plan: {
      stopAge: row.retirement_age * 12,
      lastWorkMonth: leavesLater ? row.last_work_month : null,
      germanStartAge: german?.chosen_start_months ?? null,
    },
  };
}

/** Each profile becomes one row that holds it as JSON, plans included. */
export function toFormat2(sql: Sql): void {
  const profiles = sql<ProfileRow>('SELECT * FROM profiles ORDER BY rowid').map(row => [
    row.id,
    row.label,
    row.birth_date,
    row.created_at,
    row.updated_at,
    JSON.stringify(documentOf(sql, row)),
  ]);
  for (const table of ['result_snapshots', 'german_entries', 'assumptions', 'career_years', 'profiles']) {
    sql(`DROP TABLE ${table}`);
  }
  sql(`CREATE TABLE profiles (
    id TEXT PRIMARY KEY NOT NULL,
    label TEXT NOT NULL,
    birth_date TEXT NOT NULL,
    created_at TEXT NOT NULL,
    updated_at TEXT NOT NULL,
    snapshot_stamp TEXT,
    snapshot TEXT,
    document TEXT NOT NULL
  )`);
  for (const values of profiles) {
    sql(
      'INSERT INTO profiles (id, label, birth_date, created_at, updated_at, document) VALUES (?, ?, ?, ?, ?, ?)',
      values,
    );
  }
}
