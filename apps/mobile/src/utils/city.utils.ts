import {
  getDistanceM,
  type Coordinates,
  type CoveredCity,
} from '@cityvane/shared';

/** Returns the nearest city whose radius contains `point`, as `GET /location` does. */
export function findCoveringCity(
  cities: CoveredCity[],
  point: Coordinates,
): CoveredCity | undefined {
  return cities
    .filter(city => getDistanceM(city, point) <= city.radiusKm * 1000)
    .sort((a, b) => getDistanceM(a, point) - getDistanceM(b, point))
    .at(0);
}
