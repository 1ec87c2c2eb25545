import { SECOND_MS } from '@cityvane/shared';
import axios, { type AxiosResponse } from 'axios';
import { createWriteStream } from 'node:fs';
import { PassThrough, type Readable, type Transform } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { createBrotliDecompress, createUnzip } from 'node:zlib';
import type {
  DownloadMetadata,
  SourceLimits,
  SourceRequest,
} from '../../types/source.types';
import { getErrorMessage } from '../../utils/error.utils';
import { createFilteringAgents } from './address-filter';
import {
  DownloadTimeoutError,
  RateLimitError,
  SizeLimitError,
} from './download-errors';
import { assertSizeWithinLimit } from './source-limits';

/** The minimum throughput: a download that receives less per `stallTimeoutMs` times out. */
const MIN_PROGRESS_BYTES = 50_000;

/** Unlike those of axios, these fail on a compressed stream that ends early. */
const DECOMPRESSOR_BY_ENCODING = new Map<string, () => Transform>([
  ['gzip', createUnzip],
  ['x-gzip', createUnzip],
  ['deflate', createUnzip],
  ['br', createBrotliDecompress],
]);

interface DownloadMonitor {
  signal: AbortSignal;
  countBytes(chunks: AsyncIterable<Uint8Array>): AsyncGenerator<Uint8Array>;
  stopMonitoring(): void;
}

function startDownloadMonitor({
  maxBytes,
  stallTimeoutMs,
  totalTimeoutMs,
}: SourceLimits): DownloadMonitor {
  const controller = new AbortController();
  let byteCount = 0;
  let byteCountAtLastCheck = 0;
  const stallTimer = setInterval(() => {
    if (byteCount - byteCountAtLastCheck < MIN_PROGRESS_BYTES) {
      controller.abort(
        `timeout, the server sent less than ${MIN_PROGRESS_BYTES} bytes in ${stallTimeoutMs / SECOND_MS} s`,
      );
    }
    byteCountAtLastCheck = byteCount;
  }, stallTimeoutMs);
  const totalTimer = setTimeout(() => {
    controller.abort(
      `timeout, the response did not end within ${totalTimeoutMs / SECOND_MS} s`,
    );
  }, totalTimeoutMs);
  return {
    signal: controller.signal,
    async *countBytes(chunks) {
      for await (const chunk of chunks) {
        byteCount += chunk.length;
        assertSizeWithinLimit(byteCount, maxBytes);
        yield chunk;
      }
    },
    stopMonitoring() {
      clearInterval(stallTimer);
      clearTimeout(totalTimer);
      // Closes the connection of a response that was not read to its end.
      controller.abort();
    },
  };
}

function sendRequest(
  { location, validators, allowedPrivateAddresses, userAgent }: SourceRequest,
  signal: AbortSignal,
): Promise<AxiosResponse<Readable>> {
  return axios.get(location, {
    ...(allowedPrivateAddresses &&
      createFilteringAgents(allowedPrivateAddresses)),
    // A proxy from the environment would hide the destination from the agents.
    proxy: false,
    headers: {
      accept: '*/*',
      'accept-encoding': 'gzip, br',
      'user-agent': userAgent,
      'if-none-match': validators?.etag,
      'if-modified-since': validators?.lastModified,
    },
    decompress: false,
    responseType: 'stream',
    validateStatus: null,
    signal,
  });
}

function getMetadata({ headers, request }: AxiosResponse): DownloadMetadata {
  const contentType = String(headers['content-type']);
  return {
    charset: /charset="?([\w-]+)/i.exec(contentType)?.[1] ?? null,
    validators: {
      etag: headers.etag ?? null,
      lastModified: headers['last-modified'] ?? null,
    },
    serverAddress: request.socket.remoteAddress,
    url: request.res.responseUrl,
  };
}

/** Streams the response to `filePath`. Resolves to null if the server confirms `validators`. */
export async function downloadFile(
  request: SourceRequest,
  filePath: string,
): Promise<DownloadMetadata | null> {
  const monitor = startDownloadMonitor(request.limits);
  try {
    const response = await sendRequest(request, monitor.signal);
    const { status, headers, data } = response;
    if (status === 304 && request.validators) {
      return null;
    }
    if (status === 429 || (status === 503 && headers['retry-after'])) {
      throw new RateLimitError(
        `the download is postponed: HTTP status ${status}`,
        headers['retry-after'],
      );
    }
    if (status !== 200) {
      throw new Error(`HTTP status ${status}`);
    }
    assertSizeWithinLimit(
      Number(headers['content-length']),
      request.limits.maxBytes,
    );
    const metadata = getMetadata(response);
    const createDecompressor = DECOMPRESSOR_BY_ENCODING.get(
      String(headers['content-encoding']).toLowerCase(),
    );
    await pipeline(
      data,
      createDecompressor?.() ?? new PassThrough(),
      monitor.countBytes,
      createWriteStream(filePath),
    );
    return metadata;
  } catch (error) {
    if (error instanceof RateLimitError || error instanceof SizeLimitError) {
      throw error;
    }
    // axios reports a timeout of the monitor as "canceled".
    const message = `the download failed: ${getErrorMessage(monitor.signal.reason ?? error)}`;
    throw monitor.signal.aborted
      ? new DownloadTimeoutError(message, { cause: error })
      : new Error(message, { cause: error });
  } finally {
    monitor.stopMonitoring();
  }
}
