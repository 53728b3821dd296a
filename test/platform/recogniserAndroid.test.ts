import { NativeModules } from 'react-native';
import { parseStatement } from '@/modules/scan';

// The library's own JavaScript runs, over this native side. The extension keeps Jest from taking the iOS file.
const recognize = jest.fn();
NativeModules.TextRecognition = { recognize };
const { recogniseWords } = require('@/modules/platform/recognition/recogniseWords.ts');

const PHOTO = 'file:///data/user/0/lu.feierowend.app/cache/page-1.jpg';
const recognizedLanguages = [{ languageCode: 'und' }];

function element(text, left, top) {
  const [width, height] = [12 * text.length, 20];
  const cornerPoints = [
    { x: left, y: top },
    { x: left + width, y: top },
    { x: left + width, y: top + height },
    { x: left, y: top + height },
  ];
  return { text, frame: { left, top, width, height }, cornerPoints };
}

const joined = (parts, separator) => parts.map(({ text }) => text).join(separator);
const line = (...elements) => ({ text: joined(elements, ' '), elements, recognizedLanguages });
const block = lines => ({ text: joined(lines, '\n'), lines, recognizedLanguages });
const answer = (...blocks) => recognize.mockResolvedValue({ text: joined(blocks, '\n'), blocks });
const recognise = async () => ({ words: await recogniseWords(PHOTO) });

beforeEach(() => recognize.mockReset());

test('a table that comes as one block for each column parses into its rows', async () => {
  const column = wordsAt => block([0, 1, 2, 3].map(row => line(...wordsAt(row, 200 + 45 * row))));
  answer(
    column((row, top) => [element(`${2020 + row}`, 100, top)]),
    column((_, top) => [element('12', 400, top)]),
    column((row, top) => [element(`${50 + row}`, 700, top), element('250,50', 732, top)]),
  );
  const { rows } = parseStatement([await recognise()], { birthYear: 1974, today: '2027-01-07' });
  expect(recognize).toHaveBeenCalledWith(PHOTO, 'Latin');
  expect(rows).toMatchObject(
    [0, 1, 2, 3].map(row => ({ year: 2020 + row, months: 12, earnings: 50250.5 + 1000 * row })),
  );
});

test('keeps the corners of a word on its side in reading order', async () => {
  const corners = [
    [90, 10],
    [90, 58],
    [70, 58],
    [70, 10],
  ];
  const frame = { left: 70, top: 10, width: 20, height: 48 };
  answer(block([line({ text: '2020', frame, cornerPoints: corners.map(([x, y]) => ({ x, y })) })]));
  expect(await recognise()).toEqual({ words: [{ text: '2020', corners }] });
});

test('takes the frame where the corners are missing, and drops a word that has neither', async () => {
  answer(block([line({ text: '12', frame: { left: 10, top: 30, width: 24, height: 20 } }, { text: 'Mois' })]));
  expect(await recognise()).toEqual({
    words: [
      {
        text: '12',
        corners: [
          [10, 30],
          [34, 30],
          [34, 50],
          [10, 50],
        ],
      },
    ],
  });
});

test('a photo without text has no words', async () => {
  answer();
  expect(await recognise()).toEqual({ words: [] });
});

test('rejects when ML Kit fails', async () => {
  recognize.mockRejectedValue(new Error('Text recognition failed'));
  await expect(recognise()).rejects.toThrow('Text recognition failed');
});
