import type { Interval } from '../types/opening-hours.types';

/** Returns the union in ascending order, without empty, overlapping or adjacent intervals. */
function mergeIntervals(intervals: Interval[]): Interval[] {
  const sortedIntervals = intervals
    .filter(({ start, end }) => start < end)
    .sort((first, second) => first.start - second.start);
  const mergedIntervals: Interval[] = [];
  for (const { start, end } of sortedIntervals) {
    const previous = mergedIntervals.at(-1);
    if (previous && start <= previous.end) {
      previous.end = Math.max(previous.end, end);
    } else {
      mergedIntervals.push({ start, end });
    }
  }
  return mergedIntervals;
}

/** Returns the parts of `intervals` outside `removedIntervals`. */
export function subtractIntervals(
  intervals: Interval[],
  removedIntervals: Interval[],
): Interval[] {
  if (intervals.length === 0 || removedIntervals.length === 0) {
    return intervals;
  }
  const gaps = mergeIntervals(removedIntervals);
  const remainder: Interval[] = [];
  for (const interval of intervals) {
    let { start } = interval;
    for (const gap of gaps) {
      if (gap.end > start && gap.start < interval.end) {
        remainder.push({ start, end: gap.start });
        start = gap.end;
      }
    }
    remainder.push({ start, end: interval.end });
  }
  return mergeIntervals(remainder);
}

/** Returns the union of the parts of `intervals` inside `bounds`. */
export function clipIntervals(
  intervals: Interval[],
  bounds: Interval,
): Interval[] {
  return mergeIntervals(
    intervals.map(({ start, end }) => ({
      start: Math.max(start, bounds.start),
      end: Math.min(end, bounds.end),
    })),
  );
}

export function intersectIntervals(
  intervals: Interval[],
  otherIntervals: Interval[],
): Interval[] {
  return mergeIntervals(
    otherIntervals.flatMap(bounds => clipIntervals(intervals, bounds)),
  );
}

/** Reads an int4multirange, such as {[1,2),[3,4)}, which differs from JSON only in its brackets. */
export function parseMultirange(multirange: string | null): Interval[] {
  if (multirange === null) {
    return [];
  }
  const ranges: [number, number][] = JSON.parse(
    `[${multirange.slice(1, -1).replaceAll(')', ']')}]`,
  );
  return ranges.map(([start, end]) => ({ start, end }));
}
