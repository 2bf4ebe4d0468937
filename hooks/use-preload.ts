import { useEffect } from 'react';

/**
 * Downloads a lazy component after hydration. Its first render then needs no server, whereas a
 * download that fails during a render unmounts the page with its uploads.
 * @param loadComponent Has a stable identity.
 */
export function usePreload(loadComponent: () => Promise<unknown>): void {
  useEffect(() => {
    // After a failure, the first render requests the chunk again.
    loadComponent().catch(() => undefined);
  }, [loadComponent]);
}
