import { useMemo } from 'react';
import { estimate, type Estimate } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import type { Profile } from '@/modules/profile';
import { useToday } from './useToday';

export function useEstimate(profile: Profile): Estimate {
  const today = useToday();
  return useMemo(() => estimate(profile, parameters, today), [profile, today]);
}
