import { recogniseWords } from '@/modules/platform/recognition/recogniseWords.ios';
import { parseStatement } from '@/modules/scan';
import VisionRecogniser from '../../native/vision-recogniser/src/NativeVisionRecogniser';

jest.mock('../../native/vision-recogniser/src/NativeVisionRecogniser', () => ({ recognise: jest.fn() }));

const PHOTO = 'file:///var/mobile/Containers/Data/Application/1F0A/tmp/5D1C.jpg';

/** Placed as Vision places it: in shares of the photo, from its bottom left corner. */
function word(text, left, top) {
  const [right, bottom] = [left + text.length / 128, top - 1 / 128];
  return {
    text,
    topLeft: { x: left, y: top },
    topRight: { x: right, y: top },
    bottomRight: { x: right, y: bottom },
    bottomLeft: { x: left, y: bottom },
  };
}

async function recognise(words) {
  VisionRecogniser.recognise.mockResolvedValue({ width: 1536, height: 2560, words });
  return { words: await recogniseWords(PHOTO) };
}

test('gives corners in pixels from the top left', async () => {
  expect(await recognise([word('2020', 0.25, 0.75)])).toEqual({
    words: [
      {
        text: '2020',
        corners: [
          [384, 640],
          [432, 640],
          [432, 660],
          [384, 660],
        ],
      },
    ],
  });
  expect(VisionRecogniser.recognise).toHaveBeenCalledWith(PHOTO);
});

test('a table parses into its rows', async () => {
  const expected = [2020, 2021, 2022, 2023].map(year => ({ year, months: 12, earnings: 25 * year }));
  const words = expected.flatMap(({ year, months, earnings }, row) =>
    [`${year}`, `${months}`, `${earnings},00`].map((text, column) => word(text, 0.1 + 0.3 * column, 0.8 - 0.02 * row)),
  );
  const { rows } = parseStatement([await recognise(words)], { birthYear: 1974, today: '2027-01-07' });
  expect(rows).toMatchObject(expected);
});

test('rejects when Vision fails', async () => {
  VisionRecogniser.recognise.mockRejectedValueOnce(new Error('The photo could not be opened.'));
  await expect(recognise([])).rejects.toThrow('could not be opened');
});
