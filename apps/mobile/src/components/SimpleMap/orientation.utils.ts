import type { Units } from '@cityvane/shared';
import type { Point, Size } from '../../types/map.types';
import { formatDistance, roundScaleDistance } from '../../utils/unit.utils';
import { getRenderedRadiusRange } from './overscan.utils';

export const LABEL_SIZE: Size = { width: 120, height: 32 };

/** An upper estimate for the labels' text style. */
const CHARACTER_WIDTH = 8;
const MARKER_SIZE = 36;

const MAX_RING_SPACING = 160;

/** Further from their centre, rings look like straight lines and lose precision. */
const MAX_RING_NUMBER = 200;

interface MapLabel {
  text: string;
  center: Point;
}

interface DistanceRing {
  center: Point;
  radius: number;
  label: MapLabel;
}

/** Returns the rings, a round distance apart, that can cross the rendered area. */
export function listDistanceRings(
  center: Point,
  size: Size,
  metresPerPoint: number,
  units: Units,
): DistanceRing[] {
  const spacingM = roundScaleDistance(MAX_RING_SPACING * metresPerPoint, units);
  const spacing = spacingM / metresPerPoint;
  const { minRadius, maxRadius } = getRenderedRadiusRange(center, size);
  const lastNumber = Math.min(maxRadius / spacing, MAX_RING_NUMBER);
  const rings: DistanceRing[] = [];
  for (
    let ringNumber = Math.floor(minRadius / spacing) + 1;
    ringNumber <= lastNumber;
    ringNumber += 1
  ) {
    const radius = ringNumber * spacing;
    rings.push({
      center,
      radius,
      label: {
        text: formatDistance(ringNumber * spacingM, units),
        center:
          size.width > size.height
            ? { x: center.x + radius, y: center.y }
            : { x: center.x, y: center.y - radius },
      },
    });
  }
  return rings;
}

/** Omits each label that the view's edge would cut, or that would overlap a marker or an earlier label. */
export function selectLegibleLabels(
  labels: MapLabel[],
  markerPoints: Point[],
  size: Size,
): MapLabel[] {
  const occupiedBoxes = markerPoints.map(point => ({
    ...point,
    width: MARKER_SIZE,
  }));
  const legibleLabels: MapLabel[] = [];
  for (const label of labels) {
    const { x, y } = label.center;
    const width = Math.min(
      label.text.length * CHARACTER_WIDTH,
      LABEL_SIZE.width,
    );
    const isInView =
      Math.min(x, size.width - x) > width / 2 &&
      Math.min(y, size.height - y) > LABEL_SIZE.height / 2;
    if (
      isInView &&
      occupiedBoxes.every(
        box =>
          Math.abs(box.x - x) > (box.width + width) / 2 ||
          Math.abs(box.y - y) > LABEL_SIZE.height,
      )
    ) {
      occupiedBoxes.push({ x, y, width });
      legibleLabels.push(label);
    }
  }
  return legibleLabels;
}
