import {
  estimateWalkingMinutes,
  getDistanceM,
  type Coordinates,
  type ItineraryStop,
} from '@cityvane/shared';

const MAX_WALKING_DISTANCE_M = 2000;
/** The walks to and from the stations, and the wait. */
const TRANSIT_ACCESS_MINUTES = 18;
const TRANSIT_METRES_PER_MINUTE = 350;
/** An event without an exact location can be anywhere in its city. */
const MIN_UNLOCATED_MINUTES = 35;

interface Waypoint extends Coordinates {
  event?: { isLocationExact: boolean } | null;
}

export function estimateTravel(
  from: Waypoint,
  to: Waypoint,
): Pick<ItineraryStop, 'travelMinutes' | 'travelMode'> {
  const distanceM = getDistanceM(from, to);
  const isUnlocated =
    from.event?.isLocationExact === false ||
    to.event?.isLocationExact === false;
  if (distanceM <= MAX_WALKING_DISTANCE_M && !isUnlocated) {
    return {
      travelMinutes: estimateWalkingMinutes(distanceM),
      travelMode: 'walk',
    };
  }
  const minutes =
    TRANSIT_ACCESS_MINUTES + Math.ceil(distanceM / TRANSIT_METRES_PER_MINUTE);
  return {
    travelMinutes: Math.max(minutes, isUnlocated ? MIN_UNLOCATED_MINUTES : 0),
    travelMode: 'transit',
  };
}
