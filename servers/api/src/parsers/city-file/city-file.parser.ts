import { compact, uniq } from 'es-toolkit';
import { LineCounter, parseDocument } from 'yaml';
import {
  SOURCE_KINDS,
  type CityFile,
  type SourceDefinition,
  type SourceKind,
} from '../../types/city.types';
import { resolveLocation } from '../../utils/source-location.utils';
import { toStorableLine } from '../../utils/storable-text.utils';
import { normalizeName } from '../../utils/text.utils';
import type { CityDocument } from './city-file.schema';
import { assertCityDocument } from './city-file.validator';

const CASE_INSENSITIVE_KEYS: unknown[] = [
  'key',
  'category',
  'format',
  'encoding',
];
const BOOLEAN_KEYS: unknown[] = ['importImages'];
const BOOLEAN_BY_TEXT = new Map([
  ['true', true],
  ['yes', true],
  ['on', true],
  ['false', false],
  ['no', false],
  ['off', false],
]);
const EMPTY_VALUES = ['', '~', 'null'];
const URL_CREDENTIALS_PATTERN = /^https?:\/\/[^/?#]*@/i;

/** Returning undefined removes a key or list item that has no value. */
function normalizeValue(key: unknown, value: unknown): unknown {
  if (Array.isArray(value)) {
    return value.filter(item => item !== undefined);
  }
  if (typeof value !== 'string') {
    return value ?? undefined;
  }
  // A file name may contain consecutive spaces.
  const text = value.trim().split(' ').map(toStorableLine).join(' ');
  if (EMPTY_VALUES.includes(text)) {
    return undefined;
  }
  if (BOOLEAN_KEYS.includes(key)) {
    return BOOLEAN_BY_TEXT.get(text.toLowerCase()) ?? text;
  }
  return CASE_INSENSITIVE_KEYS.includes(key) ? text.toLowerCase() : text;
}

function parseYaml(text: string): unknown {
  const lineCounter = new LineCounter();
  // Text that was copied from a web page has no-break spaces.
  const plainText = text.replaceAll('\u00a0', ' ').replace(/\r\n?/g, '\n');
  const document = parseDocument(plainText, {
    // Every scalar stays a string, so `countryCode: NO` and `region: 09` are not coerced.
    schema: 'failsafe',
    merge: true,
    // A pretty error quotes the line, which may hold a source's credentials.
    prettyErrors: false,
    logLevel: 'error',
    lineCounter,
  });
  const [error] = document.errors;
  if (error) {
    const { line } = lineCounter.linePos(error.pos[0]);
    throw new Error(`line ${line} is not valid YAML: ${error.message}`);
  }
  return document.toJS({ reviver: normalizeValue });
}

/** Fixes the letter case only, because Intl would also replace Europe/Kyiv with its former name. */
function normalizeTimezone(timeZone: string): string {
  const resolvedName = new Intl.DateTimeFormat('en', {
    timeZone,
  }).resolvedOptions().timeZone;
  return resolvedName.toLowerCase() === timeZone.toLowerCase()
    ? resolvedName
    : timeZone;
}

function listSources(
  document: CityDocument,
  kind: SourceKind,
  filePath: string,
): SourceDefinition[] {
  const sources: SourceDefinition[] = [];
  for (const [index, entry] of (document[kind] ?? []).entries()) {
    // Calendar sites publish https feeds under the webcal scheme.
    const location = resolveLocation(
      entry.source.replace(/^webcal:/i, 'https:'),
      filePath,
    );
    if (!location) {
      throw new Error(
        `${kind}[${index}].source must be a path, or an http or https URL`,
      );
    }
    if (URL_CREDENTIALS_PATTERN.test(entry.url ?? '')) {
      throw new Error(
        `${kind}[${index}].url is shown to users, so it must not hold a user name or password`,
      );
    }
    const earlierIndex = sources.findIndex(
      source => source.location === location,
    );
    if (earlierIndex !== -1) {
      throw new Error(
        `${kind}[${index}] repeats the source of ${kind}[${earlierIndex}]`,
      );
    }
    sources.push({ kind, location, entry });
  }
  return sources;
}

/** Relative sources resolve against `filePath`. */
export function parseCityFile(text: string, filePath: string): CityFile {
  const document = parseYaml(text);
  assertCityDocument(document);
  const names = [document.name, ...(document.aliases ?? [])];
  return {
    city: {
      key: document.key,
      name: document.name,
      searchNames: uniq(compact(names.map(normalizeName))),
      // Intl.Locale fixes the letter case and turns UK into GB.
      countryCode:
        new Intl.Locale('en', { region: document.countryCode }).region ??
        document.countryCode,
      region: document.region ?? null,
      timezone: normalizeTimezone(document.timezone),
      lat: document.center.lat,
      lng: document.center.lng,
      radiusKm: document.radiusKm,
    },
    sources: SOURCE_KINDS.flatMap(kind =>
      listSources(document, kind, filePath),
    ),
  };
}
