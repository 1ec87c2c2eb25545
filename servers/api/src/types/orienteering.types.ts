/** A possible visit. A place with several time windows has one node for each, in a common group. */
export interface RouteNode {
  score: number;
  duration: number;
  earliestStart: number;
  latestStart: number;
  groupIds: string[];
}

export interface RouteLeg {
  duration: number;
  /** Subtracted from the route's score. */
  cost: number;
}

export interface OrienteeringProblem<Node extends RouteNode> {
  nodes: Node[];
  startTime: number;
  endTime: number;
  /** A null `from` is the start of the route, and a null `to` is its end. */
  getLeg(from: Node | null, to: Node | null): RouteLeg;
  /** The most nodes of each group in a route. A group without an entry allows one. */
  groupLimits: Map<string, number>;
  /** Subtracted from the route's score per unit of time spent waiting for a window. */
  waitCost: number;
}

export interface Route<Node extends RouteNode> {
  /** Each visit starts as early as it can. */
  visits: { node: Node; start: number }[];
  /** The nodes' scores, less the costs of legs and waits. */
  score: number;
}
