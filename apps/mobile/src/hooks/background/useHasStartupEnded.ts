import { SECOND_MS } from '@cityvane/shared';
import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';

const POLL_INTERVAL_MS = 2 * SECOND_MS;

/** Becomes true, and stays so, once the first screen has no request in flight. */
export function useHasStartupEnded(): boolean {
  const queryClient = useQueryClient();
  const [hasEnded, setHasEnded] = useState(false);
  useEffect(() => {
    if (hasEnded) {
      return;
    }
    const timer = setInterval(
      () => setHasEnded(queryClient.isFetching() === 0),
      POLL_INTERVAL_MS,
    );
    return () => clearInterval(timer);
  }, [hasEnded, queryClient]);
  return hasEnded;
}
