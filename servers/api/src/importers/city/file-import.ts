import { HOUR_MS } from '@cityvane/shared';
import { groupBy, sumBy } from 'es-toolkit';
import { readFile } from 'node:fs/promises';
import {
  findSource,
  markSourceUnpublished,
  recordSourceSuccess,
} from '../../db/repositories/source.repository';
import type {
  ImportResult,
  ReadContext,
  SkippedRecord,
  SourceImporter,
  WriteContext,
} from '../../types/import.types';
import type {
  SkipSummary,
  Source,
  SourceClient,
  SourceFile,
  SourceFingerprint,
  SourceSuccess,
} from '../../types/source.types';
import { getSourceLabel } from '../../utils/source-location.utils';
import { toStorableLine } from '../../utils/storable-text.utils';
import { isLargeLoss, RowLossError } from '../source/loss-guard';
import { withTemporaryDirectory } from '../source/source-file';
import { decodeSourceText } from '../source/source-text';
import { loadImporter, SOURCE_KIND_RULES } from './source-kinds';
import type { CitySession } from './source-session';

const EXAMPLE_LABEL_COUNT = 3;
const MAX_LABEL_LENGTH = 150;

export interface SyncContext extends CitySession {
  sourceClient: SourceClient;
  isForced: boolean;
  /** True in the worker, which retries a failure. */
  isScheduled?: boolean;
  unlistedSourceIds?: number[];
}

function summarizeSkippedRecords(
  skippedRecords: SkippedRecord[],
): SkipSummary[] {
  return Object.entries(groupBy(skippedRecords, record => record.reason))
    .map(([reason, records]) => ({
      reason: toStorableLine(reason),
      count: sumBy(records, record => record.count ?? 1),
      exampleLabels: records
        .slice(0, EXAMPLE_LABEL_COUNT)
        .map(({ label }) => toStorableLine(label.slice(0, MAX_LABEL_LENGTH))),
    }))
    .sort((a, b) => b.count - a.count);
}

function createReadContext(
  { connection, sourceClient, city, now, isForced }: SyncContext,
  { id: sourceId, entry, location }: Source,
  { filePath, download }: SourceFile,
  temporaryDirectory: string,
): ReadContext {
  const decodeText = (bytes: Uint8Array): string =>
    decodeSourceText(bytes, entry.encoding ?? download?.charset ?? null);
  return {
    connection,
    sourceClient,
    city,
    sourceId,
    entry,
    location,
    serverAddress: download?.serverAddress ?? null,
    downloadUrl: download?.url,
    filePath,
    temporaryDirectory,
    readText: async () => decodeText(await readFile(filePath)),
    decodeText,
    now,
    isForced,
  };
}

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

async function writeWithLossGuard(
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

/** Reads the file outside any transaction, then replaces the source's rows in one. */
export async function importFile(
  context: SyncContext,
  source: Source,
  file: SourceFile,
  fingerprint: Omit<SourceFingerprint, 'fileVersions'>,
): Promise<SourceSuccess> {
  const { city, now, isForced, unlistedSourceIds } = context;
  const importer = await loadImporter(source.kind);
  return withTemporaryDirectory(async directory => {
    const content = await importer.readSource(
      createReadContext(context, source, file, directory),
    );
    return context.runAtomically(async transaction => {
      const { fileVersions = {}, ...result } = await writeWithLossGuard(
        importer,
        source,
        {
          transaction,
          city,
          now,
          sourceId: source.id,
          isForced,
          unlistedSourceIds,
        },
        content,
      );
      if (importer.publishCity) {
        await markSourceUnpublished(transaction, source.id);
      }
      const success: SourceSuccess = {
        status: 'imported',
        importedCount: result.importedCount,
        skipSummaries: summarizeSkippedRecords(result.skippedRecords),
        ignoredColumns: result.ignoredColumns,
      };
      await recordSourceSuccess(
        transaction,
        source.id,
        {
          ...success,
          fingerprint: result.isIncomplete
            ? null
            : { ...fingerprint, fileVersions },
        },
        now,
      );
      return success;
    });
  });
}
