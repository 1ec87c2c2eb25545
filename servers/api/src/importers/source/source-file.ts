import { isWebUrl } from '@cityvane/shared';
import { mkdtemp, rm, stat } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import type { SourceFile, SourceRequest } from '../../types/source.types';
import { getErrorCode } from '../../utils/error.utils';
import { assertSizeWithinLimit } from './source-limits';

/** Returns a value that changes when the file is written, created or deleted. */
export function getFileVersion(filePath: string): Promise<string> {
  return stat(filePath).then(
    ({ size, mtimeMs }) => `${size}:${mtimeMs}`,
    () => 'missing',
  );
}

export async function assertUsableFile(
  filePath: string,
  maxBytes: number,
): Promise<void> {
  const stats = await stat(filePath).catch((error: unknown) => {
    throw getErrorCode(error) === 'ENOENT'
      ? new Error('the file does not exist')
      : error;
  });
  if (!stats.isFile()) {
    throw new Error('the path is not a regular file');
  }
  if (stats.size === 0) {
    throw new Error('the file is empty');
  }
  assertSizeWithinLimit(stats.size, maxBytes);
}

/** Calls `operation` with a new directory, then deletes the directory. */
export async function withTemporaryDirectory<Result>(
  operation: (directory: string) => Promise<Result>,
): Promise<Result> {
  const directory = await mkdtemp(path.join(tmpdir(), 'cityvane-'));
  try {
    return await operation(directory);
  } finally {
    await rm(directory, { recursive: true, force: true });
  }
}

/**
 * Calls `operation` with a local file that holds the bytes at `location`. Resolves to null, without
 * the call, if the server confirms that `validators` are current.
 */
export async function withSourceFile<Result>(
  request: SourceRequest,
  operation: (file: SourceFile) => Promise<Result>,
): Promise<Result | null> {
  const { location, limits } = request;
  if (!isWebUrl(location)) {
    await assertUsableFile(location, limits.maxBytes);
    return operation({ filePath: location, download: null });
  }
  // Loaded on demand, so that a sync of local files does not wait for the HTTP client.
  const { downloadFile } = await import('./source-download');
  return withTemporaryDirectory(async directory => {
    const filePath = path.join(directory, 'download');
    const download = await downloadFile(request, filePath);
    if (!download) {
      return null;
    }
    await assertUsableFile(filePath, limits.maxBytes);
    return operation({ filePath, download });
  });
}
