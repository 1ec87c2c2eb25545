import {
  canSplitCluster,
  clusterMarkers,
  spreadStops,
  toClusterMarker,
} from '../../src/utils/map-cluster.utils';

/** At zoom 16, 0.0001° of longitude is 4.7 points. */
function buildMarker(id, lng, tone = 'warning') {
  return { id, label: id, lat: 0, lng, tone, symbol: 0 };
}

const FIRST = buildMarker('first', 0);
const NEAR = buildMarker('near', 0.0005);
const FAR = buildMarker('far', 0.001, 'success');

test('markers that would overlap form a cluster', () => {
  expect(clusterMarkers([FIRST, NEAR, FAR], 16)).toEqual([
    [FIRST, NEAR],
    [FAR],
  ]);
});

test('zooming in splits a cluster', () => {
  expect(clusterMarkers([FIRST, NEAR], 17)).toEqual([[FIRST], [NEAR]]);
});

test.each([
  [0.00001, false],
  [0.0005, true],
])('whether markers %f° apart can be split is %s', (lng, expected) => {
  expect(canSplitCluster([FIRST, buildMarker('second', lng)])).toBe(expected);
});

test("a cluster's marker counts its members and names the first", () => {
  expect(toClusterMarker([FIRST, NEAR])).toMatchObject({
    symbol: 2,
    label: 'first and 1 more',
    tone: 'warning',
  });
});

test('a cluster of several colours is neutral', () => {
  expect(toClusterMarker([FIRST, FAR]).tone).toBe('neutral');
});

test('a cluster that contains the selection is selected', () => {
  expect(toClusterMarker([FIRST, NEAR], 'near').isSelected).toBe(true);
});

test('markers whose captions would overlap form a cluster, whose caption has the count', () => {
  const [cluster] = clusterMarkers(
    [
      { ...FIRST, caption: 'Vienna' },
      { ...FAR, caption: 'Graz' },
    ],
    16,
  );

  expect(toClusterMarker(cluster).caption).toBe('Vienna +1');
});

describe('spreadStops', () => {
  test('moves a stop that would hide an earlier one by 27 points', () => {
    const stops = spreadStops([FIRST, buildMarker('second', 0)], 16);

    expect(stops.map(stop => stop.lng)).toEqual([
      expect.closeTo(0, 6),
      expect.closeTo(0.000579, 6),
    ]);
  });

  test('leaves stops that are apart at their positions', () => {
    expect(spreadStops([FIRST, FAR], 16)[1].lng).toBeCloseTo(FAR.lng, 6);
  });
});
