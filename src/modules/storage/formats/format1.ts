import type { Sql } from '../database';

const OF_PROFILE = 'REFERENCES profiles (id) ON DELETE CASCADE';

const TABLES = [
  `CREATE TABLE profiles (
      id TEXT PRIMARY KEY NOT NULL,
      label TEXT NOT NULL,
      birth_date TEXT NOT NULL,
      retirement_age INTEGER NOT NULL,
      german_insured INTEGER NOT NULL,
      childless INTEGER NOT NULL,
      foreign_months INTEGER,
      complementary_months INTEGER NOT NULL,
      last_work_month TEXT,
      work_answered_through INTEGER,
      created_on TEXT NOT NULL,
      created_at TEXT NOT NULL DEFAULT (strftime('%Y-%m-%dT%H:%M:%fZ', 'now')),
      updated_at TEXT NOT NULL
    )`,
  `CREATE TABLE career_years (
      id INTEGER PRIMARY KEY,
      profile_id TEXT NOT NULL ${OF_PROFILE},
      year INTEGER NOT NULL,
      months_insured INTEGER NOT NULL CHECK (months_insured BETWEEN 0 AND 12),
      gross_earnings_cents INTEGER NOT NULL CHECK (gross_earnings_cents >= 0),
      source TEXT NOT NULL CHECK (source IN ('scan', 'manual')),
      confidence REAL,
      first_saved_on TEXT NOT NULL,
      UNIQUE (profile_id, year)
    )`,
  `CREATE TABLE assumptions (
      profile_id TEXT PRIMARY KEY NOT NULL ${OF_PROFILE},
      salary_growth_pct REAL NOT NULL,
      inflation_pct REAL NOT NULL,
      wage_growth_pct REAL NOT NULL,
      manual_tranches INTEGER,
      future_annual_salary_cents INTEGER
    )`,
  `CREATE TABLE german_entries (
      profile_id TEXT PRIMARY KEY NOT NULL ${OF_PROFILE},
      earnings_points REAL NOT NULL,
      statement_date TEXT,
      chosen_start_months INTEGER,
      has_45_years INTEGER NOT NULL
    )`,
  `CREATE TABLE result_snapshots (
      profile_id TEXT PRIMARY KEY NOT NULL ${OF_PROFILE},
      computed_on TEXT NOT NULL,
      param_version TEXT NOT NULL,
      outcome TEXT NOT NULL,
      start_month TEXT,
      acquired_monthly_eur REAL,
      projected_nominal_eur REAL,
      projected_real_eur REAL,
      flat_part_eur REAL,
      proportional_part_eur REAL,
      insurance_months INTEGER,
      de_standard_eur REAL,
      de_chosen_eur REAL,
      de_reduction_pct REAL,
      contrib_lu TEXT,
      contrib_de TEXT
    )`,
];

export function toFormat1(sql: Sql): void {
  for (const table of TABLES) sql(table);
}
