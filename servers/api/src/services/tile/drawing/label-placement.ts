import { TILE_SIZE } from '@cityvane/shared/constants/tile.constants';
import { clamp, range, sortBy } from 'es-toolkit';
import type { Point } from './tile-features';

// All lengths are in points.
const EDGE_MARGIN = 4;
const LABEL_GAP = 6;
const SAMPLE_SPACING = 4;
/** How far a street may bend away from its straight label. */
const MAX_DEVIATION = 3.5;

interface Size {
  width: number;
  height: number;
}

/** A rectangle, rotated clockwise about its centre by `angle` radians. */
export interface LabelBox extends Size {
  center: Point;
  angle: number;
}

export function getPointDistance(from: Point, to: Point): number {
  return Math.hypot(to.x - from.x, to.y - from.y);
}

/** Returns the distance between two points, measured along the axis at `axisAngle`. */
function getAxisDistance(from: Point, to: Point, axisAngle: number): number {
  return Math.abs(
    (to.x - from.x) * Math.cos(axisAngle) +
      (to.y - from.y) * Math.sin(axisAngle),
  );
}

/** Returns half the length of the box's projection on the axis at `axisAngle`. */
function getHalfExtent(
  { width, height, angle }: LabelBox,
  axisAngle: number,
): number {
  return (
    (width * Math.abs(Math.cos(angle - axisAngle)) +
      height * Math.abs(Math.sin(angle - axisAngle))) /
    2
  );
}

/** By the separating axis theorem. Boxes closer than `LABEL_GAP` count as overlapping. */
export function areBoxesOverlapping(
  first: LabelBox,
  second: LabelBox,
): boolean {
  return [
    first.angle + Math.PI / 2,
    second.angle + Math.PI / 2,
    first.angle,
    second.angle,
  ].every(
    axisAngle =>
      getAxisDistance(first.center, second.center, axisAngle) <
      getHalfExtent(first, axisAngle) +
        getHalfExtent(second, axisAngle) +
        LABEL_GAP,
  );
}

function isPointInTile({ x, y }: Point): boolean {
  return x >= 0 && x < TILE_SIZE && y >= 0 && y < TILE_SIZE;
}

/** Returns the nearest centre at which no edge of the tile cuts the box. */
function clampCenterToTile(box: LabelBox): Point {
  const marginX = getHalfExtent(box, 0) + EDGE_MARGIN;
  const marginY = getHalfExtent(box, Math.PI / 2) + EDGE_MARGIN;
  return {
    x: clamp(box.center.x, marginX, TILE_SIZE - marginX),
    y: clamp(box.center.y, marginY, TILE_SIZE - marginY),
  };
}

function isBoxInTile(box: LabelBox): boolean {
  return getPointDistance(box.center, clampCenterToTile(box)) === 0;
}

/** Lists boxes on, above and below the anchors. Only the tile that contains an anchor labels it. */
export function listPointBoxes(anchors: Point[], size: Size): LabelBox[] {
  return anchors.filter(isPointInTile).flatMap(({ x, y }) =>
    [0, -size.height, size.height].map(offset => {
      const box = { ...size, center: { x, y: y + offset }, angle: 0 };
      return { ...box, center: clampCenterToTile(box) };
    }),
  );
}

/** Returns points at intervals of `SAMPLE_SPACING` along the line. */
function sampleLine(line: Point[]): Point[] {
  const samples: Point[] = [];
  let distance = 0;
  line.forEach((end, index) => {
    const start = line[index - 1] ?? end;
    const length = getPointDistance(start, end);
    for (; distance < length; distance += SAMPLE_SPACING) {
      samples.push({
        x: start.x + ((end.x - start.x) * distance) / length,
        y: start.y + ((end.y - start.y) * distance) / length,
      });
    }
    distance -= length;
  });
  return samples;
}

/** Returns an upright box along `samples`, or null if they bend or leave the tile. */
function fitBox(samples: Point[], size: Size): LabelBox | null {
  const [start, end] = [samples[0], samples.at(-1)];
  // The distance is short where a line doubles back.
  if (
    !start ||
    !end ||
    !isPointInTile(start) ||
    getPointDistance(start, end) < size.width - SAMPLE_SPACING
  ) {
    return null;
  }
  const center = { x: (start.x + end.x) / 2, y: (start.y + end.y) / 2 };
  const angle = Math.atan((end.y - start.y) / (end.x - start.x));
  const box = { ...size, center, angle };
  const isStraight = samples.every(
    sample =>
      getAxisDistance(center, sample, angle + Math.PI / 2) <= MAX_DEVIATION,
  );
  return isStraight && isBoxInTile(box) ? box : null;
}

/** Lists the boxes along the line's straight stretches within the tile, from the middle outwards. */
export function listLineBoxes(line: Point[], size: Size): LabelBox[] {
  const samples = sampleLine(line);
  const sampleCount = Math.ceil(size.width / SAMPLE_SPACING) + 1;
  const boxes = range(0, samples.length - sampleCount + 1, 2).flatMap(
    index => fitBox(samples.slice(index, index + sampleCount), size) ?? [],
  );
  return sortBy(
    [...boxes.entries()],
    [([index]) => Math.abs(index - boxes.length / 2)],
  ).map(([, box]) => box);
}
