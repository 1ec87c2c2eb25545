import { useRef } from 'react';
import { useDependencies } from '../contexts/DependenciesContext';
import { isOlderThan } from '../utils/time.utils';

/** Longer than the platforms' double-tap intervals. */
export const DOUBLE_TAP_MS = 500;

/** The returned function runs `action`, unless it has just run one. A fast response can move another control under the finger. */
export function useIgnoreDoubleTap(): (action: () => void) => void {
  const { clock } = useDependencies();
  const lastTapTimeRef = useRef(new Date(0));
  return action => {
    const currentTime = clock.getCurrentTime();
    if (isOlderThan(lastTapTimeRef.current, DOUBLE_TAP_MS, currentTime)) {
      lastTapTimeRef.current = currentTime;
      action();
    }
  };
}
