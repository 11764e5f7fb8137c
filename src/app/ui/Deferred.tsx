import { Children, startTransition, useEffect, useState, type ReactNode } from 'react';

/**
 * Mounts its children after the rest of the screen, one commit each. React renders a transition in time
 * slices, so the first screenful paints and takes taps meanwhile.
 */
export function Deferred({ children }: { children: ReactNode }) {
  const items = Children.toArray(children);
  const [mountedCount, setMountedCount] = useState(0);
  useEffect(() => {
    if (mountedCount < items.length) startTransition(() => setMountedCount(mountedCount + 1));
  }, [mountedCount, items.length]);
  return items.slice(0, mountedCount);
}
