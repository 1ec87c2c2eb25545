import type { Coordinates } from '@cityvane/shared';
import { getCenter, toCoordinates } from './osm-geometry';
import { readPbfBlocks } from './pbf-blocks';
import type { PbfElement } from './pbf-elements';

/** A batch takes about 80 bytes a building, and two passes over the file. */
export const MAX_BATCH_BUILDING_COUNT = 1_000_000;

/** Holds only ids, because a city has too many buildings to retain their tags and outlines. */
interface BuildingBatch {
  wayIds: number[];
  nodeIds: number[];
}

export function createBuildingBatch(): BuildingBatch {
  return { wayIds: [], nodeIds: [] };
}

/** Two opposite corners, whose midpoint stands for the building's centre. */
function listCornerIds({ nodeIds }: PbfElement): number[] {
  const oppositeIndex = Math.floor(nodeIds.length / 2);
  return nodeIds.filter((_, index) => index === 0 || index === oppositeIndex);
}

export function addBuilding(batch: BuildingBatch, way: PbfElement): void {
  batch.wayIds.push(way.id);
  batch.nodeIds.push(...listCornerIds(way));
}

/** Returns the first index of `id`, or -1. */
function findSortedIndex(sortedIds: Float64Array, id: number): number {
  let start = 0;
  let end = sortedIds.length;
  while (start < end) {
    const middle = (start + end) >>> 1;
    if ((sortedIds[middle] ?? id) < id) {
      start = middle + 1;
    } else {
      end = middle;
    }
  }
  return sortedIds[start] === id ? start : -1;
}

/** Returns a function that gives the position of each of `nodeIds` that the file has. */
async function readNodePoints(
  filePath: string,
  nodeIds: number[],
): Promise<(nodeId: number) => Coordinates | null> {
  const sortedIds = Float64Array.from(nodeIds).sort();
  const lats = new Float64Array(sortedIds.length).fill(NaN);
  const lngs = lats.slice();
  for await (const block of readPbfBlocks(filePath, 'node')) {
    for (const { id, point } of block) {
      const index = findSortedIndex(sortedIds, id);
      if (point && index !== -1) {
        lats[index] = point.lat;
        lngs[index] = point.lng;
      }
    }
  }
  return nodeId => {
    const index = findSortedIndex(sortedIds, nodeId);
    return toCoordinates(lats[index], lngs[index]);
  };
}

/** Reads the batch's ways again, and yields each with its position. */
export async function* locateBuildings(
  filePath: string,
  { wayIds, nodeIds }: BuildingBatch,
): AsyncGenerator<PbfElement> {
  if (wayIds.length === 0) {
    return;
  }
  const findNodePoint = await readNodePoints(filePath, nodeIds);
  const sortedWayIds = Float64Array.from(wayIds).sort();
  for await (const block of readPbfBlocks(filePath, 'way')) {
    for (const way of block) {
      if (findSortedIndex(sortedWayIds, way.id) !== -1) {
        yield {
          ...way,
          point: getCenter(listCornerIds(way).map(findNodePoint)),
        };
      }
    }
  }
}
