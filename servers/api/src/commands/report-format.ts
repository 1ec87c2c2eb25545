import { partition, sumBy } from 'es-toolkit';
import type { GuideRefreshResult } from '../importers/guide/guide-generation';
import { describeIgnoredColumn } from '../importers/source/record-validation';
import type { EventCounts } from '../types/event.types';
import type {
  ExpiredForecast,
  ImportCounts,
  SkipSummary,
  SourceReport,
} from '../types/source.types';
import { getSourceLabel } from '../utils/source-location.utils';

export function formatCount(count: number): string {
  return count.toLocaleString('en-US');
}

export function formatImportCounts({
  importedCount,
  skipSummaries,
}: ImportCounts): string {
  const [imageSummaries, recordSummaries] = partition(
    skipSummaries,
    summary => summary.isImageFailure === true,
  );
  const formatTotal = (summaries: SkipSummary[]): string =>
    formatCount(sumBy(summaries, summary => summary.count));
  const counts = `${formatCount(importedCount)} imported, ${formatTotal(recordSummaries)} skipped`;
  return imageSummaries.length > 0
    ? `${counts}, ${formatTotal(imageSummaries)} of the images not loaded`
    : counts;
}

function formatSkipSummary({
  reason,
  count,
  exampleLabels,
}: SkipSummary): string {
  const examples =
    count > exampleLabels.length ? [...exampleLabels, '…'] : exampleLabels;
  return `    ${formatCount(count)} × ${reason} (${examples.join('; ')})`;
}

export function formatSourceReport(report: SourceReport): string {
  const heading = `${report.kind} ${report.label}`;
  switch (report.status) {
    case 'failed':
      return `${heading}: FAILED: ${report.error}`;
    case 'removed':
      return `${heading}: removed, no longer in the city file`;
    case 'unchanged':
      return `${heading}: unchanged (earlier ${formatImportCounts(report)})`;
    case 'imported':
      return [
        `${heading}: ${formatImportCounts(report)}`,
        ...report.skipSummaries.map(formatSkipSummary),
        ...(report.ignoredColumns ?? []).map(
          name => `    ${describeIgnoredColumn(name)}`,
        ),
      ].join('\n');
  }
}

export function formatEventCounts({
  listedCount,
  duplicateCount,
  unlocatedCount,
}: EventCounts): string {
  return `all events: ${formatCount(listedCount)} listed (${formatCount(unlocatedCount)} without a position), ${formatCount(duplicateCount)} merged as duplicates`;
}

export function formatExpiredForecast(forecast: ExpiredForecast): string {
  return `weather ${getSourceLabel(forecast)}: EXPIRED: the forecast ended at ${forecast.endsAt.toISOString()}, so it provides no weather`;
}

export function formatGuideResult({
  cityKey,
  status,
  sectionKeys,
  error,
}: GuideRefreshResult): string {
  const summary =
    sectionKeys.length > 0
      ? `${status}, with ${sectionKeys.join(', ')}`
      : 'no sections';
  return `guide ${cityKey}: ${summary}${error ? `; ${error}` : ''}`;
}
