import type { Coordinates } from '@cityvane/shared';
import type { SkippedRecord } from './import.types';

/** A name, an address or both, at a position. It completes places, and is never listed as one. */
export interface GazetteerRecord extends Coordinates {
  name: string | null;
  address: string | null;
  /** Null if `address` has no street, as in Japan. */
  street: string | null;
  houseNumber: string | null;
  /** Overture's primary category, such as "music_venue". */
  category?: string;
  website: string | null;
  phone: string | null;
  /** The publisher's certainty that the record is right, from 0 to 1. */
  confidence: number;
}

export interface GazetteerFile {
  /** Read once, so that no caller holds the whole file. */
  rows: Iterable<GazetteerRow> | AsyncIterable<GazetteerRow>;
  ignoredColumns: string[];
}

export type GazetteerRow = GazetteerRecord | SkippedRecord;
