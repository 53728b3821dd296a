import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import type { IsoDate } from '@/utils/calendar';
import { useServices } from './ServicesProvider';

const CHECK_EVERY_MS = 60_000;

function subscribe(check: () => void): () => void {
  const timer = setInterval(check, CHECK_EVERY_MS);
  const appState = AppState.addEventListener('change', check);
  return () => {
    clearInterval(timer);
    appState.remove();
  };
}

/** Today's date, kept current while the app stays open or sleeps in the background. */
export const useToday = (): IsoDate => useSyncExternalStore(subscribe, useServices().today);
