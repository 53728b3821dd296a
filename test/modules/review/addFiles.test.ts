import {
  addFiles,
  addRefusedPaper,
  EMPTY_SCAN,
  outcomeTexts,
  PaperError,
  statementIn,
  withoutPage,
} from '@/modules/review';
import { endlessPhoto, failingPhoto, GERMAN_RECORD, LETTER_FRONT, photoOf, tableOf } from '../../stand-ins/paperFiles';
import { english } from '../../support/estimateOf';

const context = { birthYear: 1974, today: '2027-01-07' };
const early = rest => photoOf(tableOf(2004, 2005, 2006), rest);
const late = rest => photoOf(tableOf(2007, 2008, 2009), rest);
const yearsIn = ({ scan }) => statementIn(scan.pages, context).rows.map(({ year }) => year);
const notices = outcome => outcomeTexts(outcome, false, english);

function add(files, { scan = EMPTY_SCAN, retaken, cancelAt, progress = [] } = {}) {
  const reading = new AbortController();
  function onProgress({ page, pages }) {
    progress.push(`${page} of ${pages}`);
    if (page === cancelAt) reading.abort();
  }
  return addFiles(scan, { files, retaken }, context, { signal: reading.signal, onProgress });
}

test.each([
  ['no text', rest => photoOf('', rest), 'Could not read a table'],
  ['a failing recogniser', rest => failingPhoto(new Error('out of memory'), rest), 'could not be read'],
  ['no recogniser', rest => failingPhoto(new PaperError('readerMissing'), rest), 'your paper is not at fault'],
  ['no content to fetch', rest => late({ size: () => Promise.reject(new Error('gone')), ...rest }), 'only in iCloud'],
  ['over 50 MB', rest => late({ size: async () => 50_000_001, ...rest }), 'up to 50 MB'],
  ['too many pixels', rest => late({ measure: async () => ({ width: 2e4, height: 2e4 }), ...rest }), '120 megapixels'],
])('a file with %s is named, and costs no other', async (_, bad, text) => {
  const outcome = await add([bad({ name: 'IMG_2.png' }), early()]);
  expect(yearsIn(outcome)).toEqual([2004, 2005, 2006]);
  expect(outcome.scan.pages).toHaveLength(1);
  expect(notices(outcome)).toEqual([{ title: 'IMG_2.png was left out', text: expect.stringContaining(text) }]);
});

test('photos without names are named by their place', async () => {
  const [{ title }] = notices(await add([photoOf(''), early(), photoOf('')]));
  expect(title).toBe('Photo 1 of 3, Photo 3 of 3 were left out');
});

test('a cancel keeps the pages read so far, and names the missing ones as the progress did', async () => {
  const [{ scan }, progress] = [await add([early()]), []];
  const outcome = await add([late(), early({ name: 'c.jpg' })], { scan, cancelAt: 3, progress });
  expect(progress).toEqual(['2 of 3', '3 of 3']);
  expect(outcome.scan.pages).toHaveLength(2);
  expect(notices(outcome)).toEqual([{ title: 'Page 3 is missing', text: expect.stringContaining('c.jpg') }]);
});

test('a cancel before anything is read leaves nothing to say', async () => {
  expect(notices(await add([early(), late()], { cancelAt: 1 }))).toEqual([]);
});

test('a recogniser or a file that never answers is given up, and the next file is read', async () => {
  jest.useFakeTimers();
  const adding = add([endlessPhoto(), late({ measure: () => new Promise(() => {}) }), early()]);
  await jest.advanceTimersByTimeAsync(180_000);
  jest.useRealTimers();
  expect((await adding).problems.map(({ reason }) => reason)).toEqual(['tooSlow', 'tooSlow']);
  expect(yearsIn(await adding)).toHaveLength(3);
});

test('a retaken page is replaced in its place, and only by a readable one', async () => {
  const { scan } = await add([early(), late()]);
  const retake = { scan, retaken: scan.pages[0] };
  expect((await add([photoOf('')], retake)).scan).toBe(scan);
  const { pages } = (await add([early({ name: 'sharp.jpg' })], retake)).scan;
  expect(pages.map(({ source }) => source.name)).toEqual(['sharp.jpg', null]);
});

test('the page with only the total may come first', async () => {
  const { scan, problems } = await add([photoOf(tableOf(['Total', 36, '120.000,00']))]);
  expect(problems).toEqual([]);
  const whole = await add([early()], { scan });
  expect(statementIn(whole.scan.pages, context).total).toEqual({ months: 36, earnings: 120_000 });
});

test('a 21st picture is refused unread', async () => {
  const { scan } = await add(Array.from({ length: 20 }, () => early()));
  const photo = late();
  await expect(add([photo], { scan })).rejects.toThrow('tooManyPages');
  expect(photo.recognisePicture).not.toHaveBeenCalled();
});

test('a statement, the German letter and a German record chosen together each go their way', async () => {
  const outcome = await add([photoOf(LETTER_FRONT), late(), photoOf(GERMAN_RECORD)]);
  expect(yearsIn(outcome)).toEqual([2007, 2008, 2009]);
  expect(outcome.scan.letterPages).toHaveLength(1);
  expect(outcome.refused).toMatchObject([{ country: 'DE' }]);
});

test('a refused paper that is read anyway has every row flagged', async () => {
  const outcome = await add([photoOf(GERMAN_RECORD)]);
  const { scan, refused } = addRefusedPaper(outcome, outcome.refused[0], false, context);
  expect(refused).toEqual([]);
  expect(statementIn(scan.pages, context).rows.filter(({ doubts }) => Object.keys(doubts).length > 0)).toHaveLength(3);
});

test('a removed page takes the corrections of its years, and the last page takes all', async () => {
  const { scan } = await add([early(), late()]);
  const rest = withoutPage(
    { ...scan, corrections: [2005, 2008, 2015].map(year => ({ year })) },
    scan.pages[0],
    context,
  );
  expect(rest.corrections).toEqual([{ year: 2008 }, { year: 2015 }]);
  expect(withoutPage(rest, rest.pages[0], context)).toEqual(EMPTY_SCAN);
});
