import { useEffect, useState } from 'react';
import { waitForPaint } from '../utils/idle.ts';

/** False until the first render with `isShown` is on screen, so that costly parts can follow it. */
export function useHasPainted(isShown = true): boolean {
  const [hasPainted, setHasPainted] = useState(false);
  useEffect(() => {
    if (isShown) void waitForPaint().then(() => setHasPainted(true));
  }, [isShown]);
  return hasPainted;
}
