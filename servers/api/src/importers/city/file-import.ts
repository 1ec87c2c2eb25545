import { groupBy, sumBy } from 'es-toolkit';
import { readFile } from 'node:fs/promises';
import {
  markSourceUnpublished,
  recordSourceSuccess,
} from '../../db/repositories/source.repository';
import type { ReadContext, SkippedRecord } from '../../types/import.types';
import type {
  SkipSummary,
  Source,
  SourceFile,
  SourceFingerprint,
  SourceSuccess,
} from '../../types/source.types';
import { toStorableLine } from '../../utils/storable-text.utils';
import { withTemporaryDirectory } from '../source/source-file';
import { decodeSourceText } from '../source/source-text';
import { writeWithLossGuard } from './guarded-write';
import { loadImporter } from './source-kinds';
import type { SyncContext } from './source-session';

const EXAMPLE_LABEL_COUNT = 3;
const MAX_LABEL_LENGTH = 150;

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
      isImageFailure: records[0]?.isImageFailure,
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

/** Reads the file outside any transaction, then replaces the source's rows in one. */
export async function importFile(
  context: SyncContext,
  source: Source,
  file: SourceFile,
  fingerprint: Omit<SourceFingerprint, 'fileVersions'>,
): Promise<SourceSuccess> {
  const importer = await loadImporter(source.kind);
  return withTemporaryDirectory(async directory => {
    const content = await importer.readSource(
      createReadContext(context, source, file, directory),
    );
    return context.runAtomically(async transaction => {
      const { fileVersions = {}, ...result } = await writeWithLossGuard(
        importer,
        source,
        { ...context, transaction, sourceId: source.id },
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
        context.now,
      );
      return success;
    });
  });
}
