import { getDistanceM } from '@cityvane/shared';
import { uniq } from 'es-toolkit';
import type { NonEmptyArray } from '../../types/array.types';
import type { VenueIdentity } from '../../types/place-import.types';
import { groupByKeys } from '../../utils/array.utils';
import { METRES_PER_LATITUDE_DEGREE } from '../../utils/bounding-box.utils';
import { isOsmElementId } from '../../utils/osm-id.utils';
import { normalizeName } from '../../utils/text.utils';

export const MAX_DUPLICATE_DISTANCE_M = 50;
const MAX_LATITUDE_DIFFERENCE =
  MAX_DUPLICATE_DISTANCE_M / METRES_PER_LATITUDE_DEGREE;

/** A node of a disjoint-set forest: the nodes under one root are one venue. */
interface VenueNode {
  venue: VenueIdentity;
  parent: VenueNode | null;
}

function findRoot(node: VenueNode): VenueNode {
  let root = node;
  while (root.parent) {
    root = root.parent;
  }
  return root;
}

function joinNodes(node: VenueNode, otherNode: VenueNode): void {
  const root = findRoot(node);
  const otherRoot = findRoot(otherNode);
  if (root !== otherRoot) {
    otherRoot.parent = root;
  }
}

function getIdKeys({ venue }: VenueNode): string[] {
  return isOsmElementId(venue.id) ? [venue.id] : [];
}

function toComparableName(name: string): string {
  return normalizeName(name) || name;
}

export function getNameKeys({ name, englishName }: VenueIdentity): string[] {
  return englishName
    ? uniq([name, englishName].map(toComparableName))
    : [toComparableName(name)];
}

export function isKnownAs(venue: VenueIdentity, name: string): boolean {
  return getNameKeys(venue).includes(toComparableName(name));
}

/** A shared English name alone is no match: it often omits the branch that the local names state. */
export function hasSameName(
  venue: VenueIdentity,
  other: VenueIdentity,
): boolean {
  return (
    venue.name === other.name ||
    isKnownAs(venue, other.name) ||
    isKnownAs(other, venue.name)
  );
}

export function hasSharedCategory(
  venue: VenueIdentity,
  other: VenueIdentity,
): boolean {
  return venue.categoryIds.some(id => other.categoryIds.includes(id));
}

function isSameVenue(venue: VenueIdentity, other: VenueIdentity): boolean {
  return (
    getDistanceM(venue, other) <= MAX_DUPLICATE_DISTANCE_M &&
    hasSharedCategory(venue, other) &&
    hasSameName(venue, other)
  );
}

/** Sweeps from south to north, so that a chain's branches are not all compared with each other. */
function joinNearbyNodes(sameNameNodes: VenueNode[]): void {
  let candidates: VenueNode[] = [];
  for (const node of sameNameNodes.sort((a, b) => a.venue.lat - b.venue.lat)) {
    candidates = candidates.filter(
      ({ venue }) => node.venue.lat - venue.lat <= MAX_LATITUDE_DIFFERENCE,
    );
    for (const candidate of candidates) {
      if (
        findRoot(candidate) !== findRoot(node) &&
        isSameVenue(candidate.venue, node.venue)
      ) {
        joinNodes(candidate, node);
      }
    }
    candidates.push(node);
  }
}

/**
 * Groups the items that are one venue: the same OpenStreetMap element, or the same name and a
 * shared category within 50 m. Groups and their items keep the order of `items`.
 */
export function groupDuplicates<Item>(
  items: Item[],
  getVenue: (item: Item) => VenueIdentity,
): NonEmptyArray<Item>[] {
  const nodes = items.map(item => ({
    item,
    venue: getVenue(item),
    parent: null,
  }));
  for (const sameIdNodes of groupByKeys(nodes, getIdKeys).values()) {
    sameIdNodes.forEach(node => joinNodes(sameIdNodes[0], node));
  }
  groupByKeys(nodes, node => getNameKeys(node.venue)).forEach(joinNearbyNodes);
  return Array.from(
    groupByKeys(nodes, node => [findRoot(node)]).values(),
    ([firstNode, ...otherNodes]) => [
      firstNode.item,
      ...otherNodes.map(node => node.item),
    ],
  );
}
