// Solves the orienteering problem with time windows by iterated local search: remove a random run
// of visits, refill the route greedily, and continue from the result unless it is much worse.
import { randomLcg } from 'd3-random';
import type {
  OrienteeringProblem,
  Route,
  RouteNode,
} from '../../../types/orienteering.types';
import {
  createRouteGraph,
  getVertexLeg,
  listGaps,
  type Gap,
  type RouteGraph,
  type Vertex,
} from './route-graph';

const SEED = 1;
/** The priority of an insertion is multiplied by a random factor from 1 to 1 + NOISE. */
const NOISE = 2;
/** At first, a route may trail the best by this multiple of the best's lowest node score. */
const ACCEPTANCE_FACTOR = 4;

interface SolverOptions<Node> {
  iterationCount: number;
  /** A feasible route. The result contains its nodes, in the same order. */
  fixedNodes?: Node[];
}

interface Insertion {
  vertex: Vertex;
  index: number;
  priority: number;
}

/** Returns the times and the score of a visit to `nodes` in order. It does not check feasibility. */
export function evaluateRoute<Node extends RouteNode>(
  { startTime, getLeg, waitCost }: OrienteeringProblem<Node>,
  nodes: Node[],
): Route<Node> {
  const route: Route<Node> = { visits: [], score: 0 };
  let previous: Node | null = null;
  let departure = startTime;
  for (const node of nodes) {
    const leg = getLeg(previous, node);
    const arrival = departure + leg.duration;
    const start = Math.max(arrival, node.earliestStart);
    route.visits.push({ node, start });
    route.score += node.score - leg.cost - waitCost * (start - arrival);
    previous = node;
    departure = start + node.duration;
  }
  route.score -= getLeg(previous, null).cost;
  return route;
}

/** The priority is the squared gain per unit of added time, of which a wait counts `waitWeight`. */
function findBestInsertion(
  vertex: Vertex,
  gaps: Gap[],
  waitWeight: number,
): Insertion | null {
  let best: Insertion | null = null;
  for (const { index, previous, next, departure, deadline } of gaps) {
    if (departure > vertex.latestStart) {
      break;
    }
    // Most gaps are too short even without travel.
    if (
      Math.max(departure, vertex.earliestStart) + vertex.duration >
      deadline
    ) {
      continue;
    }
    const inboundLeg = getVertexLeg(previous, vertex);
    const outboundLeg = getVertexLeg(vertex, next);
    const arrival = departure + inboundLeg.duration;
    const start = Math.max(arrival, vertex.earliestStart);
    const nextArrival = start + vertex.duration + outboundLeg.duration;
    if (start > vertex.latestStart || nextArrival > deadline) {
      continue;
    }
    const directLeg = getVertexLeg(previous, next);
    const gain =
      vertex.score + directLeg.cost - inboundLeg.cost - outboundLeg.cost;
    const delay = nextArrival - departure - directLeg.duration;
    const addedTime = delay - (1 - waitWeight) * (start - arrival);
    const priority = (gain * gain) / Math.max(addedTime, 1);
    if (gain > 0 && priority > (best?.priority ?? 0)) {
      best = { vertex, index, priority };
    }
  }
  return best;
}

/** Returns the `vertices` that are neither in `route` nor in a group that it has filled. */
function listEligibleVertices(
  { groupLimits }: RouteGraph,
  route: Vertex[],
  vertices: Vertex[],
): Vertex[] {
  const freeCounts = [...groupLimits];
  for (const vertex of route) {
    for (const groupIndex of vertex.groupIndexes) {
      freeCounts[groupIndex] = (freeCounts[groupIndex] ?? 0) - 1;
    }
  }
  return vertices.filter(
    vertex =>
      vertex.groupIndexes.every(index => (freeCounts[index] ?? 0) > 0) &&
      !route.includes(vertex),
  );
}

function fillRoute(
  graph: RouteGraph,
  partialRoute: Vertex[],
  getRandom: () => number,
): Vertex[] {
  const route = [...partialRoute];
  const waitWeight = getRandom();
  let candidates = graph.vertices;
  while (candidates.length > 0) {
    const gaps = listGaps(graph, route);
    const feasibleVertices: Vertex[] = [];
    let best: Insertion | null = null;
    for (const vertex of listEligibleVertices(graph, route, candidates)) {
      const insertion = findBestInsertion(vertex, gaps, waitWeight);
      if (insertion) {
        feasibleVertices.push(vertex);
        insertion.priority *= 1 + NOISE * getRandom();
        if (best === null || insertion.priority > best.priority) {
          best = insertion;
        }
      }
    }
    if (best) {
      route.splice(best.index, 0, best.vertex);
    }
    // A vertex that does not fit now will not fit a longer route.
    candidates = feasibleVertices;
  }
  return route;
}

/** Removes up to half of `route`, and one more. The run wraps from the last vertex to the first. */
function removeRandomRun(
  route: Vertex[],
  fixedVertices: Vertex[],
  getRandom: () => number,
): Vertex[] {
  const offset = Math.floor(getRandom() * route.length);
  const runLength = 1 + Math.floor(getRandom() * (route.length / 2 + 1));
  return route.filter(
    (vertex, index) =>
      (index + offset) % route.length >= runLength ||
      fixedVertices.includes(vertex),
  );
}

/** Returns the best route found. Equal arguments give an equal route. */
export function solveOrienteering<Node extends RouteNode>(
  problem: OrienteeringProblem<Node>,
  { iterationCount, fixedNodes = [] }: SolverOptions<Node>,
): Route<Node> {
  const getRandom = randomLcg(SEED);
  const graph = createRouteGraph(problem);
  const fixedVertices = fixedNodes.flatMap(
    node => graph.vertices[problem.nodes.indexOf(node)] ?? [],
  );
  let currentVertices = fixedVertices;
  let bestRoute = evaluateRoute(problem, fixedNodes);
  let margin = 0;
  for (let iteration = 0; iteration < iterationCount; iteration++) {
    const vertices = fillRoute(
      graph,
      removeRandomRun(currentVertices, fixedVertices, getRandom),
      getRandom,
    );
    const nodes = vertices.flatMap(({ index }) => problem.nodes[index] ?? []);
    const route = evaluateRoute(problem, nodes);
    if (iteration === 0 || route.score > bestRoute.score) {
      bestRoute = route;
      margin = ACCEPTANCE_FACTOR * Math.min(...nodes.map(node => node.score));
    }
    const remainingShare = 1 - iteration / iterationCount;
    if (route.score >= bestRoute.score - margin * remainingShare) {
      currentVertices = vertices;
    }
  }
  return bestRoute;
}
