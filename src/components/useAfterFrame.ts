import { startTransition, useEffect, useState } from 'react';

/** Follows a value once the next frame has been shown. React's own deferring starts sooner, and holds that frame up. */
export function useAfterFrame<Value>(value: Value, initial: Value): Value {
  const [followed, setFollowed] = useState(initial);
  useEffect(() => {
    let frame = requestAnimationFrame(() => {
      frame = requestAnimationFrame(() => startTransition(() => setFollowed(value)));
    });
    return () => cancelAnimationFrame(frame);
  }, [value]);
  return followed;
}
