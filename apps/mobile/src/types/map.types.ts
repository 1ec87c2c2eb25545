import type { Basemap, Coordinates, Neighbourhood } from '@cityvane/shared';
import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import type { Tone } from '../constants/theme.constants';

export interface Point {
  x: number;
  y: number;
}

export interface Size {
  width: number;
  height: number;
}

export interface MapLayout {
  size: Size;
  /** The heights, in points, that floating controls cover. */
  insets: { top: number; bottom: number };
}

/** The coordinates are at the centre of the area that the insets leave uncovered. */
export interface MapRegion extends Coordinates {
  /** The world is 256 × 2^zoom points wide. */
  zoom: number;
}

/** What a map shows until the user moves it. */
export interface MapFocus {
  /** A new key fits the map again, even after the user has moved it. */
  key: string;
  /** At least one. */
  points: Coordinates[];
  maxZoom: number;
  /** Keeps the map where it is until the final `points` are known. */
  isLoading?: boolean;
}

export interface MapMarker extends Coordinates {
  id: string;
  /** What a screen reader announces. */
  label: string;
  tone: Tone;
  /** An icon, a stop's number or a cluster's count. */
  symbol: IconDefinition | number;
  /** Printed below the symbol. */
  caption?: string;
  isSelected?: boolean;
}

export interface MapCircle extends Coordinates {
  radiusM: number;
  tone: Tone;
}

/** What an implementation without a vendor's map draws below the markers. */
export interface MapBackground {
  apiBaseUrl: string;
  basemaps: Basemap[];
  neighbourhoods: Neighbourhood[];
}

export interface MapProps extends MapLayout {
  region: MapRegion;
  markers: MapMarker[];
  /** The points of a line, in order. */
  line: Coordinates[];
  circles: MapCircle[];
  userPosition: Coordinates | null;
  /** A pin that the user can drag. */
  pin?: Coordinates & { label: string };
  background: MapBackground;
  /** The height above the bottom inset that a card covers now. Unlike an inset, it does not move the map. */
  coveredHeight?: number;
  /** False makes the map a picture that ignores touches. */
  isInteractive: boolean;
  /** Called when the user has moved the map, and not after a change of `region`. */
  onRegionChange(region: MapRegion): void;
  onMarkerPress(markerId: string): void;
  /** Called for a tap beside every marker. */
  onMapPress?(coordinates: Coordinates): void;
  onPinChange?(pin: Coordinates): void;
}
