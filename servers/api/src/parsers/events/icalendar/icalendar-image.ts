import type ICAL from 'ical.js';
import { parseWebUrl } from '../event-text';
import { getValues } from './icalendar-component';

/** In order of preference. IMAGE is from RFC 7986, and the X- property from Tockify. */
const IMAGE_PROPERTY_NAMES = ['image', 'x-tkf-featured-image', 'attach'];

const IMAGE_EXTENSION_PATTERN = /\.(jpe?g|png|webp|gif|avif)($|[?#])/i;

/** An attachment can also be a document or a sound. */
function isImage(property: ICAL.Property, url: string): boolean {
  if (property.name !== 'attach') {
    return true;
  }
  const mediaType = property.getFirstParameter('fmttype');
  return mediaType
    ? /^image\//i.test(mediaType)
    : IMAGE_EXTENSION_PATTERN.test(url);
}

function getImageUrl(property: ICAL.Property): string | null {
  // ical.js does not unescape URIs and X- properties.
  const text = getValues(property)
    .join()
    .replace(/\\([,;])/g, '$1');
  const url = parseWebUrl(text.trim().replaceAll(' ', '%20'));
  return url && isImage(property, url) ? url : null;
}

export function findImageUrl(component: ICAL.Component): string | null {
  const properties = IMAGE_PROPERTY_NAMES.flatMap(name =>
    component.getAllProperties(name),
  );
  return properties.map(getImageUrl).find(Boolean) ?? null;
}
