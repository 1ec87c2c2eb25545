import { HOUR_MS } from '@cityvane/shared';
import { findSource } from '../../db/repositories/source.repository';
import type {
  ImportResult,
  SourceImporter,
  WriteContext,
} from '../../types/import.types';
import type { Source } from '../../types/source.types';
import { getSourceLabel } from '../../utils/source-location.utils';
import { isLargeLoss, RowLossError } from '../source/loss-guard';
import { SOURCE_KIND_RULES } from './source-kinds';

/** True once a large loss has persisted for as long as the source's kind requires. */
export function isLossAccepted(
  { kind, lossDetectedAt }: Source,
  now: Date,
): boolean {
  const { lossDelayMs = Infinity } = SOURCE_KIND_RULES[kind];
  return (
    lossDetectedAt !== null &&
    now.getTime() - lossDetectedAt.getTime() >= lossDelayMs
  );
}

export async function writeWithLossGuard(
  importer: SourceImporter,
  source: Source,
  context: WriteContext,
  content: unknown,
): Promise<ImportResult> {
  if (context.isForced || isLossAccepted(source, context.now)) {
    return importer.writeSource(context, content);
  }
  const predecessor = source.predecessorId
    ? await findSource(context.transaction, source.predecessorId)
    : null;
  const baselineSource = predecessor ?? source;
  const previousCount =
    (await importer.countRows?.({ ...context, sourceId: baselineSource.id })) ??
    baselineSource.importedCount;
  const result = await importer.writeSource(context, content);
  const rowCount =
    (await importer.countRows?.(context)) ?? result.importedCount;
  if (isLargeLoss(previousCount, rowCount + (result.withdrawnCount ?? 0))) {
    const { rowsLabel, lossDelayMs } = SOURCE_KIND_RULES[source.kind];
    const delayHint = lossDelayMs
      ? `, or wait until it has persisted for ${lossDelayMs / HOUR_MS} hours`
      : '';
    const predecessorHint = predecessor
      ? ` in ${getSourceLabel(predecessor)}`
      : '';
    throw new RowLossError(
      `the file may be truncated: its ${rowsLabel} would fall from ${previousCount}${predecessorHint} to ${rowCount}; run sync-city with --force to accept that${delayHint}`,
    );
  }
  return result;
}
