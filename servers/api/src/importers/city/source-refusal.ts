// A refusal keeps the worker's retries from downloading a file that would be rejected again.
import { isWebUrl } from '@cityvane/shared';
import pg from 'pg';
import { isConnectionError } from '../../db/connection-error';
import { recordSourceRefusal } from '../../db/repositories/source.repository';
import type { Source, SourceRefusal } from '../../types/source.types';
import { toStorableMessage } from '../../utils/error.utils';
import { isLossAccepted } from './guarded-write';
import { SOURCE_KIND_RULES } from './source-kinds';
import type { SyncContext } from './source-session';

/** False for a failure of the database or the operating system, which a retry may not repeat. */
export function isContentError(error: unknown): boolean {
  const isSystemError = error instanceof Error && 'syscall' in error;
  return !(
    isSystemError ||
    error instanceof pg.DatabaseError ||
    isConnectionError(error)
  );
}

/** Returns the source's refusal if it is recent, and the same file would be refused again. */
export function findCurrentRefusal(
  context: SyncContext,
  source: Source,
  contextHash: string,
): SourceRefusal | null {
  const { kind, refusal } = source;
  if (!context.isScheduled || refusal?.contextHash !== contextHash) {
    return null;
  }
  const refusedAt = new Date(refusal.refusedAt);
  const isRecent =
    context.now.getTime() - refusedAt.getTime() <
    SOURCE_KIND_RULES[kind].refusalDurationMs;
  const hasGuardChanged =
    isLossAccepted(source, refusedAt) !== isLossAccepted(source, context.now);
  return isRecent && !hasGuardChanged ? refusal : null;
}

export async function recordRefusal(
  { connection, now }: SyncContext,
  source: Source,
  error: unknown,
  {
    contextHash,
    validators,
  }: Pick<SourceRefusal, 'contextHash' | 'validators'>,
): Promise<void> {
  if (isWebUrl(source.location)) {
    await recordSourceRefusal(connection, source.id, {
      message: toStorableMessage(error),
      contextHash,
      validators,
      refusedAt: now.toISOString(),
    });
  }
}
