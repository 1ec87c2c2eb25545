import { uniq } from 'es-toolkit';
import type {
  OrienteeringProblem,
  RouteNode,
} from '../../types/orienteering.types';

/** A node with the legs that leave it, by the `index` of their destination. */
export interface Vertex extends Omit<RouteNode, 'groupIds'> {
  index: number;
  /** Indexes of the graph's `groupLimits`. */
  groupIndexes: number[];
  legDurations: Float64Array;
  legCosts: Float64Array;
}

export interface RouteGraph {
  /** In the order of the problem's nodes. */
  vertices: Vertex[];
  /** The start and the end of every route. Its window is the problem's period. */
  depot: Vertex;
  groupLimits: number[];
}

/** The position between two consecutive vertices of a route. */
export interface Gap {
  index: number;
  previous: Vertex;
  next: Vertex;
  /** The earliest departure from `previous`. */
  departure: number;
  /** The latest arrival at `next` that keeps the rest of the route feasible. */
  deadline: number;
}

export function createRouteGraph<Node extends RouteNode>({
  nodes,
  startTime,
  endTime,
  getLeg,
  groupLimits,
}: OrienteeringProblem<Node>): RouteGraph {
  const groupIds = uniq(nodes.flatMap(node => node.groupIds));
  const destinations = [...nodes, null];
  const createVertex = (node: Node | null, index: number): Vertex => {
    const legs = destinations.map(destination => getLeg(node, destination));
    return {
      index,
      score: node?.score ?? 0,
      duration: node?.duration ?? 0,
      earliestStart: node?.earliestStart ?? startTime,
      latestStart: node?.latestStart ?? endTime,
      groupIndexes: node?.groupIds.map(id => groupIds.indexOf(id)) ?? [],
      legDurations: new Float64Array(legs.map(leg => leg.duration)),
      legCosts: new Float64Array(legs.map(leg => leg.cost)),
    };
  };
  return {
    vertices: nodes.map(createVertex),
    depot: createVertex(null, nodes.length),
    groupLimits: groupIds.map(id => groupLimits.get(id) ?? 1),
  };
}

export function getLegDuration(from: Vertex, to: Vertex): number {
  return from.legDurations[to.index] ?? Infinity;
}

export function getLegCost(from: Vertex, to: Vertex): number {
  return from.legCosts[to.index] ?? Infinity;
}

/** With both bounds of each gap, the feasibility of an insertion takes constant time. */
export function listGaps({ depot }: RouteGraph, route: Vertex[]): Gap[] {
  const gaps: Gap[] = [];
  let previous = depot;
  let departure = depot.earliestStart;
  for (const next of [...route, depot]) {
    gaps.push({ index: gaps.length, previous, next, departure, deadline: 0 });
    const arrival = departure + getLegDuration(previous, next);
    departure = Math.max(arrival, next.earliestStart) + next.duration;
    previous = next;
  }
  let latestDeparture = Infinity;
  for (const gap of gaps.toReversed()) {
    const { latestStart, duration } = gap.next;
    gap.deadline = Math.min(latestStart, latestDeparture - duration);
    latestDeparture = gap.deadline - getLegDuration(gap.previous, gap.next);
  }
  return gaps;
}
