import { range } from 'es-toolkit';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { sortPages } from '@/modules/documents';
import { readPage } from '@/modules/scan';
import { inventStatement } from '../../../dev/statements/inventStatement';
import { measuresOf } from '../../../dev/statements/measures';

const FIXTURES = join(__dirname, '../../fixtures/statements');

const invented = overrides => range(1, 151).map(seed => inventStatement(seed, overrides));

test.each(readdirSync(FIXTURES).filter(name => name.endsWith('.json')))(
  'reads what a real recogniser saw in %s',
  name => {
    expect(measuresOf([JSON.parse(readFileSync(join(FIXTURES, name), 'utf8'))])).toMatchObject({
      legibleYearsExact: 100,
      silentlyWrong: 0,
      badRowsUnflagged: 0,
      cleanRowsFlagged: 0,
      cleanStatementsWarned: 0,
    });
  },
);

test('reads invented layouts exactly and with few questions', () => {
  const measures = measuresOf(invented({ errorRate: 0 }));
  expect(measures.legibleYearsExact).toBeGreaterThanOrEqual(99.9);
  expect(measures.silentlyWrong).toBe(0);
  expect(measures.cleanRowsFlagged).toBeLessThanOrEqual(1);
  expect(measures.cleanStatementsWarned).toBeLessThanOrEqual(3);
});

test("flags a recogniser's mistakes on invented layouts", () => {
  const measures = measuresOf(invented({ errorRate: 0.1 }));
  expect(measures.legibleYearsExact).toBeGreaterThanOrEqual(99);
  expect(measures.badRowsUnflagged).toBeLessThanOrEqual(2);
  expect(measures.misreadYearsKept).toBeGreaterThanOrEqual(90);
});

// Only a sum reveals a wrong digit that leaves an amount plausible, and even a sum misses a year misread into a gap.
test('is seldom silently wrong where a total is printed', () => {
  expect(measuresOf(invented({ errorRate: 0.1, total: true })).silentlyWrong).toBeLessThanOrEqual(2);
});

test('no page of an invented statement is refused, even alone', () => {
  const kinds = range(60).flatMap(seed => {
    const { input } = inventStatement(seed);
    return input.pages.map(page => sortPages([readPage(page)])[0].kind);
  });
  expect(new Set(kinds)).toEqual(new Set(['statement']));
});
