import { LIMITS } from './limits';

/** The name, cut to fit a label, with the lowest number that sets it apart from those taken. */
export function freeName(name: string, taken: readonly string[]): string {
  for (let number = 1; ; number++) {
    const suffix = number > 1 ? ` ${number}` : '';
    const letters = Array.from(name).slice(0, LIMITS.labelLength.max - suffix.length);
    const candidate = letters.join('').trimEnd() + suffix;
    if (!taken.includes(candidate)) return candidate;
  }
}
