import fc from 'fast-check';
import { conflictsOf, corrected, doubtTexts, importableYears, reviewRows } from '@/modules/review';
import { english } from '../../support/estimateOf';

const context = { birthYear: 1974, today: '2027-01-07' };
const record = (year, months = 12, earnings = 40_000) => ({ year, months, earnings });
const row = (...figures) => ({ ...record(...figures), confidence: 1, doubts: {}, fromFrancs: false });
const rowsOf = (scanned, corrections = []) => reviewRows(scanned, corrections, context);

const scanned = [row(2004), row(2005, null)];
const sevenMonths = corrected([], scanned, 2005, record(2005, 7));
const deleted = corrected([], scanned, 2005, null);

test('the import is offered only once each doubtful row is corrected or deleted', () => {
  expect(importableYears(rowsOf(scanned))).toEqual([]);
  expect(importableYears(rowsOf(scanned, deleted))).toMatchObject([{ year: 2004, source: 'scan' }]);
  expect(importableYears(rowsOf(scanned, sevenMonths))[1]).toMatchObject({ months: 7, source: 'scan' });
});

test('whatever a typed year may not hold is flagged', () => {
  const rows = rowsOf([row(1980), row(2004, 13), row(2005, 12, 2e6)]);
  expect(rows.map(({ doubts }) => Object.keys(doubts))).toEqual([['year'], ['months'], ['earnings']]);
});

test.each([
  ['the same again', [row(2005, null)], []],
  ['what the user typed', [row(2005, 7)], []],
  ['less than before', [row(2005, null, null)], []],
  ['nothing for that year', [], []],
  ['other months', [row(2005, 9)], ['months']],
  ['other earnings', [row(2005, null, 55_000)], ['earnings']],
])('a correction holds when the pages come to show %s', (_, now, cells) => {
  expect(rowsOf(now, sevenMonths)).toMatchObject([record(2005, 7)]);
  expect(conflictsOf(sevenMonths, now).flatMap(conflict => conflict.cells)).toEqual(cells);
  expect(Object.keys(rowsOf(now, sevenMonths)[0].doubts)).toEqual(cells);
});

test('a deletion holds, and other figures for the year are a conflict until it is repeated', () => {
  const now = [row(2005, 9)];
  expect(conflictsOf(deleted, scanned)).toEqual([]);
  expect(rowsOf(now, deleted)).toEqual([]);
  expect(conflictsOf(deleted, now)).toMatchObject([{ kept: null, read: record(2005, 9) }]);
  expect(conflictsOf(corrected(deleted, now, 2005, null), now)).toEqual([]);
});

test('a year added by hand and then scanned is one row, and a conflict only if the figures differ', () => {
  const added = corrected([], [], undefined, record(2004));
  expect(rowsOf([row(2004)], added)).toEqual([row(2004)]);
  expect(conflictsOf(added, [row(2004, 6)])).toHaveLength(1);
});

test('a year added by hand and deleted again does not hide the scanned one', () => {
  const undone = corrected(corrected([], [], undefined, record(2004)), [], 2004, null);
  expect(rowsOf([row(2004)], undone)).toEqual([row(2004)]);
});

test('a corrected year moves the row, and meets the retaken one', () => {
  const moved = corrected([], [row(2009)], 2009, record(2004));
  expect(rowsOf([row(2009)], moved)).toEqual([row(2004)]);
  expect(rowsOf([row(2004)], moved)).toEqual([row(2004)]);
});

test('whatever is edited and read, no year stands twice, and the last edit shows', () => {
  const year = fc.integer({ min: 2004, max: 2008 });
  const figures = fc.tuple(year, fc.integer({ min: 1, max: 3 }));
  const pages = fc.uniqueArray(figures, { selector: ([it]) => it }).map(list => list.map(it => row(...it)));
  fc.assert(
    fc.property(fc.array(fc.tuple(pages, year, figures), { minLength: 1 }), pages, (edits, now) => {
      const made = edits.reduce((list, [then, at, typed]) => corrected(list, then, at, record(...typed)), []);
      const rows = rowsOf(now, made);
      expect(new Set(rows.map(it => it.year)).size).toBe(rows.length);
      expect(rows).toContainEqual(expect.objectContaining(record(...edits.at(-1)[2])));
    }),
  );
});

test.each([
  [0.1, 'About a tenth of the years around it'],
  [0.4, 'About 40% of the years around it'],
  [9.7, 'About 10 times the years around it'],
])('a ratio of %d is worded', (ratio, text) => {
  expect(doubtTexts({ doubts: { earnings: { kind: 'unlikeNeighbours', ratio } } }, english)).toEqual([text]);
});
