import { range } from 'es-toolkit';
import { expect, test } from 'vitest';
import {
  createEvent,
  createPlace,
  getOffsetPoint,
  listReasonCodes,
  listStopIds,
  planDay,
  toLocalHour,
} from '../helpers/itinerary-candidates';

const DINNER_HOURS = [18, 20];

test('a top sight is preferred to a nearer ordinary place', () => {
  const plan = planDay({
    hours: [15, 17],
    optionalPlaces: [
      createPlace('ordinary', 'museum'),
      createPlace('famous', 'museum', { fame: 1, ...getOffsetPoint(1200) }),
    ],
  });

  expect(plan.stops).toMatchObject([
    { placeId: 'famous', reasonCode: 'top_sight' },
  ]);
});

test('an aquarium is preferred to a nearer museum when only their names are known', () => {
  const optionalPlaces = [
    createPlace('museum', 'museum', { isNotable: false }),
    createPlace('aquarium', 'attraction', {
      isNotable: false,
      isIndoor: true,
      ...getOffsetPoint(600),
    }),
  ];

  expect(listStopIds(planDay({ hours: [15, 17], optionalPlaces }))).toEqual([
    'aquarium',
  ]);
});

test('sights along a street are visited without backtracking', () => {
  const optionalPlaces = [900, 300, 1200, 600].map(northM =>
    createPlace(`sight${northM}`, 'attraction', getOffsetPoint(northM)),
  );

  expect(listStopIds(planDay({ hours: [10, 18], optionalPlaces }))).toEqual([
    'sight300',
    'sight600',
    'sight900',
    'sight1200',
  ]);
});

test('a long day has at most three museums', () => {
  const optionalPlaces = range(8).map(index =>
    createPlace(`museum${index}`, 'museum', { openHours: [[8, 22]] }),
  );

  expect(planDay({ hours: [8, 22], optionalPlaces }).stops).toHaveLength(3);
});

test.each([
  ['a chain', { featureIds: ['table_service'], openHours: [[12, 23]] }],
  ['counter service', { featureIds: ['independent'], openHours: [[12, 23]] }],
  ['unknown hours', {}],
])('dinner is worth a short walk to avoid %s', (_, fields) => {
  const optionalPlaces = [
    createPlace('nearer', 'restaurant', fields),
    createPlace('better', 'restaurant', {
      openHours: [[12, 23]],
      ...getOffsetPoint(300),
    }),
  ];

  expect(listStopIds(planDay({ hours: DINNER_HOURS, optionalPlaces }))).toEqual(
    ['better'],
  );
});

test.each([
  ['unknown hours', {}],
  ['hours that name only days', { openHours: [[0, 48]] }],
])('a museum with %s is not picked for the evening', (_, fields) => {
  const optionalPlaces = [createPlace('museum', 'museum', fields)];

  expect(planDay({ hours: [19, 23], optionalPlaces }).stops).toEqual([]);
});

test('a museum is picked for the evening on which it opens late', () => {
  const optionalPlaces = [
    createPlace('museum', 'museum', { openHours: [[10, 22]] }),
  ];

  expect(listStopIds(planDay({ hours: [19, 23], optionalPlaces }))).toEqual([
    'museum',
  ]);
});

test.each([
  createPlace('Playhouse', 'entertainment', { typeIds: ['theatre'], fame: 1 }),
  createPlace('Harbour Stadium', 'attraction', { fame: 1 }),
  createPlace('Harbour Marathon', 'attraction', { fame: 1 }),
])('$name is not picked without an event', place => {
  const plan = planDay({
    hours: [9, 23],
    request: { categoryIds: place.categoryIds },
    optionalPlaces: [place],
  });

  expect(plan.stops).toEqual([]);
});

test('a plaque takes under half an hour, however much time is free', () => {
  const [stop] = planDay({
    optionalPlaces: [createPlace('Flood Plaque', 'attraction')],
  }).stops;

  expect(
    toLocalHour(stop.departsAt) - toLocalHour(stop.arrivesAt),
  ).toBeLessThan(0.5);
});

