import { startTransition, useEffect, useState } from 'react';
import { afterFrame } from './afterFrame';

/** Follows a value once the next frame has been shown. React's own deferring starts sooner, and holds that frame up. */
export function useAfterFrame<Value>(value: Value, initial: Value): Value {
  const [followed, setFollowed] = useState(initial);
  useEffect(() => afterFrame(() => startTransition(() => setFollowed(value))), [value]);
  return followed;
}
