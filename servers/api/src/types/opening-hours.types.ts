export type SunEvent = 'dawn' | 'sunrise' | 'sunset' | 'dusk';

export interface TimeOfDay {
  sunEvent: SunEvent | null;
  /** Counted from `sunEvent`, else from local midnight. */
  minutes: number;
}

export interface TimeSpan {
  start: TimeOfDay;
  end: TimeOfDay;
  endsNextDay: boolean;
  /** The place may stay open after `end`, as in `18:00-23:00+`. */
  hasOpenEnd: boolean;
}

export interface OpeningRule {
  /** An `override` replaces the earlier rules on its days; a `fallback` fills their gaps. */
  kind: 'override' | 'additional' | 'fallback';
  /** Such as `Apr-Oct Mo-Fr`; empty for every day. */
  dateSelector: string;
  /** Empty for the whole day. */
  timeSpans: TimeSpan[];
  state: 'open' | 'closed' | 'unknown';
}

/** Selects the calendars of public and school holidays. */
export interface HolidayRegion {
  countryCode: string;
  /** The region's name or ISO 3166-2 code. A local calendar may follow: `Bayern/EVANG`. */
  region: string | null;
}

/** A half-open interval, in milliseconds since the epoch unless its use states another unit. */
export interface Interval {
  start: number;
  end: number;
}

export interface ExpandedSchedule {
  expandedRange: Interval;
  openIntervals: Interval[];
  /** The part of `expandedRange` in which the place is known to be open or closed. */
  knownIntervals: Interval[];
}
