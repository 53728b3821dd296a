// Keeps a database of the current format, with what it holds, for the tests of later migrations.
import { writeFileSync } from 'node:fs';
import { MIGRATIONS } from '@/modules/storage/migrations';
import { demoProfiles } from './demoProfiles';
import { databaseOf } from './memoryDatabase';

const { crossBorder } = demoProfiles;

/** With the demo profiles, this one gives every column a value other than its default. */
const everythingSet = {
  ...crossBorder,
  label: 'Plan “B” 🌅',
  childless: true,
  foreignMonths: null,
  workAnsweredThrough: null,
  career: crossBorder.career.slice(-3).map(row => ({ ...row, months: 7, source: 'scan', confidence: 0.75 }) as const),
  assumptions: {
    salaryGrowthPct: -0.5,
    inflationPct: 3.1,
    wageGrowthPct: 0.9,
    manualTranches: 7,
    futureAnnualSalary: 91_234.56,
  },
  german: { points: 44.4439, statementDate: null, startAgeMonths: null, has45Years: true },
};

const profiles = [...Object.values(demoProfiles), everythingSet];
const name = `test/fixtures/databases/format-${MIGRATIONS.length}`;

databaseOf(profiles).then(({ file }) => {
  // A released format's fixture is never replaced.
  writeFileSync(`${name}.sqlite`, file, { flag: 'wx' });
  writeFileSync(`${name}.json`, `${JSON.stringify(profiles)}\n`);
});
