import { compact, omit } from 'es-toolkit';
import { listUpcomingSourceTitles } from '../../../db/repositories/event-import.repository';
import { UNLISTED_REASONS } from '../../../parsers/events/event-feed';
import type { SkippedRecord, WriteContext } from '../../../types/import.types';
import { normalizeName } from '../../../utils/text.utils';
import { splitAtCancellationMarker } from './event-cancellation';

/** The feed still has these records, so their loss is no sign of a truncated file. */
const WITHDRAWAL_REASONS = Object.values(
  omit(UNLISTED_REASONS, ['ended', 'noOccurrence', 'superseded']),
);

/** Returns the normalized titles that the feed's withdrawn events had while they were listed. */
export function listWithdrawnTitles(
  skippedRecords: SkippedRecord[],
): Set<string> {
  const titles = skippedRecords
    .filter(({ reason }) => WITHDRAWAL_REASONS.includes(reason))
    .flatMap(({ label }) => splitAtCancellationMarker(label));
  return new Set(compact(titles.map(normalizeName)));
}

/** Counts the source's stored upcoming events whose normalized title is in `titles`. */
export async function countEventsWithTitle(
  { transaction, sourceId, now }: WriteContext,
  titles: Set<string>,
): Promise<number> {
  if (titles.size === 0) {
    return 0;
  }
  const storedTitles = await listUpcomingSourceTitles(
    transaction,
    sourceId,
    now,
  );
  return storedTitles.filter(title => titles.has(normalizeName(title))).length;
}
