import type { MapColorName } from './map-palette';
import type { FeatureFilter, FeatureProperties } from './tile-features';

export interface AreaRule extends FeatureFilter {
  color: MapColorName;
  minZoom?: number;
}

interface LineRule extends AreaRule {
  /** In points, at zoom 15. */
  width: number;
  casingColor?: MapColorName;
}

export const PARK_KINDS = [
  'park',
  'garden',
  'cemetery',
  'golf_course',
  'recreation_ground',
  'village_green',
  'zoo',
];

/** A tunnel drawn like a street would seem to cross the blocks above it. */
export function isAboveGround(properties: FeatureProperties): boolean {
  return !properties.is_tunnel && (properties.tunnel ?? 'no') === 'no';
}

/** In drawing order. */
export const AREA_RULES: AreaRule[] = [
  { layer: 'landcover', kinds: ['forest'], color: 'park' },
  {
    layer: 'landuse',
    kinds: [
      'aerodrome',
      'college',
      'commercial',
      'hospital',
      'industrial',
      'railway',
      'residential',
      'university',
    ],
    color: 'builtUp',
    minZoom: 11,
  },
  {
    layer: 'landuse',
    kinds: [...PARK_KINDS, 'allotments', 'grass', 'meadow'],
    color: 'park',
  },
  {
    layer: 'landuse',
    kinds: ['forest', 'wood', 'scrub', 'pitch'],
    color: 'woodland',
  },
  { layer: 'landuse', kinds: ['beach', 'sand'], color: 'sand' },
  { layer: 'water', isIncluded: isAboveGround, color: 'water' },
  { layer: 'landuse', kinds: ['pier'], color: 'land' },
  { layer: 'landuse', kinds: ['pedestrian'], color: 'street', minZoom: 14 },
  {
    layer: 'buildings',
    kinds: ['building'],
    isIncluded: ({ layer = 0 }) => Number(layer) >= 0,
    color: 'building',
    minZoom: 14,
  },
];

const ROADS = { layer: 'roads', isIncluded: isAboveGround };
const WATERWAYS = { layer: 'water', isIncluded: isAboveGround };
const STREET_COLORS = { color: 'street', casingColor: 'streetCasing' } as const;
const MAIN_ROAD_COLORS = {
  color: 'mainRoad',
  casingColor: 'mainRoadCasing',
} as const;
const HIGHWAY_COLORS = {
  color: 'highway',
  casingColor: 'highwayCasing',
} as const;

/** In drawing order, above the areas. */
export const LINE_RULES: LineRule[] = [
  { ...WATERWAYS, kinds: ['stream'], color: 'water', width: 1.5, minZoom: 13 },
  {
    ...WATERWAYS,
    kinds: ['river', 'canal'],
    color: 'water',
    width: 6,
    minZoom: 9,
  },
  { ...ROADS, kindDetails: ['runway'], color: 'path', width: 20 },
  {
    ...ROADS,
    kindDetails: ['footway', 'path', 'cycleway', 'steps', 'track', 'pier'],
    color: 'path',
    width: 1,
    minZoom: 14,
  },
  {
    ...ROADS,
    kinds: ['rail'],
    kindDetails: ['rail', 'subway', 'light_rail'],
    color: 'railway',
    width: 1,
    minZoom: 11,
  },
  {
    ...ROADS,
    ...STREET_COLORS,
    kindDetails: ['service', 'alley'],
    width: 2,
    minZoom: 14,
  },
  {
    ...ROADS,
    ...STREET_COLORS,
    kindDetails: ['pedestrian', 'living_street'],
    width: 3.5,
    minZoom: 13,
  },
  {
    ...ROADS,
    ...STREET_COLORS,
    kindDetails: ['residential', 'unclassified', 'road'],
    width: 4.5,
    minZoom: 12,
  },
  {
    ...ROADS,
    ...MAIN_ROAD_COLORS,
    kindDetails: [
      'trunk_link',
      'primary_link',
      'secondary_link',
      'tertiary_link',
    ],
    width: 4,
    minZoom: 12,
  },
  {
    ...ROADS,
    ...HIGHWAY_COLORS,
    kindDetails: ['motorway_link'],
    width: 4,
    minZoom: 11,
  },
  {
    ...ROADS,
    ...MAIN_ROAD_COLORS,
    kindDetails: ['secondary', 'tertiary'],
    width: 6.5,
    minZoom: 10,
  },
  {
    ...ROADS,
    ...MAIN_ROAD_COLORS,
    kindDetails: ['trunk', 'primary'],
    width: 8,
    minZoom: 7,
  },
  {
    ...ROADS,
    ...HIGHWAY_COLORS,
    kindDetails: ['motorway'],
    width: 9,
    minZoom: 5,
  },
];
