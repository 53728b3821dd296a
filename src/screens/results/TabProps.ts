import type { Estimate } from '@/modules/estimate';

export interface TabProps {
  readonly id: string;
  readonly estimate: Estimate;
}

export type TabName = 'luxembourg' | 'germany';
