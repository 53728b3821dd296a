// Usage: npm run -s measure:statements [-- CASE.json ...]
import { range } from 'es-toolkit';
import { readFileSync } from 'node:fs';
import { inventStatement, type StatementCase } from './inventStatement';
import { measuresOf } from './measures';

/** No test uses these seeds. */
const SEEDS = range(1_000_001, 1002001);

const files = process.argv.slice(2);
const cases: StatementCase[] =
  files.length > 0
    ? files.map(file => JSON.parse(readFileSync(file, 'utf8')))
    : SEEDS.map(seed => inventStatement(seed));

console.log(`${cases.length} statements`);
for (const [name, value] of Object.entries(measuresOf(cases)))
  console.log(`${name.padEnd(24)}${value.toFixed(2).padStart(7)} %`);
