import { createStatementReader, MAX_PAGES } from '@/modules/scan';
import { context, pageOf, summarise } from './typedPages';

const PHOTOS = { first: '2010   12   40.000,00', second: '2011   12   41.000,00' };

function setUp() {
  const recognise = jest.fn(async uri => {
    if (!PHOTOS[uri]) throw new Error('unreadable photo');
    return pageOf(PHOTOS[uri]);
  });
  const reader = createStatementReader({ recognise });
  const read = async (uris, signal = new AbortController().signal) =>
    summarise(await reader.read(uris, context, signal));
  return { recognise, read, recognised: () => recognise.mock.calls.map(([uri]) => uri) };
}

test('recognises each photo once as pages are added and removed', async () => {
  const { read, recognised } = setUp();
  expect(await read(['first'])).toEqual(['2010 12 40000']);
  expect(await read(['first', 'second'])).toEqual(['2010 12 40000', '2011 12 41000']);
  expect(await read(['second'])).toEqual(['2011 12 41000']);
  expect(await read([])).toEqual([]);
  expect(recognised()).toEqual(['first', 'second']);
});

test('counts a photo that is given twice once', async () => {
  expect(await setUp().read(['first', 'first'])).toEqual(['2010 12 40000']);
});

test('keeps the pages before one that fails', async () => {
  const { read, recognised } = setUp();
  await expect(read(['first', 'broken'])).rejects.toThrow('unreadable photo');
  expect(await read(['first'])).toEqual(['2010 12 40000']);
  expect(recognised()).toEqual(['first', 'broken']);
});

test('stops after the current photo when cancelled', async () => {
  const { read, recognise, recognised } = setUp();
  const controller = new AbortController();
  recognise.mockImplementationOnce(async () => {
    controller.abort();
    return pageOf(PHOTOS.first);
  });
  await expect(read(['first', 'second'], controller.signal)).rejects.toMatchObject({ name: 'AbortError' });
  expect(recognised()).toEqual(['first']);
});

test('refuses too many pages before recognising any', async () => {
  const { read, recognised } = setUp();
  await expect(read(Array(MAX_PAGES + 1).fill('first'))).rejects.toThrow(RangeError);
  expect(recognised()).toEqual([]);
});
