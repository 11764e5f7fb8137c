import { useRef } from 'react';

/** Returns an `onLayout` handler that calls `callback` only once. */
export function useFirstLayout(callback: () => void): () => void {
  const hasLayout = useRef(false);
  return () => {
    if (!hasLayout.current) callback();
    hasLayout.current = true;
  };
}
