import { MINUTE_MS, SECOND_MS } from '@cityvane/shared';
import type { SourceLimits } from '../../types/source.types';
import { MEGABYTE } from '../../utils/size.constants';
import { SizeLimitError } from './download-errors';

export const FEED_TIMEOUTS = {
  stallTimeoutMs: 15 * SECOND_MS,
  totalTimeoutMs: MINUTE_MS,
};

/** Overpass sends nothing until it has run the query, and an extract can be large. */
export const EXTRACT_TIMEOUTS = {
  stallTimeoutMs: 45 * SECOND_MS,
  totalTimeoutMs: 15 * MINUTE_MS,
};

export const PHOTO_LIMITS: SourceLimits = {
  maxBytes: 30 * MEGABYTE,
  ...FEED_TIMEOUTS,
};

export function assertSizeWithinLimit(
  byteCount: number,
  maxBytes: number,
): void {
  if (byteCount > maxBytes) {
    throw new SizeLimitError(
      `the file exceeds the size limit of ${maxBytes / MEGABYTE} MB`,
    );
  }
}
