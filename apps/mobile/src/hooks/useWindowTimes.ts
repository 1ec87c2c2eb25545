import type { LocationInfo } from '@cityvane/shared';
import { useCurrentTime } from '../contexts/CurrentTimeContext';
import type { WindowTimes } from '../utils/event-list.utils';
import { toLocationTime } from '../utils/time.utils';
import { useReferenceTime } from './useReferenceTime';

/** An event window starts at the planned time, else now. */
export function useWindowTimes(location: LocationInfo): WindowTimes {
  const currentTime = useCurrentTime();
  const startTime = new Date(useReferenceTime() ?? currentTime);
  return {
    startTime,
    windowStart: toLocationTime(startTime, location),
    localCurrentTime: toLocationTime(currentTime, location),
  };
}
