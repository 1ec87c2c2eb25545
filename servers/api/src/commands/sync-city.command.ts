import path from 'node:path';
import { loadSupportEmail } from '../config';
import { syncCity, type SyncProgress } from '../importers/city/city.importer';
import { runWithDependencies } from './command-runner';
import {
  formatEventCounts,
  formatExpiredForecast,
  formatGuideResult,
  formatSourceReport,
} from './report-format';

function printProgress({
  kind,
  label,
  sourceNumber,
  sourceCount,
}: SyncProgress): void {
  console.log(`[${sourceNumber}/${sourceCount}] Reading ${kind} ${label}`);
}

export async function runCommand(
  file: string,
  options: { dryRun?: boolean; force?: boolean },
): Promise<void> {
  // npm runs scripts in the repository root, and passes the caller's directory as INIT_CWD.
  const cityFilePath = path.resolve(process.env.INIT_CWD ?? '', file);
  const config = { SUPPORT_EMAIL: loadSupportEmail(process.env) };
  const { city, sources, expiredForecasts, eventCounts, guide } =
    await runWithDependencies(dependencies =>
      syncCity({ ...dependencies, config }, cityFilePath, {
        isDryRun: options.dryRun,
        isForced: options.force,
        onProgress: printProgress,
      }),
    );

  console.log(`\n${city.name} (${city.key})`);
  for (const source of sources) {
    console.log(`  ${formatSourceReport(source)}`);
  }
  if (eventCounts) {
    console.log(`  ${formatEventCounts(eventCounts)}`);
  }
  for (const forecast of expiredForecasts) {
    console.log(`  ${formatExpiredForecast(forecast)}`);
  }
  console.log(
    guide ? `  ${formatGuideResult(guide)}` : 'Dry run: nothing was written.',
  );

  const failedCount = sources.filter(
    source => source.status === 'failed',
  ).length;
  if (failedCount > 0) {
    throw new Error(
      `${failedCount} of ${sources.length} sources failed. Their previous rows stay.`,
    );
  }
}
