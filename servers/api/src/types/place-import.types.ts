import type {
  Coordinates,
  Diet,
  PlaceCategoryId,
  PlaceFeatureId,
  PlaceTypeId,
  WheelchairAccess,
} from '@cityvane/shared';
import type { SkippedRecord } from './import.types';
import type { OsmDetails } from './place-profile.types';

export type OsmTags = Partial<Record<string, string>>;

/** A node, way, relation or GeoJSON feature, reduced to one point. */
export interface OsmFeature {
  id: string;
  tags: OsmTags;
  /** Null when the source has no valid coordinates for it. */
  point: Coordinates | null;
  /** Set for an area that was not located, because none of its nodes is near the city. */
  isOutsideCity?: boolean;
}

export interface NamedPoint extends Coordinates {
  id: string;
  name: string;
  englishName: string | null;
}

/** The properties that decide whether two places are one venue. */
export interface VenueIdentity extends NamedPoint {
  categoryIds: PlaceCategoryId[];
}

/** The `notability` that a Wikipedia article gives a place. */
export const WELL_KNOWN_NOTABILITY = 10;
/** The `notability` that a Wikidata item gives a place. A name in two scripts gives less. */
export const WIKIDATA_NOTABILITY = 5;

export interface PlaceFacets {
  /** Every matching type, the most specific first. */
  typeIds: PlaceTypeId[];
  cuisineIds: string[];
  featureIds: PlaceFeatureId[];
}

interface PlaceAttributes extends VenueIdentity, PlaceFacets {
  /** Names that search matches, other than `name` and `englishName`. */
  alternativeNames: string[];
  isIndoor: boolean;
  street: string | null;
  houseNumber: string | null;
  website: string | null;
  phone: string | null;
  wheelchair: WheelchairAccess | null;
  diet: Diet | null;
  /** How well known the place is, from 0 up. */
  notability: number;
  /** A record from release 1 lacks the property. */
  osmDetails?: OsmDetails | null;
}

/** A place as one source describes it. */
export interface PlaceRecord extends PlaceAttributes {
  address: string | null;
  openingHours: string | null;
}

export interface StoredPlaceRecord {
  sourceId: number;
  cityKey: string;
  /** The listed place that the record was merged into; null for a new record. */
  placeId: string | null;
  record: PlaceRecord;
}

/** A record of an earlier import, with the id under which it was listed. */
export interface PreviousRecord {
  placeId: string;
  record: VenueIdentity;
}

/** The columns of `places` that derive from its records. */
export interface ListedPlace extends PlaceAttributes {
  cityKey: string;
  timezone: string;
  address: string;
  /** The street in an address such as "Near Bay Street". */
  nearbyStreet: string | null;
  scheduleId: number | null;
}

export interface PlaceCollection {
  places: PlaceRecord[];
  neighbourhoods: NamedPoint[];
  skippedRecords: SkippedRecord[];
}
