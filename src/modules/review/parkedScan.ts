import { attempt } from 'es-toolkit';
import { APP_VERSION } from '@/modules/about';
import type { Scan } from './scan';

/** A scan, and the screens that led to it. */
interface ParkedScan {
  readonly scan: Scan;
  readonly routes: readonly { readonly name: string; readonly params?: object }[];
}

export const parkedText = (parked: ParkedScan): string => JSON.stringify({ version: APP_VERSION, parked });

/** Null if the text was cut off, or is from a release whose pages may have had another shape. */
export function parkedScanOf(text: string): ParkedScan | null {
  const [, stored] = attempt((): { version: string; parked: ParkedScan } => JSON.parse(text));
  return stored?.version === APP_VERSION ? stored.parked : null;
}
