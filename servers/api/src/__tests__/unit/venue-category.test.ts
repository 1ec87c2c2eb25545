import { expect, test } from 'vitest';
import { categorizeByVenue } from '../../importers/event/category/venue-category';

function createEvent(fields) {
  return {
    title: 'Ada Reed',
    categoryId: 'other',
    venueName: 'The Cellar',
    sourceName: 'Calendar',
    venueTypeIds: [],
    ...fields,
  };
}

function findCategory(fields, otherEvents = []) {
  return categorizeByVenue([createEvent(fields), ...otherEvents])[0].categoryId;
}

function createEvents(categoryId, titles) {
  return titles.map(title => createEvent({ title, categoryId }));
}

const CONCERTS = createEvents('music', ['Trio', 'Quartet', 'Quintet']);

test("the venue's type gives an uncategorized event its category", () => {
  expect(findCategory({ venueTypeIds: ['entertainment', 'cinema'] })).toBe(
    'film',
  );
});

test("an event's own category overrides the venue's type", () => {
  expect(findCategory({ categoryId: 'talk', venueTypeIds: ['cinema'] })).toBe(
    'talk',
  );
});

test('an uncategorized event takes the category of most events at its venue', () => {
  expect(findCategory({}, CONCERTS)).toBe('music');
});

test('the occurrences of one title count once', () => {
  expect(findCategory({}, createEvents('music', ['Jam', 'Jam', 'Jam']))).toBe(
    'other',
  );
});

test('a mixed programme gives no category', () => {
  const films = createEvents('film', ['Dawn', 'Noon', 'Dusk']);

  expect(findCategory({}, [...CONCERTS, ...films])).toBe('other');
});

test.each([
  ['A historian discusses her research, with a Q&A.', 'talk'],
  ['Live music in the garden.', 'music'],
  ['A talk and a film.', 'other'],
  ['Food is available.', 'other'],
  ['The old workshops open their doors.', 'other'],
  ['Meet beside the market.', 'other'],
])('the summary "%s" gives %s', (description, expected) => {
  expect(findCategory({ description })).toBe(expected);
});

test("the venue's programme overrides the summary", () => {
  expect(findCategory({ description: 'Known from the film.' }, CONCERTS)).toBe(
    'music',
  );
});

test('a support group at a concert venue stays uncategorized', () => {
  expect(findCategory({ title: 'Support group' }, CONCERTS)).toBe('other');
});

test('an uncategorized event takes the category of nearly all of its source', () => {
  const programmes = createEvents('family', ['Storytime', 'Lego', 'Puppets']);

  expect(findCategory({ venueName: 'East Branch' }, programmes)).toBe('family');
});
