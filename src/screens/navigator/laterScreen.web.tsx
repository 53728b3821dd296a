import { queryOptions, useIsFetching, useQuery } from '@tanstack/react-query';
import { memoize } from 'es-toolkit';
import { useEffect, useState, type ComponentType, type ReactElement } from 'react';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import type { laterScreens } from './laterScreens';

/** Long enough for the first screen to be drawn, and shorter than anyone needs to tap it. */
const CALM_MS = 150;

// Not React.lazy, which would show its fallback for 300 ms even once the screens are there.
const screensQuery = queryOptions({
  queryKey: ['screens'],
  queryFn: async () => (await import('./laterScreens')).laterScreens,
  staleTime: 'static',
  structuralSharing: false,
});

export const laterScreen = memoize((name: keyof typeof laterScreens) => ({
  name,
  component: function LaterScreen(props: object): ReactElement {
    const Loaded = useQuery({ ...screensQuery, throwOnError: true }).data?.[name] as ComponentType | undefined;
    if (Loaded) return <Loaded {...props} />;
    return (
      <Screen>
        <Spinner />
      </Screen>
    );
  },
}));

/** Loads the later screens once the first one has all its data. */
export function PreloadScreens(): null {
  const [isDue, setDue] = useState(false);
  const isCalm = useIsFetching() === 0;
  useQuery({ ...screensQuery, enabled: isDue });
  useEffect(() => {
    const timer = isCalm ? setTimeout(() => setDue(true), CALM_MS) : undefined;
    return () => clearTimeout(timer);
  }, [isCalm]);
  return null;
}
