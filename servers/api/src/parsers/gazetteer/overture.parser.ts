import { Nullable } from '@cityvane/shared';
import {
  Type,
  type Static,
  type TNull,
  type TOptional,
  type TSchema,
  type TUnion,
} from '@sinclair/typebox';
import { TypeCompiler } from '@sinclair/typebox/compiler';
import { compact, difference, intersection } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type { GazetteerRow } from '../../types/gazetteer.types';
import { getBoundingBox, hasOverlap } from '../../utils/bounding-box.utils';
import { OUTSIDE_CITY_REASON } from '../../utils/city.utils';
import { toStorableLine } from '../../utils/storable-text.utils';
import { toCoordinates } from '../osm/osm-geometry';
import { hasBlockAddresses } from '../osm/place-address';
import { parsePhone, parseWebsite } from '../osm/place-attributes';
import {
  parseFreeformAddress,
  toUnstructuredAddress,
} from './gazetteer-address';
import { openParquetFile } from './parquet-file';

const REQUIRED_COLUMNS = ['geometry', 'names', 'addresses'];

/** A link to a directory is not the venue's website. Each name stands for all its country domains. */
const DIRECTORY_NAMES =
  'foursquare|pagesjaunes|placeweb|tripadvisor|urbanspoon|wikipedia|yellowpages|yelp|yp|zomato';
/** The hosting service at business.site has closed. */
const EXCLUDED_WEBSITE_PATTERN = new RegExp(
  String.raw`^https?://([^/]+\.)?((${DIRECTORY_NAMES})\.|business\.site\b)`,
  'i',
);

function Nullish<Schema extends TSchema>(
  schema: Schema,
): TOptional<TUnion<[Schema, TNull]>> {
  return Type.Optional(Nullable(schema));
}

const PrimaryTextSchema = Type.Object({ primary: Nullish(Type.String()) });
const TextListSchema = Type.Array(Nullable(Type.String()));

const OverturePlaceSchema = Type.Object({
  geometry: Nullish(Type.Object({ coordinates: Type.Array(Type.Unknown()) })),
  names: Nullish(PrimaryTextSchema),
  categories: Nullish(PrimaryTextSchema),
  addresses: Nullish(
    Type.Array(Type.Object({ freeform: Nullish(Type.String()) })),
  ),
  websites: Nullish(TextListSchema),
  phones: Nullish(TextListSchema),
  confidence: Nullish(Type.Number({ minimum: 0, maximum: 1 })),
  operating_status: Nullish(Type.String()),
});
const placeValidator = TypeCompiler.Compile(OverturePlaceSchema);

type OverturePlace = Static<typeof OverturePlaceSchema>;

function findWebsite({ websites }: OverturePlace): string | null {
  return (
    compact(websites ?? [])
      .map(text => parseWebsite({ website: toStorableLine(text) }))
      .find(url => url && !EXCLUDED_WEBSITE_PATTERN.test(url)) ?? null
  );
}

function findPhone({ phones }: OverturePlace): string | null {
  return parsePhone({ phone: toStorableLine(phones?.join(';') ?? '') });
}

function toGazetteerRow(
  place: unknown,
  label: string,
  countryCode: string,
): GazetteerRow {
  if (!placeValidator.Check(place)) {
    return { reason: "a column does not have Overture's type", label };
  }
  const [lng, lat] = place.geometry?.coordinates ?? [];
  const point = toCoordinates(lat, lng);
  if (!point) {
    return { reason: 'geometry is not a GeoParquet point in WGS 84', label };
  }
  if (place.operating_status === 'permanently_closed') {
    return { reason: 'permanently closed', label };
  }
  const name = toStorableLine(place.names?.primary ?? '');
  const addressText = toStorableLine(place.addresses?.[0]?.freeform ?? '');
  // Where addresses have streets, text without one is usually a city or a building's name.
  const address =
    parseFreeformAddress(addressText, countryCode) ??
    toUnstructuredAddress(hasBlockAddresses(countryCode) ? addressText : '');
  if (!name && !address.address) {
    return { reason: 'no name or address', label };
  }
  return {
    name: name || null,
    category: toStorableLine(place.categories?.primary ?? '') || undefined,
    website: findWebsite(place),
    phone: findPhone(place),
    confidence: place.confidence ?? 1,
    ...point,
    ...address,
  };
}

/** Streams an Overture places file. A row group that lies outside `city` is counted but not read. */
export async function* readOvertureRows(
  filePath: string,
  city: City,
): AsyncGenerator<GazetteerRow> {
  const file = await openParquetFile(filePath);
  const missingColumns = difference(REQUIRED_COLUMNS, file.columnNames);
  if (missingColumns.length > 0) {
    throw new Error(
      `the Parquet file does not hold Overture places: it lacks the column ${missingColumns.join(', ')}`,
    );
  }
  const columnNames = intersection(
    Object.keys(OverturePlaceSchema.properties),
    file.columnNames,
  );
  const cityBox = getBoundingBox(city, city.radiusKm * 1000);
  for (const group of file.rowGroups) {
    const { rowStart, rowCount, boundingBox } = group;
    if (!hasOverlap(cityBox, boundingBox)) {
      yield {
        reason: OUTSIDE_CITY_REASON,
        label: `rows ${rowStart + 1} to ${rowStart + rowCount}`,
        count: rowCount,
      };
      continue;
    }
    const places = await file.readRows(group, columnNames);
    for (const [index, place] of places.entries()) {
      yield toGazetteerRow(
        place,
        `row ${rowStart + index + 1}`,
        city.countryCode,
      );
    }
  }
}
