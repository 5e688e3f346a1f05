import { startTransition, useEffect, useState } from 'react';

/** Does the work once the next frame is painted. The function that it gives calls that off. */
export function afterPaint(work: () => void): () => void {
  let timeout: ReturnType<typeof setTimeout> | undefined;
  const frame = requestAnimationFrame(() => (timeout = setTimeout(work)));
  return () => {
    cancelAnimationFrame(frame);
    clearTimeout(timeout);
  };
}

/**
 * Whether to draw something yet. What `canWait` is left out of the caller's first frame.
 * `useDeferredValue` will not do: a browser often runs that work before it paints.
 */
export function useIsDue(canWait: boolean): boolean {
  const [due, setDue] = useState(!canWait);
  if (!canWait && !due) setDue(true);
  useEffect(() => (due ? undefined : afterPaint(() => startTransition(() => setDue(true)))), [due]);
  return due;
}