test('an evening gets dinner, an event and a bar', () => {
  const plan = planDay({
    hours: [18, 24],
    optionalPlaces: [
      createPlace('bar', 'bar'),
      createPlace('inn', 'restaurant'),
    ],
    optionalEvents: [
      createEvent('concert', 20, 22),
      createEvent('late show', 22.5, 23.5, getOffsetPoint(3000)),
    ],
  });

  expect(listReasonCodes(plan)).toEqual(['dinner', 'topic_event', 'drinks']);
});

test('a bar with overnight hours is picked after midnight', () => {
  const optionalPlaces = [createPlace('bar', 'bar', { openHours: [[18, 26]] })];

  expect(listReasonCodes(planDay({ hours: [24, 26], optionalPlaces }))).toEqual(
    ['drinks'],
  );
});

test('a café is a morning stop for a user who is interested in cafés', () => {
  const plan = planDay({
    hours: [9, 11],
    request: { categoryIds: ['cafe'] },
    optionalPlaces: [createPlace('cafe', 'cafe')],
  });

  expect(listReasonCodes(plan)).toEqual(['interest']);
});

test('a restaurant that is also an attraction is not a sight', () => {
  const optionalPlaces = [
    createPlace('inn', 'restaurant', {
      categoryIds: ['restaurant', 'attraction'],
      fame: 1,
    }),
  ];

  expect(planDay({ hours: [9, 11], optionalPlaces }).stops).toEqual([]);
});

test('breakfast at a café respects the diet', () => {
  const plan = planDay({
    hours: [8, 10],
    request: { categoryIds: ['breakfast'], diet: 'vegan' },
    optionalPlaces: ['vegetarian', 'vegan'].map(diet =>
      createPlace(diet, 'cafe', { categoryIds: ['cafe', 'breakfast'], diet }),
    ),
  });

  expect(listStopIds(plan)).toEqual(['vegan']);
});

test('a minor attraction of an unknown kind is not picked among many better sights', () => {
  const sights = range(9).map(index =>
    createPlace(`sight${index}`, index < 2 ? 'attraction' : 'museum'),
  );
  const slide = createPlace('slide', 'attraction', {
    fame: 0.3,
    hasDescription: false,
  });

  expect(
    listStopIds(planDay({ optionalPlaces: [slide, ...sights] })),
  ).not.toContain('slide');
});

test('the day starts later instead of waiting for lunch', () => {
  const [park, lunch] = planDay({
    optionalPlaces: [
      createPlace('park', 'park'),
      createPlace('inn', 'restaurant'),
    ],
  }).stops;

  expect(
    toLocalHour(lunch.arrivesAt) - toLocalHour(park.departsAt),
  ).toBeLessThan(0.25);
});

test('an evening has no long ride to an ordinary sight', () => {
  const optionalPlaces = [
    createPlace('museum', 'museum', {
      openHours: [[10, 22]],
      ...getOffsetPoint(8000),
    }),
  ];

  expect(planDay({ hours: [18, 23], optionalPlaces }).stops).toEqual([]);
});

test('a venue that is mapped twice is visited once', () => {
  const optionalPlaces = [
    createPlace('Old Mill', 'attraction'),
    createPlace('Old Mill Museum', 'museum', getOffsetPoint(90)),
  ];

  expect(planDay({ optionalPlaces }).stops).toHaveLength(1);
});

test('excluding a venue also excludes its second entry', () => {
  const plan = planDay({
    excludedPlaces: [createPlace('The Old Mill', 'museum')],
    optionalPlaces: [createPlace('Old Mill', 'attraction')],
  });

  expect(plan.stops).toEqual([]);
});

test('a closed venue is not visited through its second entry without hours', () => {
  const optionalPlaces = [
    createPlace('Old Mill Museum', 'museum', { openHours: [] }),
    createPlace('Old Mill', 'attraction'),
  ];

  expect(planDay({ optionalPlaces }).stops).toEqual([]);
});

test('too few places give a short plan and the reasons', () => {
  const plan = planDay({ optionalPlaces: [createPlace('museum', 'museum')] });

  expect(plan).toMatchObject({
    stops: [{ placeId: 'museum' }],
    warningCodes: ['few_places', 'no_restaurant'],
  });
});

test('the only sight is picked although it is obscure and far away', () => {
  const optionalPlaces = [
    createPlace('museum', 'museum', {
      isNotable: false,
      ...getOffsetPoint(6000),
    }),
  ];

  expect(listStopIds(planDay({ optionalPlaces }))).toEqual(['museum']);
});
