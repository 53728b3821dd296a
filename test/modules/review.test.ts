import { addPhotos, doubtTexts, EMPTY_SCAN, importableYears, keyForAddedRow, reviewRows } from '@/modules/review';
import { scannedRow, standInReader } from '../stand-ins/statementReader';
import { english } from '../support/estimateOf';

const context = { birthYear: 1974, today: '2027-01-07' };
const rowsOf = (scanned, corrections = []) => reviewRows(scanned, new Map(corrections), context);
const record = (year, months = 12) => ({ year, months, earnings: 40_000 });

describe('the review table', () => {
  const scanned = [scannedRow(2004), scannedRow(2005, { months: null })];
  const { key } = rowsOf(scanned)[1];

  test('offers the import only once each doubtful row is corrected or deleted', () => {
    expect(importableYears(rowsOf(scanned))).toEqual([]);
    expect(importableYears(rowsOf(scanned, [[key, null]]))).toMatchObject([{ year: 2004, source: 'scan' }]);
    expect(importableYears(rowsOf(scanned, [[key, record(2005, 7)]]))[1]).toMatchObject({ months: 7, source: 'scan' });
  });

  test('flags whatever a typed year may not hold', () => {
    const rows = rowsOf([scannedRow(1980), scannedRow(2004, { months: 13 }), scannedRow(2005, { earnings: 2e6 })]);
    expect(rows.map(row => Object.keys(row.doubts))).toEqual([['year'], ['months'], ['earnings']]);
  });

  test('keeps a correction when a page is added, unless that page changes the year’s figures', () => {
    const corrected = [[key, record(2005, 7)]];
    expect(rowsOf([...scanned, scannedRow(2006)], corrected)[1].months).toBe(7);
    expect(rowsOf([scannedRow(2005, { earnings: 55_000 })], corrected)).toMatchObject([
      { months: 12, earnings: 55_000 },
    ]);
  });

  test('flags a year that was both added and read', () => {
    const rows = rowsOf([scannedRow(2004)], [[keyForAddedRow(new Map()), record(2004, 6)]]);
    expect(rows.map(row => doubtTexts(row, english))).toEqual([[], ['This year is in the list twice']]);
  });

  test.each([
    [0.1, 'About a tenth of the years around it'],
    [0.4, 'About 40% of the years around it'],
    [9.7, 'About 10 times the years around it'],
  ])('words a ratio of %d', (ratio, text) => {
    expect(doubtTexts({ doubts: { earnings: { kind: 'unlikeNeighbours', ratio } } }, english)).toEqual([text]);
  });
});

describe('adding photos', () => {
  const pages = { one: [scannedRow(2004)], two: [scannedRow(2005)], blank: [], broken: new Error('no text') };

  async function add(uris, { scan = EMPTY_SCAN, retaken, cancelAt } = {}) {
    const [controller, discarded] = [new AbortController(), []];
    const result = await addPhotos(
      scan,
      { uris, retaken },
      {
        reader: standInReader(pages),
        context,
        signal: controller.signal,
        discard: async uri => discarded.push(uri),
        onProgress: photo => photo === cancelAt && controller.abort(),
      },
    );
    expect(discarded).toEqual(uris);
    return result;
  }

  test('a failed or empty page costs no other, and every photo is deleted', async () => {
    expect(await add(['one', 'broken', 'blank', 'two'])).toMatchObject({
      scan: { pages: ['one', 'two'] },
      problems: ['failed', 'noTable'],
    });
  });

  test('Cancel keeps the pages read so far', async () => {
    expect(await add(['one', 'two', 'blank'], { cancelAt: 2 })).toMatchObject({
      scan: { pages: ['one'] },
      problems: [],
    });
  });

  test('a retaken page is replaced only by a readable one', async () => {
    const { scan } = await add(['one']);
    expect((await add(['blank'], { scan, retaken: 'one' })).scan).toBe(scan);
    expect((await add(['two'], { scan, retaken: 'one' })).scan.pages).toEqual(['two']);
  });

  test('more than 20 pages are refused unread', async () => {
    expect(await add(Array(21).fill('broken'))).toEqual({ scan: EMPTY_SCAN, problems: ['tooManyPages'] });
  });
});
