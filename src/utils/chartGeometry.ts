import { range, union } from 'es-toolkit';
import type { Chart } from './blocks';
import { wholeYears } from './calendar';
import type { Colors } from './theme';

const MAX_AGE_LABELS = 7;
const AGE_STEPS = [1, 2, 5, 10];
const MAX_VALUE_STEPS = 5;

/** Each line differs by its dashes as well as its colour. */
const LINE_STYLES: readonly { color: keyof Colors; weight: number; dashes?: number[] }[] = [
  { color: 'primary', weight: 2.5 },
  { color: 'secondLine', weight: 2, dashes: [5, 4] },
  { color: 'muted', weight: 2, dashes: [1.5, 4] },
];

/** How a chart is laid out, on a screen and in the report alike. */
export interface ChartGeometry {
  /** Round amounts from zero to above the highest line. */
  readonly ticks: readonly number[];
  readonly top: number;
  /** The chart's own ages, and evenly spaced whole ones that carry the labels. */
  readonly ages: readonly number[];
  readonly ageLabels: readonly string[];
  /** With a value for each of those ages. The first is filled down to zero. */
  readonly lines: readonly (Chart['lines'][number] & (typeof LINE_STYLES)[number])[];
}

function labelledAges(first: number, last: number): number[] {
  const years = range(Math.ceil(first / 12), wholeYears(last) + 1);
  const every = AGE_STEPS.find(step => years.length <= step * MAX_AGE_LABELS) ?? years.length;
  return years.filter(year => (wholeYears(last) - year) % every === 0).map(year => year * 12);
}

/** On the straight line between the two points around the age. */
function valueAt(age: number, ages: readonly number[], values: readonly number[]): number {
  const next = ages.findIndex(other => other >= age);
  if (ages[next] === age) return values[next];
  const share = (age - ages[next - 1]) / (ages[next] - ages[next - 1]);
  return values[next - 1] + (values[next] - values[next - 1]) * share;
}

export function geometryOf(chart: Chart): ChartGeometry {
  const highest = Math.max(MAX_VALUE_STEPS, ...chart.lines.flatMap(line => line.values));
  const magnitude = 10 ** Math.floor(Math.log10(highest / MAX_VALUE_STEPS));
  const step = magnitude * ([1, 2, 5].find(factor => factor * magnitude * MAX_VALUE_STEPS >= highest) ?? 10);
  const top = Math.ceil(highest / step) * step;
  const labelled = labelledAges(chart.ages[0], Math.max(...chart.ages));
  const ages = union(chart.ages, labelled).sort((a, b) => a - b);
  return {
    ticks: range(0, top + step, step),
    top,
    ages,
    ageLabels: ages.map(age => (labelled.includes(age) ? String(age / 12) : '')),
    lines: chart.lines.map(({ name, values }, place) => ({
      name,
      values: ages.map(age => valueAt(age, chart.ages, values)),
      ...LINE_STYLES[place],
    })),
  };
}
