import {
  asyncBufferFromFile,
  parquetMetadataAsync,
  parquetReadObjects,
  parquetSchema,
  type AsyncBuffer,
  type RowGroup,
} from 'hyparquet';
import { compressors } from 'hyparquet-compressors';
import type { BoundingBox } from '../../utils/bounding-box.utils';
import { getErrorMessage } from '../../utils/error.utils';

const SIGNATURE = 'PAR1';
/** A row group is decoded as a whole. */
const MAX_GROUP_ROW_COUNT = 500_000;

export interface ParquetRowGroup {
  /** The index of its first row in the file. */
  rowStart: number;
  rowCount: number;
  /** Contains every row. It is the whole world if the group has no `bbox` statistics. */
  boundingBox: BoundingBox;
}

interface ParquetFile {
  columnNames: string[];
  rowGroups: ParquetRowGroup[];
  readRows(group: ParquetRowGroup, columnNames: string[]): Promise<unknown[]>;
}

function throwCorruptionError(cause: unknown): never {
  throw new Error(
    `the Parquet file is truncated or corrupt: ${getErrorMessage(cause)}`,
    { cause },
  );
}

/**
 * A range outside the file is empty, and so fails when it is decoded. hyparquet does not await every
 * range that it prefetches, so a rejection here would be unhandled and end the process.
 */
async function openFileBuffer(filePath: string): Promise<AsyncBuffer> {
  const { byteLength, slice } = await asyncBufferFromFile(filePath);
  return {
    byteLength,
    slice: (start, end = byteLength) =>
      start >= 0 && start <= end && end <= byteLength
        ? slice(start, end)
        : new ArrayBuffer(0),
  };
}

function findStatistic(
  group: RowGroup,
  columnPath: string,
  key: 'min_value' | 'max_value',
): number | null {
  const value = group.columns.find(
    column => column.meta_data?.path_in_schema.join('.') === columnPath,
  )?.meta_data?.statistics?.[key];
  return typeof value === 'number' && Number.isFinite(value) ? value : null;
}

function describeRowGroups(groups: RowGroup[]): ParquetRowGroup[] {
  let rowEnd = 0;
  return groups.map(group => {
    const rowCount = Number(group.num_rows);
    rowEnd += rowCount;
    return {
      rowStart: rowEnd - rowCount,
      rowCount,
      boundingBox: {
        south: findStatistic(group, 'bbox.ymin', 'min_value') ?? -90,
        north: findStatistic(group, 'bbox.ymax', 'max_value') ?? 90,
        west: findStatistic(group, 'bbox.xmin', 'min_value') ?? -180,
        east: findStatistic(group, 'bbox.xmax', 'max_value') ?? 180,
      },
    };
  });
}

/** Reads only the file's metadata. `readRows` decodes a GeoParquet geometry as GeoJSON. */
export async function openParquetFile(filePath: string): Promise<ParquetFile> {
  const file = await openFileBuffer(filePath);
  if (
    Buffer.from(await file.slice(0, SIGNATURE.length)).toString() !== SIGNATURE
  ) {
    throw new Error('the file is not in the Parquet format');
  }
  const metadata = await parquetMetadataAsync(file).catch(throwCorruptionError);
  return {
    columnNames: parquetSchema(metadata).children.map(
      column => column.element.name,
    ),
    rowGroups: describeRowGroups(metadata.row_groups),
    async readRows({ rowStart, rowCount }, columns) {
      if (rowCount > MAX_GROUP_ROW_COUNT) {
        throw new Error(
          `a row group has ${rowCount} rows; write the file with at most ${MAX_GROUP_ROW_COUNT} rows per group`,
        );
      }
      return parquetReadObjects({
        file,
        metadata,
        compressors,
        columns,
        rowStart,
        rowEnd: rowStart + rowCount,
      }).catch(throwCorruptionError);
    },
  };
}
