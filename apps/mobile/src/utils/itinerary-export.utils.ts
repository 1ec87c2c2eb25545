import { t } from 'i18next';
import type { CalendarEntry } from '../types/dependency.types';
import type { ItineraryDraft, ItineraryStop } from '../types/itinerary.types';
import { formatVenue } from './event-venue.utils';
import { getLocalStartTime, getOuterStops } from './itinerary-draft.utils';
import { getSubjectName } from './itinerary-stop.utils';
import { describeTravel, formatVisitTime } from './itinerary-text.utils';
import { formatDate } from './time.utils';

function formatAddress({ place, event }: ItineraryStop): string {
  return event ? formatVenue(event) : (place?.address ?? '');
}

function formatStop(stop: ItineraryStop): string {
  return [
    `${formatVisitTime(stop)}  ${getSubjectName(stop)}`,
    [stop.place?.typeLabel, formatAddress(stop)].filter(Boolean).join(', '),
    stop.place?.openNow === null && t('itinerary.stop.checkHours'),
  ]
    .filter(Boolean)
    .join('\n');
}

function formatStopList(stops: ItineraryStop[]): string {
  return stops
    .flatMap((stop, index) =>
      index === 0 ? formatStop(stop) : [describeTravel(stop), formatStop(stop)],
    )
    .join('\n\n');
}

export function formatItineraryMessage(itinerary: ItineraryDraft): string {
  const date = formatDate(getLocalStartTime(itinerary), 'longDate');
  return `${itinerary.name}\n${date}\n\n${formatStopList(itinerary.stops)}`;
}

/** One entry holds the whole day, because the system's editor opens once per entry. */
export function createItineraryCalendarEntry({
  name,
  stops,
}: ItineraryDraft): CalendarEntry {
  const { firstStop, lastStop } = getOuterStops(stops);
  return {
    title: name,
    startsAt: new Date(firstStop.arrivesAt),
    endsAt: new Date(lastStop.departsAt),
    isAllDay: false,
    location: [getSubjectName(firstStop), formatAddress(firstStop)]
      .filter(Boolean)
      .join(', '),
    notes: formatStopList(stops),
  };
}
