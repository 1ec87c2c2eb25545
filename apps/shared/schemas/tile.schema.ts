import { Type, type Static } from '@sinclair/typebox';
import { TILE_THEMES } from '../constants/tile.constants';
import { StringEnum } from './common.schema';

/** In degrees. `west` is less than `east`, so bounds never cross the antimeridian. */
const BoundsSchema = Type.Object({
  west: Type.Number(),
  south: Type.Number(),
  east: Type.Number(),
  north: Type.Number(),
});
export type Bounds = Static<typeof BoundsSchema>;

/** The server draws the tiles that overlap `bounds`, from `minZoom` to `maxZoom`. */
export const BasemapSchema = Type.Object({
  bounds: BoundsSchema,
  minZoom: Type.Integer(),
  maxZoom: Type.Integer(),
  /** Changes when the basemap is replaced. */
  version: Type.String(),
});
export type Basemap = Static<typeof BasemapSchema>;

/** XYZ numbering: `x` counts from the antimeridian eastwards, and `y` from the north. */
const TileAddressSchema = Type.Object({
  z: Type.Integer({ minimum: 0 }),
  x: Type.Integer({ minimum: 0 }),
  y: Type.Integer({ minimum: 0 }),
});
export type TileAddress = Static<typeof TileAddressSchema>;

export const TileParamsSchema = Type.Object({
  theme: StringEnum(TILE_THEMES),
  ...TileAddressSchema.properties,
});
export type TileParams = Static<typeof TileParamsSchema>;
