import type { Credit } from '@cityvane/shared';
import type { SourceEntry } from '../types/city.types';
import { isParsableWebUrl } from './web-url.utils';

/** Returns null without `name` and `url`. `source` is never used, because it can hold a password. */
export function getSourceCredit(entry: SourceEntry): Credit | null {
  // An entry that release 1.0.0 stored can have a malformed `url`.
  const url = entry.url && isParsableWebUrl(entry.url) ? entry.url : null;
  const name = entry.name ?? (url && new URL(url).hostname);
  return name ? { name, url, license: entry.license ?? null } : null;
}
