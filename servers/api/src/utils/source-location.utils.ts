import { isWebUrl } from '@cityvane/shared';
import path from 'node:path';
import type { SourceDefinition } from '../types/city.types';
import { toAbsoluteWebUrl } from './web-url.utils';

const URL_SCHEME_PATTERN = /^[a-z][a-z\d+.-]+:\/\//i;
const TOKEN_PATTERN = /(?=[\w-]*\d)[\w-]{16,}/g;

/**
 * Resolves a path or URL against the location of the file that names it. Returns null for an
 * invalid URL or another scheme than http(s). A downloaded file cannot refer to a local one.
 */
export function resolveLocation(
  reference: string,
  baseLocation: string,
): string | null {
  const baseUrl = isWebUrl(baseLocation) ? baseLocation : undefined;
  if (!baseUrl && !URL_SCHEME_PATTERN.test(reference)) {
    return path.resolve(
      path.dirname(baseLocation),
      reference.replaceAll('\\', '/'),
    );
  }
  return toAbsoluteWebUrl(reference, baseUrl);
}

/**
 * Names a source in reports and logs. Feeds carry secrets in their credentials, query and path, so
 * a URL keeps only its host and file name.
 */
export function getSourceLabel({ location, entry }: SourceDefinition): string {
  if (!isWebUrl(location)) {
    return entry.source;
  }
  const { origin, pathname, search } = new URL(location);
  const { dir, base } = path.posix.parse(pathname);
  return [
    origin,
    dir === '/' ? '/' : '/…/',
    base.replace(TOKEN_PATTERN, '…'),
    search && '?…',
  ].join('');
}
