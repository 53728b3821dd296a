import type { ReactNode } from 'react';
import { useAfterFrame } from '../useAfterFrame';

/** For what lies out of sight when a screen opens. It is drawn after the rest has been shown. */
export function Deferred({ children }: { children: ReactNode }): ReactNode {
  return useAfterFrame(true, false) && children;
}
