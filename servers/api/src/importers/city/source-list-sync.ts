import { listCityPlaceIds } from '../../db/repositories/place-import.repository';
import {
  listCitySources,
  upsertSources,
} from '../../db/repositories/source.repository';
import type { CityFile, SourceKind } from '../../types/city.types';
import type {
  Source,
  SourceOutcome,
  SourceReport,
} from '../../types/source.types';
import { getErrorMessage } from '../../utils/error.utils';
import { getSourceLabel } from '../../utils/source-location.utils';
import { assertMostPlacesRemain } from '../place/removal-guard';
import { assignPredecessors } from './source-predecessors';
import { publishChangedSources } from './source-publication';
import { removeSources } from './source-removal';
import type { SyncContext } from './source-session';
import { syncSource } from './source-sync';

function toReport(source: Source, outcome: SourceOutcome): SourceReport {
  return { kind: source.kind, label: getSourceLabel(source), ...outcome };
}

async function removeUnlistedSources(
  context: SyncContext,
  kind: SourceKind,
  unlistedSources: Source[],
  guardedPlaceIds: string[],
): Promise<SourceOutcome> {
  try {
    await context.runAtomically(async transaction => {
      await removeSources({ ...context, transaction }, kind, unlistedSources);
      await assertMostPlacesRemain(transaction, guardedPlaceIds);
    });
    return { status: 'removed' };
  } catch (error) {
    return {
      status: 'failed',
      error: `no longer in the city file, but ${getErrorMessage(error)}`,
    };
  }
}

/** Imports the listed sources of one kind before it removes the others, so a rename keeps its rows. */
export async function syncSourceList(
  context: SyncContext,
  cityFile: CityFile,
  kind: SourceKind,
  onSourceStart: (source: Source) => void,
): Promise<SourceReport[]> {
  const { connection, city, isForced } = context;
  const listedSources = await upsertSources(
    connection,
    city.key,
    cityFile.sources.filter(source => source.kind === kind),
  );
  const unlistedSources = (await listCitySources(connection, city.key)).filter(
    source =>
      source.kind === kind && !listedSources.some(({ id }) => id === source.id),
  );
  // Places sources overlap, so assertMostPlacesRemain guards the merged places instead.
  const sources =
    kind === 'places'
      ? listedSources
      : await assignPredecessors(connection, listedSources, unlistedSources);
  const unlistedSourceIds = unlistedSources.map(source => source.id);
  const isGuarded =
    kind === 'places' && unlistedSources.length > 0 && !isForced;
  const guardedPlaceIds = isGuarded
    ? await listCityPlaceIds(connection, city.key)
    : [];

  const reports: SourceReport[] = [];
  // A source that has never loaded may be a mistyped path of an unlisted one.
  let failedNewSource: Source | undefined;
  for (const source of sources) {
    onSourceStart(source);
    const outcome = await syncSource({ ...context, unlistedSourceIds }, source);
    reports.push(toReport(source, outcome));
    if (outcome.status === 'failed' && !source.lastSuccessAt) {
      failedNewSource = source;
    }
  }
  await publishChangedSources(context, kind);
  if (unlistedSources.length === 0) {
    return reports;
  }
  const outcome: SourceOutcome = failedNewSource
    ? {
        status: 'failed',
        error: `no longer in the city file, but kept until ${getSourceLabel(failedNewSource)} loads`,
      }
    : await removeUnlistedSources(
        context,
        kind,
        unlistedSources,
        guardedPlaceIds,
      );
  return [
    ...reports,
    ...unlistedSources.map(source => toReport(source, outcome)),
  ];
}
