import type { PoolClient } from 'pg';
import type { City, SourceEntry } from './city.types';
import type { CoreDependencies } from './dependency.types';
import type { SourceClient } from './source.types';

export interface ImportDependencies extends CoreDependencies {
  /** SUPPORT_EMAIL is the contact in the User-Agent of downloads. */
  config?: { SUPPORT_EMAIL: string | null };
}

export interface CityTransaction {
  transaction: PoolClient;
  city: City;
  now: Date;
}

export interface ReadContext<Entry extends SourceEntry = SourceEntry> {
  /** For reading only. It is in no transaction, and sees the earlier sources of a dry run. */
  connection: PoolClient;
  /** Reads the files and URLs that the source refers to. */
  sourceClient: SourceClient;
  city: City;
  sourceId: number;
  entry: Entry;
  /** The source's absolute path or URL, against which relative references resolve. */
  location: string;
  /** The IP address that sent the source; null for a local file. */
  serverAddress: string | null;
  /** The URL that sent the source, after any redirects. Unset for a local file. */
  downloadUrl?: string;
  /** A local file with the source's bytes. It exists until `writeSource` ends. */
  filePath: string;
  /** For content that is too large for memory. It is deleted when `writeSource` ends. */
  temporaryDirectory: string;
  /** Decodes the file with the entry's or the source's declared encoding, else as UTF-8. */
  readText(): Promise<string>;
  /** Decodes as `readText` does, for a format whose bytes need preprocessing. */
  decodeText(bytes: Uint8Array): string;
  now: Date;
  isForced: boolean;
}

export interface WriteContext extends CityTransaction {
  sourceId: number;
  /** Sources of the same kind that have left the city file, and are removed after this import. */
  unlistedSourceIds?: number[];
  isForced: boolean;
}

export interface SkippedRecord {
  /** The same text for every record with this cause; the report counts by it. */
  reason: string;
  /** Identifies the record: an id, a title or a line number. */
  label: string;
  /** How many records this one stands for. The default is 1. */
  count?: number;
  /** True if only the record's photo or image is affected. */
  isImageFailure?: boolean;
}

export interface ImportResult {
  importedCount: number;
  /** The rows that were removed because the source marks them, as cancelled for example. They are no loss. */
  withdrawnCount?: number;
  skippedRecords: SkippedRecord[];
  /** The unknown columns of a CSV source. */
  ignoredColumns?: string[];
  /** The `getFileVersion` of each local file that the source refers to, by path. */
  fileVersions?: Record<string, string>;
  /** True if a download failed, so that the next run imports even an unchanged source. */
  isIncomplete?: boolean;
}

/** Imports the sources of one kind. A method throws an Error that states why a source is unusable. */
export interface SourceImporter<
  Entry extends SourceEntry = SourceEntry,
  Content = unknown,
> {
  /** Parses the source and downloads what it refers to, outside any transaction. */
  readSource(context: ReadContext<Entry>): Promise<Content>;
  /** Replaces the source's rows in one transaction, which must not wait for the network. */
  writeSource(context: WriteContext, content: Content): Promise<ImportResult>;
  /** Counts the source's stored rows for the loss guard, which otherwise compares `importedCount`. */
  countRows?(context: WriteContext): Promise<number>;
  /** Runs before sources are deleted, for work that ON DELETE CASCADE does not do. */
  removeSources?(context: CityTransaction, sourceIds: number[]): Promise<void>;
  /** Merges the rows of all the city's sources of this kind, once after any number of them changed. */
  publishCity?(context: CityTransaction): Promise<void>;
}
