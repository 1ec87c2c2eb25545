import type { Coordinates } from '@cityvane/shared';
import { Platform } from 'react-native';

const COORDINATE_DECIMALS = 6;
const OSM_URL = 'https://www.openstreetmap.org';

/** `toFixed` avoids the exponent notation of a number near zero. */
function formatCoordinate(degrees: number): string {
  return degrees.toFixed(COORDINATE_DECIMALS);
}

/** Returns a link to the system's maps app. */
export function getDirectionsUrl(
  { lat, lng }: Coordinates,
  name: string,
): string {
  const point = `${formatCoordinate(lat)},${formatCoordinate(lng)}`;
  // encodeURIComponent keeps parentheses, which delimit the label of a geo: URI.
  const label = encodeURIComponent(name)
    .replaceAll('(', '%28')
    .replaceAll(')', '%29');
  return Platform.OS === 'ios'
    ? `https://maps.apple.com/?daddr=${point}&q=${label}`
    : `geo:${point}?q=${point}(${label})`;
}

/** Returns a link that has the system's maps app find `address`. A street alone gets `cityName`. */
export function getAddressDirectionsUrl(
  address: string,
  cityName: string | undefined,
): string {
  const query = encodeURIComponent(
    cityName && !address.includes(',') ? `${address}, ${cityName}` : address,
  );
  return Platform.OS === 'ios'
    ? `https://maps.apple.com/?daddr=${query}`
    : `geo:0,0?q=${query}`;
}

/** Returns a link that shows the point on any recipient's device. */
export function getWebMapUrl({ lat, lng }: Coordinates): string {
  return `${OSM_URL}/?mlat=${formatCoordinate(lat)}&mlon=${formatCoordinate(lng)}&zoom=18`;
}

/** Returns the page of an element such as "way/42", from which it can be edited. */
export function getOsmElementUrl(osmId: string): string {
  return `${OSM_URL}/${osmId}`;
}

/** Dials the first number in `phone`, without its extension or the "(0)" after a country code. */
export function getPhoneUrl(phone: string): string {
  const firstNumber = phone.replace(/([;,]|ext|x\s*\d).*$/i, '');
  const internationalNumber = firstNumber.replace(/^(\+\d+)\s*\(0\)/, '$1');
  return `tel:${internationalNumber.replace(/[^\dA-Z+]/gi, '')}`;
}

export function getWebsiteLabel(url: string): string {
  return url.replace(/^https?:\/\/(www\.)?/i, '').replace(/[/?#].*$/, '');
}
