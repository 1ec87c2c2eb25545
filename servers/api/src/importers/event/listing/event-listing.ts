import { UNLISTED_REASONS } from '../../../parsers/events/event-feed';
import { hasCancellationMarker } from './event-cancellation';
import { findNoticeReason, type CategorizedEvent } from './event-notice';
import { isOnlineOnly } from './event-online';

/** Calendars fill an empty venue with "None", a region's code ("CA") or an address's tail ("- Newark NJ"). */
const EMPTY_VENUE_PATTERN = /^(?:|None|[A-Z]{2}|- .*)$/;

/** Returns why an event's text keeps it from being listed, or null if it is listed. */
export function findUnlistedReason(
  event: CategorizedEvent,
  sourceVenueName = '',
): string | null {
  if (hasCancellationMarker(event.title)) {
    return UNLISTED_REASONS.cancelled;
  }
  const venueName = event.venueName.replace(EMPTY_VENUE_PATTERN, '');
  const isOnline = isOnlineOnly({
    ...event,
    venueName: venueName || sourceVenueName,
  });
  return (
    findNoticeReason({ ...event, venueName }) ??
    (isOnline ? UNLISTED_REASONS.online : null)
  );
}
