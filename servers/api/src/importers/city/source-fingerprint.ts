import { getPlacesVersion } from '../../db/repositories/source.repository';
import type { ReadContext } from '../../types/import.types';
import type { Source, SourceFingerprint } from '../../types/source.types';
import { hashValue } from '../../utils/hash.utils';
import { toLocalTime } from '../../utils/timezone.utils';
import { getFileVersion } from '../source/source-file';
import { SOURCE_KIND_RULES } from './source-kinds';

/** Increment this when an importer's output changes, so that unchanged sources are imported again. */
const IMPORTER_VERSION = 4;

/** Hashes every input of the source's import except its content. */
export async function hashSourceContext(
  { connection, city, now }: Pick<ReadContext, 'connection' | 'city' | 'now'>,
  { kind, entry }: Source,
): Promise<string> {
  const { dependsOnPlaces, dependsOnDate } = SOURCE_KIND_RULES[kind];
  const inputs: unknown[] = [
    IMPORTER_VERSION,
    entry,
    Object.entries(city).sort(),
  ];
  if (dependsOnPlaces) {
    inputs.push(await getPlacesVersion(connection, city.key));
  }
  if (dependsOnDate) {
    inputs.push(toLocalTime(now, city.timezone).format('YYYY-MM-DD'));
  }
  return hashValue(inputs);
}

/** Returns the source's fingerprint if only its content can have changed since the last import. */
export async function findReusableFingerprint(
  { fingerprint }: Source,
  contextHash: string,
): Promise<SourceFingerprint | null> {
  if (fingerprint?.contextHash !== contextHash) {
    return null;
  }
  for (const [filePath, version] of Object.entries(fingerprint.fileVersions)) {
    if ((await getFileVersion(filePath)) !== version) {
      return null;
    }
  }
  return fingerprint;
}
