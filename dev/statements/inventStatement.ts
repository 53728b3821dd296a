import type { YearRecord } from '@/modules/profile';
import type { RecognisedPage, StatementContext } from '@/modules/scan';
import { roundToCents } from '@/utils/money';
import { eurosOf, inventCareer, monthsOf } from './inventCareer';
import { randomLayout, type Layout } from './layout';
import { misread } from './misread';
import { photograph, randomCamera, type Camera } from './photograph';
import { createRandom, type Random } from './random';
import { tabulate } from './tabulate';
import { typeset, type Print } from './typeset';

export interface Settings extends Layout, Camera {
  /** Whether the first sheet is photographed once, twice, or in two parts that overlap. */
  readonly photos: 'once' | 'twice' | 'overlapping';
}

export interface ExpectedYear extends YearRecord {
  /** Whether the recogniser got all of its digits right. */
  readonly legible: boolean;
}

export interface StatementCase {
  readonly input: StatementContext & { readonly pages: readonly RecognisedPage[] };
  readonly expected: readonly ExpectedYear[];
}

const TODAY = '2027-01-07';
const OVERLAP_LINES = 4;

function shotsOf([first, ...rest]: readonly Print[][], { photos }: Settings, random: Random): Print[][] {
  const lines = [...new Set(first.filter(({ year }) => year).map(({ y }) => y))].sort((a, b) => a - b);
  if (photos === 'once' || lines.length < 3 * OVERLAP_LINES) return [first, ...rest];
  if (photos === 'twice') return [first, first, ...rest];
  const cut = random.integer(OVERLAP_LINES, lines.length - 2 * OVERLAP_LINES);
  return [first.filter(({ y }) => y < lines[cut + OVERLAP_LINES]), first.filter(({ y }) => y >= lines[cut]), ...rest];
}

const digitsOf = (text: string): string => text.replace(/\D/g, '');

/** An invented career, printed, photographed and recognised. The seed chooses whatever the overrides leave open. */
export function inventStatement(
  seed: number,
  overrides: Partial<Settings> = {},
): StatementCase & { settings: Settings } {
  const random = createRandom(seed);
  const photos = random.chance(0.2) ? random.pick(['twice', 'overlapping'] as const) : 'once';
  const settings: Settings = { ...randomLayout(random), ...randomCamera(random), photos, ...overrides };
  const career = inventCareer(random, settings);
  const birthYear = career[0].year - random.integer(17, 26);

  const illegible = new Set<number | undefined>();
  const recognise = (print: Print): Print => {
    const text = random.chance(settings.errorRate) ? misread(print.text, random) : print.text;
    if (digitsOf(text) !== digitsOf(print.text)) illegible.add(print.year);
    return { ...print, text };
  };
  const shots = shotsOf(typeset(tabulate(career, settings), settings, birthYear), settings, random);
  const pages = random
    .shuffle(shots)
    .map(shot => shot.map(recognise).filter(({ text }) => text !== ''))
    .map(shot => photograph(shot, settings, settings, random));

  const expected = [...new Set(career.map(({ year }) => year))].map(year => {
    const jobs = career.filter(job => job.year === year);
    return { year, months: monthsOf(jobs), earnings: roundToCents(eurosOf(jobs)), legible: !illegible.has(year) };
  });
  return { input: { today: TODAY, birthYear, pages }, expected, settings };
}
