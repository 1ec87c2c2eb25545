// date-holidays calls a region a "state", and a local calendar within it a "region".
import subdivisionData from 'cldr-core/supplemental/subdivisionContainment.json' with { type: 'json' };
import Holidays, { type HolidayRule } from 'date-holidays';
import { isEqual } from 'es-toolkit';
import type { HolidayRegion } from '../../types/opening-hours.types';
import { normalizeName } from '../../utils/text.utils';

/** Four in five Bavarian municipalities, Munich among them, observe Assumption Day. */
const DEFAULT_LOCAL_CODES: Record<string, string> = { 'DE-BY': 'KATH' };

const SUBDIVISIONS: Record<string, { _contains: string[] }> =
  subdivisionData.supplemental.subdivisionContainment;

const calendarIndex = new Holidays();

type NamedCode = [code: string, name: string];

interface CalendarCodes {
  regionCode?: string;
  localCode?: string;
}

/** Lists a country's regions, or a region's local calendars, in English and the country's languages. */
export function listNamedCodes(
  countryCode: string,
  regionCode?: string,
): NamedCode[] {
  return new Holidays(countryCode)
    .getLanguages()
    .flatMap(language =>
      Object.entries(
        calendarIndex.query(countryCode, regionCode, language) ?? {},
      ),
    );
}

/** Matches a code, else a whole name, else the words of a name: `Bern` in `Canton of Bern`. */
function findCode(namedCodes: NamedCode[], text: string): string | undefined {
  const words = normalizeName(text);
  const match =
    namedCodes.find(([code]) => code.toLowerCase() === words) ??
    namedCodes.find(([, name]) => normalizeName(name) === words) ??
    namedCodes.find(([, name]) =>
      ` ${normalizeName(name)} `.includes(` ${words} `),
    );
  return match?.[0];
}

/** A code is undefined where the holiday data has no such calendar. */
export function findCalendarCodes({
  countryCode,
  region,
}: HolidayRegion): CalendarCodes {
  const [regionText = '', localText = ''] = region?.split('/') ?? [];
  const regionCode = findCode(
    listNamedCodes(countryCode),
    regionText.replace(new RegExp(`^${countryCode}-`, 'i'), ''),
  );
  if (!regionCode) {
    return {};
  }
  const localCode =
    findCode(listNamedCodes(countryCode, regionCode), localText) ??
    DEFAULT_LOCAL_CODES[`${countryCode}-${regionCode}`];
  return { regionCode, localCode };
}

/** Adds the local calendar that has the city's name, if any: Augsburg gets `Bayern/A`. */
export function getHolidayRegion({
  name = '',
  countryCode,
  region,
}: HolidayRegion & { name?: string }): HolidayRegion {
  const { regionCode } = findCalendarCodes({ countryCode, region });
  const localCode =
    regionCode && findCode(listNamedCodes(countryCode, regionCode), name);
  return { countryCode, region: localCode ? `${region}/${localCode}` : region };
}

function listPublicHolidayRules(
  country: string,
  state?: string,
): HolidayRule[] {
  return new Holidays({ country, state }, { types: ['public'] }).getRules();
}

/**
 * Throws for a region without a calendar if most of the country's regions have holidays of their
 * own. Elsewhere, as in France, the data lists only the few regions that differ.
 */
export function assertKnownRegion(holidayRegion: HolidayRegion): void {
  const { countryCode, region } = holidayRegion;
  if (region === null || findCalendarCodes(holidayRegion).regionCode) {
    return;
  }
  const namesByCode = calendarIndex.getStates(countryCode) ?? {};
  const nationalRules = listPublicHolidayRules(countryCode);
  const differingCodes = Object.keys(namesByCode).filter(
    code => !isEqual(listPublicHolidayRules(countryCode, code), nationalRules),
  );
  const regionCount = SUBDIVISIONS[countryCode]?._contains.length;
  if (regionCount && differingCodes.length > regionCount / 2) {
    throw new Error(
      `region "${region}" has no holiday calendar in ${countryCode}; the regions are ${Object.values(namesByCode).sort().join(', ')}`,
    );
  }
}
