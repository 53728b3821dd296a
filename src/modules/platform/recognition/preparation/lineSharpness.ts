import type { Raster } from './raster';

/** How sharply the marks fall into lines at this angle. It only compares angles on one mask. */
export function lineSharpness({ width, height, data }: Raster, angle: number): number {
  const [cos, sin, reach] = [Math.cos(angle), Math.sin(angle), width + height];
  const marksOnLine = new Uint32Array(2 * reach);
  for (let i = data.indexOf(1); i >= 0; i = data.indexOf(1, i + 1)) {
    marksOnLine[reach + Math.round(Math.floor(i / width) * cos - (i % width) * sin)]++;
  }
  return marksOnLine.reduce((total, marks) => total + marks ** 2, 0);
}
