import { t } from 'i18next';
import { MAP_ZOOMS } from '../constants/map.constants';
import type { MapMarker, Point } from '../types/map.types';
import {
  getWorldSize,
  projectCoordinates,
  unprojectPoint,
} from './map-viewport.utils';

/** In points, between the centres of two markers. */
const MIN_MARKER_SPACING = 36;
const MIN_CAPTION_SPACING = 88;
/** Stops may overlap, as long as each one's number shows. */
const MIN_STOP_SPACING = 26;

/** In points, nearest first: no offset, then eight directions at each distance. */
const STOP_OFFSETS: Point[] = [0, 9, 18, 27, 40, 54].flatMap(distance =>
  Array.from({ length: distance === 0 ? 1 : 8 }, (_, index) => ({
    x: distance * Math.cos((index * Math.PI) / 4),
    y: distance * Math.sin((index * Math.PI) / 4),
  })),
);

/** It is drawn at the position of its first marker. */
export type MarkerCluster = [MapMarker, ...MapMarker[]];

/** Groups the markers that would overlap at `zoom`. Neither a pan nor appended markers move a cluster. */
export function clusterMarkers(
  markers: MapMarker[],
  zoom: number,
): MarkerCluster[] {
  const hasCaptions = markers.some(marker => marker.caption !== undefined);
  const minSpacing =
    (hasCaptions ? MIN_CAPTION_SPACING : MIN_MARKER_SPACING) /
    getWorldSize(zoom);
  const groups: { center: Point; cluster: MarkerCluster }[] = [];
  for (const marker of markers) {
    const point = projectCoordinates(marker);
    const group = groups.find(
      ({ center }) =>
        Math.hypot(center.x - point.x, center.y - point.y) < minSpacing,
    );
    if (group) {
      group.cluster.push(marker);
    } else {
      groups.push({ center: point, cluster: [marker] });
    }
  }
  return groups.map(group => group.cluster);
}

/** Moves each stop that would hide an earlier one at `zoom` to the nearest free position. */
export function spreadStops(stops: MapMarker[], zoom: number): MapMarker[] {
  const worldSize = getWorldSize(zoom);
  const usedPoints: Point[] = [];
  const isFree = ({ x, y }: Point): boolean =>
    usedPoints.every(
      used =>
        Math.hypot(used.x - x, used.y - y) * worldSize >= MIN_STOP_SPACING,
    );
  return stops.map(stop => {
    const origin = projectCoordinates(stop);
    const point =
      STOP_OFFSETS.map(offset => ({
        x: origin.x + offset.x / worldSize,
        y: origin.y + offset.y / worldSize,
      })).find(isFree) ?? origin;
    usedPoints.push(point);
    return { ...stop, ...unprojectPoint(point) };
  });
}

/** False for a single marker, and for markers that overlap at every zoom. */
export function canSplitCluster(cluster: MarkerCluster): boolean {
  return clusterMarkers(cluster, MAP_ZOOMS.max).length > 1;
}

/** Returns the only marker of `cluster`, or a count that has the id of its first. */
export function toClusterMarker(
  cluster: MarkerCluster,
  selectedId?: string,
): MapMarker {
  const [firstMarker] = cluster;
  const isSelected = cluster.some(marker => marker.id === selectedId);
  if (cluster.length === 1) {
    return { ...firstMarker, isSelected };
  }
  const { id, lat, lng, label, tone, symbol, caption } = firstMarker;
  const otherCount = cluster.length - 1;
  return {
    id,
    lat,
    lng,
    label: t('map.cluster', { name: label, otherCount }),
    tone: cluster.every(marker => marker.tone === tone) ? tone : 'neutral',
    symbol: caption ? symbol : cluster.length,
    caption: caption && `${caption} +${otherCount}`,
    isSelected,
  };
}
