import { uniq } from 'es-toolkit';
import type {
  OrienteeringProblem,
  RouteLeg,
  RouteNode,
} from '../../../types/orienteering.types';

export interface Vertex extends Omit<RouteNode, 'groupIds'> {
  index: number;
  /** Indexes of the graph's `groupLimits`. */
  groupIndexes: number[];
  /** The legs computed so far, by the `index` of their destination. A search needs few of them. */
  legs: (RouteLeg | undefined)[];
  computeLeg(destination: Vertex): RouteLeg;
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
  const createVertex = (node: Node | null, index: number): Vertex => ({
    index,
    score: node?.score ?? 0,
    duration: node?.duration ?? 0,
    earliestStart: node?.earliestStart ?? startTime,
    latestStart: node?.latestStart ?? endTime,
    groupIndexes: node?.groupIds.map(id => groupIds.indexOf(id)) ?? [],
    legs: new Array(nodes.length + 1),
    computeLeg: destination => getLeg(node, nodes[destination.index] ?? null),
  });
  return {
    vertices: nodes.map(createVertex),
    depot: createVertex(null, nodes.length),
    groupLimits: groupIds.map(id => groupLimits.get(id) ?? 1),
  };
}

export function getVertexLeg(from: Vertex, to: Vertex): RouteLeg {
  return (from.legs[to.index] ??= from.computeLeg(to));
}

/** With both bounds of each gap, the feasibility of an insertion takes constant time. */
export function listGaps({ depot }: RouteGraph, route: Vertex[]): Gap[] {
  const gaps: Gap[] = [];
  let previous = depot;
  let departure = depot.earliestStart;
  for (const next of [...route, depot]) {
    gaps.push({ index: gaps.length, previous, next, departure, deadline: 0 });
    const arrival = departure + getVertexLeg(previous, next).duration;
    departure = Math.max(arrival, next.earliestStart) + next.duration;
    previous = next;
  }
  let latestDeparture = Infinity;
  for (const gap of gaps.toReversed()) {
    const { latestStart, duration } = gap.next;
    gap.deadline = Math.min(latestStart, latestDeparture - duration);
    latestDeparture =
      gap.deadline - getVertexLeg(gap.previous, gap.next).duration;
  }
  return gaps;
}
