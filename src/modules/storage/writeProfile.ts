import type { CareerYear, Profile } from '@/modules/profile';
import { toIsoMonth } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import type { Sql } from './database';
import { upsert } from './upsert';

function writeCareer(sql: Sql, id: string, career: readonly CareerYear[], stored: readonly CareerYear[]): void {
  const kept = career.map(row => row.year);
  sql(`DELETE FROM career_years WHERE profile_id = ? AND year NOT IN (${kept.map(() => '?').join()})`, [id, ...kept]);
  for (const row of career.filter(year => !stored.includes(year))) {
    upsert(sql, 'career_years', 'profile_id, year', {
      profile_id: id,
      year: row.year,
      months_insured: row.months,
      gross_earnings_cents: toCents(row.earnings),
      source: row.source,
      confidence: row.confidence,
      first_saved_on: row.firstSavedOn,
    });
  }
}

/** Career years that are the very objects read as `storedCareer` are not written again. */
export function writeProfile(sql: Sql, id: string, profile: Profile, storedCareer: readonly CareerYear[]): void {
  const { assumptions, german } = profile;
  upsert(sql, 'profiles', 'id', {
    id,
    label: profile.label,
    birth_date: profile.birthDate,
    retirement_age: profile.retirementAge,
    german_insured: Number(profile.germanInsured),
    childless: Number(profile.childless),
    foreign_months: profile.foreignMonths,
    complementary_months: profile.complementaryMonths,
    last_work_month: profile.lastWorkMonth === null ? null : toIsoMonth(profile.lastWorkMonth),
    work_answered_through: profile.workAnsweredThrough,
    created_on: profile.createdOn,
    updated_at: new Date().toISOString(),
  });
  writeCareer(sql, id, profile.career, storedCareer);
  upsert(sql, 'assumptions', 'profile_id', {
    profile_id: id,
    salary_growth_pct: assumptions.salaryGrowthPct,
    inflation_pct: assumptions.inflationPct,
    wage_growth_pct: assumptions.wageGrowthPct,
    manual_tranches: assumptions.manualTranches,
    future_annual_salary_cents:
      assumptions.futureAnnualSalary === null ? null : toCents(assumptions.futureAnnualSalary),
  });
  if (german) {
    upsert(sql, 'german_entries', 'profile_id', {
      profile_id: id,
      earnings_points: german.points,
      statement_date: german.statementDate,
      chosen_start_months: german.startAgeMonths,
      has_45_years: Number(german.has45Years),
    });
  } else {
    sql('DELETE FROM german_entries WHERE profile_id = ?', [id]);
  }
}
