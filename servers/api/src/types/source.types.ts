import type { SourceDefinition, SourceKind } from './city.types';

export interface CacheValidators {
  etag: string | null;
  lastModified: string | null;
}

export interface SourceLimits {
  maxBytes: number;
  /** A download fails if it is below the minimum throughput for a period of this length. */
  stallTimeoutMs: number;
  totalTimeoutMs: number;
}

export interface SourceRequest {
  location: string;
  limits: SourceLimits;
  validators?: CacheValidators | null;
  /** If set, the download connects only to public IP addresses and to these. */
  allowedPrivateAddresses?: string[];
  userAgent?: string;
}

export interface DownloadMetadata {
  charset: string | null;
  validators: CacheValidators;
  /** The IP address that sent the response. */
  serverAddress: string;
  /** The URL after any redirects. It may hold credentials. */
  url: string;
}

export interface SourceFile {
  filePath: string;
  /** Null for a local file. */
  download: DownloadMetadata | null;
}

export interface SourceClient {
  /** Calls `operation` with a local file. Resolves to null if the server confirms `validators`. */
  withSourceFile<Result>(
    request: SourceRequest,
    operation: (file: SourceFile) => Promise<Result>,
  ): Promise<Result | null>;
}

/** Describes a downloaded file that was refused for its content. */
export interface SourceRefusal {
  message: string;
  contextHash: string;
  validators: CacheValidators | null;
  /** An ISO timestamp. */
  refusedAt: string;
}

/** Everything that the last import read. While none of it changes, the source is skipped. */
export interface SourceFingerprint {
  contentHash: string;
  /** Covers the entry, the city and whatever else the kind's importer depends on. */
  contextHash: string;
  fileVersions: Record<string, string>;
  validators: CacheValidators | null;
}

export interface SkipSummary {
  reason: string;
  count: number;
  exampleLabels: string[];
  isImageFailure?: boolean;
}

export interface ImportCounts {
  importedCount: number;
  skipSummaries: SkipSummary[];
}

export interface Source<Kind extends SourceKind = SourceKind>
  extends SourceDefinition<Kind>, ImportCounts {
  id: number;
  cityKey: string;
  fingerprint: SourceFingerprint | null;
  lastSuccessAt: Date | null;
  lastError: string | null;
  /** When the loss guard first refused the source since its last success. */
  lossDetectedAt: Date | null;
  refusal: SourceRefusal | null;
  /** The unlisted source that this one replaces. It is null once this one has loaded. */
  predecessorId: number | null;
}

/** A weather source whose last hour has passed. */
export interface ExpiredForecast extends SourceDefinition {
  endsAt: Date;
}

export interface SourceSuccess extends ImportCounts {
  status: 'imported' | 'unchanged';
  ignoredColumns?: string[];
}

export type SourceOutcome =
  SourceSuccess | { status: 'removed' } | { status: 'failed'; error: string };

export type SourceReport = SourceOutcome & {
  kind: SourceKind;
  /** The source as the city file names it, without credentials. */
  label: string;
};
