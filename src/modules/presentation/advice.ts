import { compact } from 'es-toolkit';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Message, Tone } from '@/utils/blocks';

/** The screens that advice can lead to. */
export type Destination =
  'Profile' | 'Career' | 'Life' | 'Assumptions' | 'German' | 'Household' | 'TakeHome' | 'StopAge' | 'WhatIf' | 'Plan';

/** What something means for this person, with the next step. */
export interface Advice extends Message {
  readonly tone?: Tone;
  readonly step?: { readonly label: string; readonly to: Destination };
  /** For the screen that the step leads to, where the cause may also lie elsewhere. */
  readonly otherStep?: Advice['step'];
}

/** Gives null where it changes nothing for this person. */
export type Adviser = (base: Estimate, wording: Wording) => Advice | null;

export const askAll =
  (advisers: readonly Adviser[]) =>
  (base: Estimate, wording: Wording): Advice[] =>
    compact(advisers.map(adviser => adviser(base, wording)));
