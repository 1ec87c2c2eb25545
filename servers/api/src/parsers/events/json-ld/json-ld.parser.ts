import { isPlainObject, uniq } from 'es-toolkit';
import type {
  EventDetails,
  EventFeed,
  EventVenue,
  FeedEvent,
  TimeRange,
} from '../../../types/event.types';
import { parseJson } from '../../json.parser';
import { addOccurrences, UNLISTED_REASONS } from '../event-feed';
import { toPlainLine, toPlainText } from '../event-text';
import { parseCoordinates, parseVenue } from '../event-venue';
import {
  collectNodes,
  getLiteral,
  getLiterals,
  getNodes,
  getTerms,
  resolveReferences,
  type JsonLdNode,
} from './json-ld-graph';
import { getOfferPriceText } from './json-ld-price';
import { listEventTimes } from './json-ld-schedule';
import { resolveWebUrl } from '../web-link';

/** schema.org's Event and its subtypes. */
const EVENT_TYPE_PATTERN =
  /Event$|^(Festival|Hackathon|CourseInstance|EventSeries)$/;
const LIST_KEYS = ['@graph', 'itemListElement'];

export function isEvent(node: JsonLdNode): boolean {
  return getTerms(node['@type']).some(type => EVENT_TYPE_PATTERN.test(type));
}

function isVirtualLocation(location: unknown): boolean {
  return (
    isPlainObject(location) &&
    getTerms(location['@type']).includes('VirtualLocation')
  );
}

function assertListed(event: JsonLdNode): void {
  const [status = ''] = getTerms(event.eventStatus);
  if (['EventCancelled', 'EventPostponed'].includes(status)) {
    throw new Error(UNLISTED_REASONS.cancelled);
  }
  const locations = [event.location ?? []].flat();
  if (
    status === 'EventMovedOnline' ||
    getTerms(event.eventAttendanceMode).includes('OnlineEventAttendanceMode') ||
    (locations.length > 0 && locations.every(isVirtualLocation))
  ) {
    throw new Error(UNLISTED_REASONS.online);
  }
}

function getAddressParts(address: unknown): string[] {
  const [node] = getNodes(address);
  return node
    ? [getLiteral(node.streetAddress), getLiteral(node.addressLocality)]
    : [getLiteral(address)];
}

/** A location is a Place, a PostalAddress or text. */
function getVenue(event: JsonLdNode): EventVenue {
  const location = [event.location]
    .flat()
    .find(item => !isVirtualLocation(item));
  if (!isPlainObject(location)) {
    return { ...parseVenue(getLiteral(location)), coordinates: null };
  }
  const parts = [
    getLiteral(location.name),
    ...getAddressParts(location.address ?? location),
  ];
  const [venueName = '', ...addressParts] = uniq(
    parts.map(toPlainLine).filter(Boolean),
  );
  const geo = getNodes(location.geo)[0] ?? location;
  return {
    venueName,
    address: addressParts.join(', ') || null,
    coordinates: parseCoordinates(
      getLiteral(geo.latitude),
      getLiteral(geo.longitude),
    ),
  };
}

/** An image is a URL or an ImageObject. */
function listImageLinks(event: JsonLdNode): unknown[] {
  return [event.image]
    .flat()
    .flatMap(image =>
      isPlainObject(image) ? [image.contentUrl, image.url] : [image],
    );
}

function findWebUrl(links: unknown[], baseUrl: string | null): string | null {
  return (
    links
      .flatMap(getLiterals)
      .map(link => resolveWebUrl(link, baseUrl))
      .find(Boolean) ?? null
  );
}

function getDetails(event: JsonLdNode, baseUrl: string | null): EventDetails {
  const urls = [event.url, ...getNodes(event.offers).map(offer => offer.url)];
  return {
    title: toPlainLine(getLiteral(event.name)),
    description: toPlainText(getLiteral(event.description)),
    ...getVenue(event),
    categoryNames: [
      ...getTerms(event['@type']).map(type => type.replace(/Event$/, '')),
      ...getLiterals(event.keywords).flatMap(keywords =>
        toPlainLine(keywords).split(','),
      ),
    ],
    priceText: getOfferPriceText(event),
    url: findWebUrl(urls, baseUrl),
    imageReference: findWebUrl(listImageLinks(event), baseUrl),
  };
}

function listOccurrences(
  event: JsonLdNode,
  timezone: string,
  range: TimeRange,
  baseUrl: string | null,
): FeedEvent[] {
  assertListed(event);
  const eventTimes = listEventTimes(event, timezone, range);
  if (eventTimes.length === 0) {
    throw new Error(UNLISTED_REASONS.noOccurrence);
  }
  const details = getDetails(event, baseUrl);
  return eventTimes.map(times => ({ ...details, ...times }));
}

/** Without `baseUrl`, relative links are ignored. */
export function parseEventNodes(
  events: JsonLdNode[],
  timezone: string,
  range: TimeRange,
  baseUrl: string | null,
): EventFeed {
  const feed: EventFeed = { events: [], skippedRecords: [] };
  for (const [index, event] of events.entries()) {
    const label = toPlainLine(getLiteral(event.name)) || `event ${index + 1}`;
    addOccurrences(feed, label, () =>
      listOccurrences(event, timezone, range, baseUrl),
    );
  }
  return feed;
}

function isEmptyList(document: unknown): boolean {
  const lists = isPlainObject(document)
    ? LIST_KEYS.map(key => document[key])
    : [document];
  return lists.some(list => Array.isArray(list) && list.length === 0);
}

/**
 * Reads schema.org events at any depth, and expands their schedules over `range`. `timezone`
 * applies to times without an offset.
 */
export function parseJsonLdEvents(
  text: string,
  timezone: string,
  range: TimeRange,
): EventFeed {
  const document = parseJson(text);
  const events = resolveReferences(collectNodes(document)).filter(isEvent);
  if (events.length === 0 && !isEmptyList(document)) {
    throw new Error('the JSON has no object whose @type is a schema.org Event');
  }
  return parseEventNodes(events, timezone, range, null);
}
