import { useDeferredValue, type ReactNode } from 'react';

/** For what lies out of sight when a screen opens. It is drawn after the rest has been shown. */
export function Deferred({ children }: { children: ReactNode }): ReactNode {
  return useDeferredValue(true, false) && children;
}
