import { sumBy } from 'es-toolkit';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { solveOrienteering } from '../../services/itinerary/solver/solver';

const END_TIME = 100;
const GROUP_LIMITS = new Map([['pair', 2]]);

const nodeArbitrary = fc
  .record({
    position: fc.integer({ min: -20, max: 20 }),
    score: fc.integer({ min: 10, max: 30 }),
    duration: fc.integer({ min: 5, max: 20 }),
    earliestStart: fc.nat(70),
    windowLength: fc.nat(50),
    groupIds: fc.subarray(['single', 'pair']),
  })
  .map(node => ({
    ...node,
    latestStart: node.earliestStart + node.windowLength,
  }));

function getLeg(from, to) {
  return {
    duration: Math.abs((from?.position ?? 0) - (to?.position ?? 0)),
    cost: 0,
  };
}

function findRoute(nodes, fixedNodes) {
  const problem = {
    nodes,
    startTime: 0,
    endTime: END_TIME,
    getLeg,
    groupLimits: GROUP_LIMITS,
    waitCost: 0,
  };
  return solveOrienteering(problem, {
    iterationCount: 100,
    fixedNodes,
  }).visits.map(visit => visit.node);
}

function isFeasible(route) {
  let time = 0;
  for (const [index, node] of route.entries()) {
    time = Math.max(
      time + getLeg(route[index - 1], node).duration,
      node.earliestStart,
    );
    if (time > node.latestStart) {
      return false;
    }
    time += node.duration;
  }
  return time + getLeg(route.at(-1), null).duration <= END_TIME;
}

function createNode(position, fields = {}) {
  return {
    position,
    score: 10,
    duration: 10,
    earliestStart: 0,
    latestStart: END_TIME,
    groupIds: [],
    ...fields,
  };
}

function assertForAnyNodes(predicate) {
  fc.assert(
    fc.property(fc.array(nodeArbitrary, { maxLength: 15 }), predicate),
    { seed: 1 },
  );
}

test('a route meets every time window and ends in time', () => {
  assertForAnyNodes(nodes => {
    expect(isFeasible(findRoute(nodes))).toBe(true);
  });
});

test.each([
  ['single', 1],
  ['pair', 2],
])('a route has no more nodes of the group %s than %d', (groupId, limit) => {
  assertForAnyNodes(nodes => {
    expect(
      sumBy(findRoute(nodes), node => Number(node.groupIds.includes(groupId))),
    ).toBeLessThanOrEqual(limit);
  });
});

test('the search gives up the greedy first choice for a better pair', () => {
  const greedyChoice = createNode(1, { score: 14, duration: 55 });
  const pair = [
    createNode(5, { duration: 44 }),
    createNode(5, { duration: 45 }),
  ];

  expect(sumBy(findRoute([greedyChoice, ...pair]), node => node.score)).toBe(
    20,
  );
});

test('fixed nodes stay in their order, at the cost of a better node', () => {
  const fixedNodes = [createNode(10), createNode(-5), createNode(9)];
  const betterNode = createNode(0, { score: 1000, duration: 90 });

  expect(findRoute([betterNode, ...fixedNodes], fixedNodes)).toEqual(
    fixedNodes,
  );
});
