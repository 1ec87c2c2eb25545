import { Ajv, type ErrorObject } from 'ajv';
import { attempt, mapValues } from 'es-toolkit';
import { isValidTimezone } from '../../utils/timezone.utils';
import { isParsableWebUrl } from '../../utils/web-url.utils';
import { CityDocumentSchema, type CityDocument } from './city-file.schema';

interface TextFormat {
  isValid(value: string): boolean;
  description: string;
}

const regionNames = new Intl.DisplayNames('en', {
  type: 'region',
  fallback: 'none',
});

const TEXT_FORMATS: Record<string, TextFormat> = {
  'city-key': {
    isValid: value => /^[a-z\d][a-z\d_-]{0,63}$/.test(value),
    description:
      'up to 64 letters a to z, digits and hyphens, such as new-york',
  },
  'country-code': {
    isValid: value =>
      /^[a-z]{2}$/i.test(value) &&
      regionNames.of(value.toUpperCase()) !== undefined,
    description: 'a two-letter country code, such as CA',
  },
  timezone: {
    // Intl accepts abbreviations such as EST, which have no daylight saving time.
    isValid: value => /\/|^UTC$/i.test(value) && isValidTimezone(value),
    description: 'an IANA timezone, such as America/Toronto',
  },
  encoding: {
    isValid: value => attempt(() => new TextDecoder(value))[0] === null,
    description: 'a text encoding, such as windows-1252',
  },
  'web-url': { isValid: isParsableWebUrl, description: 'an http or https URL' },
};

const TYPE_DESCRIPTIONS: Record<string, string> = {
  string: 'text',
  number: 'a number, such as 12.5',
  boolean: 'true or false',
  array: 'a list, each item of which starts with "- "',
};

const validateDocument = new Ajv({
  allErrors: true,
  verbose: true,
  coerceTypes: 'array',
  formats: mapValues(TEXT_FORMATS, format => format.isValid),
}).compile<CityDocument>(CityDocumentSchema);

function describeViolation({
  keyword,
  params,
  message,
  data,
  parentSchema,
}: ErrorObject): string {
  const knownKeys = Object.keys(parentSchema?.properties ?? {}).join(', ');
  switch (keyword) {
    case 'additionalProperties':
      return `has the unknown key "${params.additionalProperty}"; the keys are ${knownKeys}`;
    case 'required':
      return `lacks the key "${params.missingProperty}"`;
    case 'format':
      return `must be ${TEXT_FORMATS[params.format]?.description}, not "${data}"`;
    case 'enum':
      return `must be one of ${params.allowedValues.join(', ')}, not "${data}"`;
    case 'type':
      return `must be ${TYPE_DESCRIPTIONS[params.type] ?? `a mapping with the keys ${knownKeys}`}`;
    default:
      return message ?? 'is invalid';
  }
}

/** Turns "/events/0/venue" into "events[0].venue". */
function formatPath(instancePath: string): string {
  const path = instancePath
    .replace(/\/(\d+)/g, '[$1]')
    .slice(1)
    .replaceAll('/', '.');
  return path || 'the file';
}

/** Converts numeric text in place, and throws an Error with one line per violation. */
export function assertCityDocument(
  document: unknown,
): asserts document is CityDocument {
  if (!validateDocument(document)) {
    const lines = validateDocument.errors?.map(
      error => `${formatPath(error.instancePath)} ${describeViolation(error)}`,
    );
    throw new Error(lines?.join('\n'));
  }
}
