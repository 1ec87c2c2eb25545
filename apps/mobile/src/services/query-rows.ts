import { StringEnum } from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { Value } from '@sinclair/typebox/value';
import type { DehydratedState, InfiniteData } from '@tanstack/react-query';
import { MAX_PERSISTED_PAGE_COUNT } from '../constants/cache.constants';
import { findPersistenceRule } from '../utils/query-cache.utils';
import { parseResponse } from './response-parser';

/** It has the format version. A new `WithFallback` field or query kind needs no new one. */
export const QUERY_ROW_PREFIX = 'cityvane.queries.v2/';

/** Version 1 stored every query in this one row. */
export const VERSION_1_KEY = 'cityvane.queries.v1';

/** A longer list is split, so that parsing one row blocks the JavaScript thread only briefly. */
const LIST_ROW_LENGTH = 50_000;

/** Android cannot read a row over 2 MB, and a UTF-16 code unit takes up to 3 bytes there. */
const MAX_ROW_LENGTH = 650_000;

export type StoredQuery = DehydratedState['queries'][number];

/** A query with one slice of its list, or with all of its data. */
type QueryRow = StoredQuery & { rowIndex?: number; rowCount?: number };

const StoredQuerySchema = Type.Object({
  queryKey: Type.Array(Type.Unknown()),
  queryHash: Type.String(),
  state: Type.Object({
    dataUpdatedAt: Type.Number(),
    status: StringEnum(['success', 'error']),
  }),
});

/** A row's key is this prefix and the row's index. */
export function getRowKeyPrefix({ queryKey, queryHash }: StoredQuery): string {
  return `${QUERY_ROW_PREFIX}${queryKey[0]}/${queryHash}/`;
}

export function getRowKind(rowKey: string): string | undefined {
  return rowKey.split('/')[1];
}

function isInfiniteData(data: unknown): data is InfiniteData<unknown> {
  return typeof data === 'object' && data !== null && 'pageParams' in data;
}

function limitPageCount(data: unknown): unknown {
  return isInfiniteData(data)
    ? {
        pages: data.pages.slice(0, MAX_PERSISTED_PAGE_COUNT),
        pageParams: data.pageParams.slice(0, MAX_PERSISTED_PAGE_COUNT),
      }
    : data;
}

function splitList(items: unknown[]): unknown[][] {
  let slice: unknown[] = [];
  let sliceLength = 0;
  const slices = [slice];
  for (const item of items) {
    if (sliceLength >= LIST_ROW_LENGTH) {
      slice = [];
      sliceLength = 0;
      slices.push(slice);
    }
    slice.push(item);
    sliceLength += JSON.stringify(item).length;
  }
  return slices;
}

/** Returns the query's rows by their keys, without any that Android could not read. */
export function serializeQuery(query: StoredQuery): Record<string, string> {
  const { state } = query;
  const slices = Array.isArray(state.data)
    ? splitList(state.data)
    : [limitPageCount(state.data)];
  const entries = slices.map((data, rowIndex) => {
    const row: QueryRow = {
      ...query,
      // A request's failure does not apply to the next launch.
      state: { ...state, data, status: 'success', error: null },
      rowIndex,
      rowCount: slices.length,
    };
    return [getRowKeyPrefix(query) + rowIndex, JSON.stringify(row)] as const;
  });
  return Object.fromEntries(
    entries.filter(([, json]) => json.length <= MAX_ROW_LENGTH),
  );
}

/** Converts the query's data to its current schema. Returns null for a corrupt query. */
function migrateQuery(query: QueryRow): QueryRow | null {
  if (!Value.Check(StoredQuerySchema, query)) {
    return null;
  }
  const rule = findPersistenceRule(query.queryKey);
  const data = rule && parseResponse(rule.schema, query.state.data);
  return data === undefined
    ? null
    : { ...query, state: { ...query.state, data } };
}

/** Returns null for a missing or corrupt row. */
export function parseRow(json: string | null): QueryRow | null {
  try {
    return migrateQuery(JSON.parse(json ?? 'null'));
  } catch {
    return null;
  }
}

export function parseVersion1Row(json: string | null): StoredQuery[] {
  try {
    const { queries }: DehydratedState = JSON.parse(json ?? 'null').clientState;
    return queries.map(migrateQuery).filter(query => query !== null);
  } catch {
    return [];
  }
}

/** Reverses `serializeQuery`. A list that lacks a row keeps its other items, and counts as stale. */
export function joinRows(parsedRows: (QueryRow | null)[]): StoredQuery[] {
  const rows = parsedRows
    .filter(row => row !== null)
    .sort(
      (a, b) =>
        a.state.dataUpdatedAt - b.state.dataUpdatedAt ||
        (a.rowIndex ?? 0) - (b.rowIndex ?? 0),
    );
  const newestRowByHash = new Map(rows.map(row => [row.queryHash, row]));
  return [...newestRowByHash.values()].map(newestRow => {
    const { queryHash, state, rowCount = 1 } = newestRow;
    if (rowCount === 1) {
      return newestRow;
    }
    // The rows of an earlier write remain if the app ended before it had removed them.
    const listRows = rows.filter(
      row =>
        row.queryHash === queryHash &&
        row.rowCount === rowCount &&
        row.state.dataUpdatedAt === state.dataUpdatedAt,
    );
    return {
      ...newestRow,
      state: {
        ...state,
        data: listRows.flatMap(row => row.state.data),
        isInvalidated: listRows.length < rowCount,
      },
    };
  });
}
