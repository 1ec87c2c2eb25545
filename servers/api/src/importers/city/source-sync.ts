import {
  recordSourceError,
  recordSourceSuccess,
} from '../../db/repositories/source.repository';
import type {
  Source,
  SourceFile,
  SourceFingerprint,
  SourceOutcome,
  SourceSuccess,
} from '../../types/source.types';
import { toStorableMessage } from '../../utils/error.utils';
import { hashFile } from '../../utils/hash.utils';
import { SizeLimitError } from '../source/download-errors';
import { RowLossError } from '../source/loss-guard';
import { importFile } from './file-import';
import {
  findReusableFingerprint,
  hashSourceContext,
} from './source-fingerprint';
import { SOURCE_KIND_RULES } from './source-kinds';
import {
  findCurrentRefusal,
  isContentError,
  recordRefusal,
} from './source-refusal';
import type { SyncContext } from './source-session';

async function recordUnchanged(
  { connection, now }: SyncContext,
  { id, importedCount, skipSummaries }: Source,
  fingerprint: SourceFingerprint | null,
): Promise<SourceSuccess> {
  const counts = { importedCount, skipSummaries };
  await recordSourceSuccess(connection, id, { ...counts, fingerprint }, now);
  return { status: 'unchanged', ...counts };
}

async function importSourceIfChanged(
  context: SyncContext,
  source: Source,
): Promise<SourceSuccess> {
  const contextHash = await hashSourceContext(context, source);
  const previousFingerprint = context.isForced
    ? null
    : await findReusableFingerprint(source, contextHash);
  const refusal = findCurrentRefusal(context, source, contextHash);
  // Without validators, only a download could show that the refused file has changed.
  if (
    refusal &&
    !refusal.validators?.etag &&
    !refusal.validators?.lastModified
  ) {
    throw new Error(refusal.message);
  }

  async function importFileIfChanged(file: SourceFile): Promise<SourceSuccess> {
    const validators = file.download?.validators ?? null;
    const contentHash = await hashFile(file.filePath);
    if (previousFingerprint?.contentHash === contentHash) {
      return recordUnchanged(context, source, {
        ...previousFingerprint,
        validators,
      });
    }
    const fingerprint = { contentHash, contextHash, validators };
    try {
      return await importFile(context, source, file, fingerprint);
    } catch (error) {
      if (isContentError(error)) {
        await recordRefusal(context, source, error, fingerprint);
      }
      throw error;
    }
  }

  const request = {
    location: source.location,
    limits: SOURCE_KIND_RULES[source.kind].getLimits(source.entry),
    validators: (refusal ?? previousFingerprint)?.validators,
  };
  const success = await context.sourceClient
    .withSourceFile(request, importFileIfChanged)
    .catch(async (error: unknown) => {
      if (error instanceof SizeLimitError) {
        await recordRefusal(context, source, error, {
          contextHash,
          validators: null,
        });
      }
      throw error;
    });
  if (!success && refusal) {
    throw new Error(refusal.message);
  }
  return success ?? recordUnchanged(context, source, previousFingerprint);
}

/** Imports one source. A failure keeps its rows and is recorded. */
export async function syncSource(
  context: SyncContext,
  source: Source,
): Promise<SourceOutcome> {
  try {
    return await importSourceIfChanged(context, source);
  } catch (error) {
    const message = toStorableMessage(error);
    const lossDetectedAt = error instanceof RowLossError ? context.now : null;
    await recordSourceError(
      context.connection,
      source.id,
      message,
      lossDetectedAt,
    );
    return { status: 'failed', error: message };
  }
}
