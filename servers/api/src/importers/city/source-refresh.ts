// The worker's operations on one stored source.
import { HOUR_MS } from '@cityvane/shared';
import { canDeferPublication } from '../../db/repositories/source.repository';
import type { CoreDependencies } from '../../types/dependency.types';
import type { ImportDependencies } from '../../types/import.types';
import type { Source, SourceOutcome } from '../../types/source.types';
import { getSourceLabel } from '../../utils/source-location.utils';
import { refreshCityGuide } from '../guide/guide-generation';
import { createSourceClient } from '../source/source-client';
import { publishChangedSources } from './source-publication';
import { runInSourceSession, type SyncContext } from './source-session';
import { syncSource } from './source-sync';

/** The worker queues a city's feeds together, so one that was read earlier than this has a job waiting. */
const DUE_SOURCE_AGE_MS = HOUR_MS;

interface RefreshResult {
  source: Source;
  outcome: SourceOutcome;
  isGuideOutdated: boolean;
}

/** Of the sources that the worker refreshes in a row, only the last publishes the city. */
async function syncScheduledSource(
  context: SyncContext,
  source: Source,
): Promise<RefreshResult> {
  const outcome = await syncSource(context, source);
  const dueBefore = new Date(context.now.getTime() - DUE_SOURCE_AGE_MS);
  if (await canDeferPublication(context.connection, source, dueBefore)) {
    return { source, outcome, isGuideOutdated: false };
  }
  const hasPublished = await publishChangedSources(context, source.kind);
  // The guide's status follows its sources' errors, so a failure and a recovery count as changes.
  const hasChanged =
    hasPublished || outcome.status !== 'unchanged' || source.lastError !== null;
  const isGuideOutdated = hasChanged && source.kind !== 'weather';
  return { source, outcome, isGuideOutdated };
}

/** Refreshes one stored source. A failure is recorded and then thrown, so that the job is retried. */
export async function refreshSource(
  dependencies: ImportDependencies,
  sourceId: number,
): Promise<void> {
  const sourceClient = createSourceClient(dependencies);
  const result = await runInSourceSession(
    dependencies,
    sourceId,
    (session, source) =>
      syncScheduledSource(
        { ...session, sourceClient, isForced: false, isScheduled: true },
        source,
      ),
  );
  if (!result) {
    return;
  }
  const { source, outcome, isGuideOutdated } = result;
  if (isGuideOutdated) {
    await refreshCityGuide(dependencies, source.cityKey);
  }
  if (outcome.status === 'failed') {
    throw new Error(
      `${source.cityKey} ${source.kind} ${getSourceLabel(source)}: ${outcome.error}`,
    );
  }
}

/** Publishes a source that was left to a later refresh, or whose sync was interrupted. */
export async function publishSource(
  dependencies: CoreDependencies,
  sourceId: number,
): Promise<void> {
  const publishedCityKey = await runInSourceSession(
    dependencies,
    sourceId,
    async (session, { kind, cityKey }) =>
      (await publishChangedSources(session, kind)) ? cityKey : null,
  );
  if (publishedCityKey) {
    await refreshCityGuide(dependencies, publishedCityKey);
  }
}
