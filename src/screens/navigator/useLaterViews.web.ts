import { queryOptions, useIsFetching, useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import type { LaterViews } from './laterViews';

/** Long enough for the first screen to be drawn, and shorter than anyone needs to tap it. */
const CALM_MS = 150;

// Not React.lazy, which would show its fallback for 300 ms even once the views are there.
const viewsQuery = queryOptions({
  queryKey: ['views'],
  queryFn: async () => (await import('./laterViews')).laterViews,
  staleTime: 'static',
  structuralSharing: false,
});

export const useLaterViews = (): LaterViews | undefined => useQuery({ ...viewsQuery, throwOnError: true }).data;

/** Loads the later views once the first screen has all its data. */
export function PreloadViews(): null {
  const [isDue, setDue] = useState(false);
  const isCalm = useIsFetching() === 0;
  useQuery({ ...viewsQuery, enabled: isDue });
  useEffect(() => {
    const timer = isCalm ? setTimeout(() => setDue(true), CALM_MS) : undefined;
    return () => clearTimeout(timer);
  }, [isCalm]);
  return null;
}
