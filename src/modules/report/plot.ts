import type { Chart } from '@/utils/blocks';
import { geometryOf } from '@/utils/chartGeometry';
import type { Format } from '@/utils/format';
import { roundHalfUp } from '@/utils/money';
import { lightColors as colors } from '@/utils/theme';

const [WIDTH, HEIGHT] = [640, 190];
const AREA = { left: 56, right: WIDTH - 16, top: 30, bottom: HEIGHT - 22 };
const LEGEND = { y: 8, spacing: 170, sample: 18 };

/** A chart as the shapes of an SVG. */
export interface Plot {
  readonly width: number;
  readonly height: number;
  readonly ink: string;
  readonly paths: readonly { d: string; fill: string; stroke: string; weight: number; dashes: string }[];
  readonly dots: readonly { x: number; y: number; color: string }[];
  readonly labels: readonly { x: number; y: number; anchor: string; text: string }[];
}

/** Maps the span of the values onto the stretch between two coordinates. */
function scale(values: readonly number[], from: number, to: number): (value: number) => number {
  const [first, last] = [values[0], Math.max(...values)];
  return value => roundHalfUp(from + ((value - first) / (last - first)) * (to - from), 1);
}

export function plotOf(chart: Chart, format: Format): Plot {
  const { ticks, ages, ageLabels, ...geometry } = geometryOf(chart);
  const toX = scale(ages, AREA.left, AREA.right);
  const toY = scale(ticks, AREA.bottom, AREA.top);
  const marked = ages.filter(age => age === chart.markedAge);
  const lines = geometry.lines.map((line, place) => ({
    ...line,
    stroke: colors[line.color],
    d: `M${line.values.map((value, index) => `${toX(ages[index])} ${toY(value)}`).join('L')}`,
    legendX: place * LEGEND.spacing,
  }));
  const hairline = { fill: 'none', stroke: colors.border, weight: 1, dashes: 'none' };

  return {
    width: WIDTH,
    height: HEIGHT,
    ink: colors.muted,
    paths: [
      { ...hairline, d: `${lines[0].d}V${AREA.bottom}H${AREA.left}z`, fill: colors.tint, stroke: 'none' },
      { ...hairline, d: ticks.map(tick => `M${AREA.left} ${toY(tick)}H${AREA.right}`).join('') },
      ...lines.map(({ d, stroke, weight, dashes, legendX }) => ({
        d: `${d}M${legendX} ${LEGEND.y}h${LEGEND.sample}`,
        fill: 'none',
        stroke,
        weight,
        dashes: dashes?.join(' ') ?? 'none',
      })),
    ],
    dots: lines.flatMap(({ values, stroke }) =>
      marked.map(age => ({ x: toX(age), y: toY(values[ages.indexOf(age)]), color: stroke })),
    ),
    labels: [
      ...lines.map(({ name, legendX }) => ({
        x: legendX + LEGEND.sample + 6,
        y: LEGEND.y + 4,
        anchor: 'start',
        text: name,
      })),
      ...ticks.map(tick => ({ x: AREA.left - 6, y: toY(tick) + 4, anchor: 'end', text: format.wholeEuros(tick) })),
      ...ageLabels.map((text, index) => ({ x: toX(ages[index]), y: HEIGHT - 4, anchor: 'middle', text })),
    ].filter(({ text }) => text !== ''),
  };
}
