import { centreOf, isFreeNumeric, widthOf, type Field, type Line } from './geometry';

/** Columns lean by less than this against the rows, even in a careless photo. */
const MAX_LEAN = 0.35;
/** How far the boxes of two equally long numbers differ, in width or from their column's line. */
const BOX_NOISE = 0.4;
/** Pulls the fit towards upright, parallel columns, which matters only where a table has very few lines. */
const DAMPING = { lean: 0.5, fan: 200 };

/** How a column moves sideways from one line to the next. */
interface Drift {
  readonly x: number;
  readonly dx: number;
  readonly dy: number;
}

/** A column at x moves sideways by lean + fan × x for each unit down the page. */
interface Perspective {
  readonly lean: number;
  readonly fan: number;
}

function driftsOf(lines: readonly Line[]): Drift[] {
  const drifts: Drift[] = [];
  let above: Line = { y: 0, fields: [] };
  for (const { y, fields } of lines) {
    const numbers = fields.filter(isFreeNumeric);
    if (numbers.length < 2) continue;
    const dy = y - above.y;
    for (const field of numbers) {
      const isTwin = (other: Field): boolean =>
        Math.abs(other.left - field.left) < MAX_LEAN * dy && Math.abs(widthOf(other) - widthOf(field)) < BOX_NOISE;
      const twin = above.fields.find(isTwin);
      if (twin) drifts.push({ x: centreOf(field), dx: centreOf(field) - centreOf(twin), dy });
    }
    above = { y, fields: numbers };
  }
  return drifts;
}

/** Least squares. */
function fit(drifts: readonly Drift[]): Perspective {
  let [weight, moment, spread, shift, shiftMoment] = [DAMPING.lean, 0, DAMPING.fan, 0, 0];
  for (const { x, dx, dy } of drifts) {
    weight += dy;
    moment += dy * x;
    spread += dy * x * x;
    shift += dx;
    shiftMoment += dx * x;
  }
  const fan = (weight * shiftMoment - moment * shift) / (weight * spread - moment * moment);
  return { lean: (shift - fan * moment) / weight, fan };
}

/** Moves each field sideways so that columns which lean or converge run straight down. */
export function plumbColumns(lines: readonly Line[]): Line[] {
  const drifts = driftsOf(lines);
  const rough = fit(drifts);
  const { lean, fan } = fit(
    drifts.filter(({ x, dx, dy }) => Math.abs(dx - (rough.lean + rough.fan * x) * dy) < BOX_NOISE),
  );
  return lines.map(({ y, fields }) => {
    const plumb = (x: number): number => (x - lean * y) / (1 + fan * y);
    return { y, fields: fields.map(field => ({ ...field, left: plumb(field.left), right: plumb(field.right) })) };
  });
}
