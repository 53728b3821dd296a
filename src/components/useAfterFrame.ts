import { startTransition, useEffect, useState } from 'react';

/** Follows a value once the next frame has been shown. React's own deferring starts sooner, and holds that frame up. */
export function useAfterFrame<Value>(value: Value, initial: Value): Value {
  const [followed, setFollowed] = useState(initial);
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    const frame = requestAnimationFrame(() => {
      timer = setTimeout(() => startTransition(() => setFollowed(value)));
    });
    return () => {
      cancelAnimationFrame(frame);
      clearTimeout(timer);
    };
  }, [value]);
  return followed;
}
