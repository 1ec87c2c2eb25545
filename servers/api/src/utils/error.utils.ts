import { toStorableLine } from './storable-text.utils';

const MAX_ERROR_LENGTH = 500;

/** Some libraries throw strings, and Node's AggregateError has an empty message. */
export function getErrorMessage(error: unknown): string {
  if (error instanceof AggregateError) {
    return getErrorMessage(error.errors[0]);
  }
  return error instanceof Error ? error.message : String(error);
}

/** Returns the `code` of a Node.js, PostgreSQL or Fastify error. */
export function getErrorCode(error: unknown): string | null {
  return error instanceof Error && 'code' in error ? String(error.code) : null;
}

export function toStorableMessage(error: unknown): string {
  return toStorableLine(getErrorMessage(error).slice(0, MAX_ERROR_LENGTH));
}
