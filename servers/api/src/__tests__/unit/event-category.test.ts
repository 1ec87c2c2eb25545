import { EVENT_CATEGORY_IDS } from '@cityvane/shared';
import { expect, test } from 'vitest';
import { categorizeEvent } from '../../importers/event/event-category';

function findCategory(fields, source = {}) {
  const event = {
    title: 'Untitled',
    description: '',
    categoryNames: [],
    venueName: '',
    url: null,
  };
  return categorizeEvent(
    { ...event, ...fields },
    { name: 'Calendar', ...source },
  );
}

test.each(EVENT_CATEGORY_IDS.filter(id => id !== 'other'))(
  'the feed category "%s" is that category',
  categoryId => {
    expect(
      findCategory({ title: 'Jazz brunch', categoryNames: [categoryId] }),
    ).toBe(categoryId);
  },
);

test("the feed's category overrides the title", () => {
  expect(
    findCategory({ title: 'The Divine Comedy', categoryNames: ['Concerts'] }),
  ).toBe('music');
});

test("the title chooses among the feed's categories", () => {
  expect(
    findCategory({
      title: 'Wine tasting',
      categoryNames: ['Music', 'Food/Drink'],
    }),
  ).toBe('food');
});

test("the title overrides the source's category", () => {
  expect(findCategory({ title: 'Comedy night' }, { category: 'music' })).toBe(
    'comedy',
  );
});

test("the source's category applies when nothing else does", () => {
  expect(
    findCategory({ categoryNames: ['Featured'] }, { category: 'music' }),
  ).toBe('music');
});

test("the title overrides the venue's name", () => {
  const event = {
    title: 'Lecture at the Royal Music Hall',
    categoryNames: ['Royal-Music-Hall'],
    venueName: 'The Royal Music Hall',
  };

  expect(findCategory(event)).toBe('talk');
});

test('an art lesson is not an exhibition', () => {
  expect(
    findCategory({ title: 'Watercolour workshop', categoryNames: ['Art'] }),
  ).toBe('class');
});

test.each([
  ['Neujahrskonzert', 'music'],
  ['Flohmarkt am Kanal', 'fair'],
  ['Soirée théâtre', 'theatre'],
  ['夏祭り', 'festival'],
  ['Short film festival', 'film'],
  ["Children's storytime", 'family'],
  ['Jazz festival', 'festival'],
  ['Winter Festival: opening concert', 'music'],
  ['Jazz workshop', 'class'],
  ['Pottery workshop for kids', 'family'],
  ['Birding walk', 'outdoor'],
  ['Board game night', 'social'],
  ['Public transport forum', 'talk'],
  ['Marketing meetup', 'social'],
  ['Race and the City', 'other'],
  ['My Fair Lady', 'other'],
  ['Northside Food Bank', 'other'],
  ['World-class magic', 'other'],
])('the title "%s" is %s', (title, expected) => {
  expect(findCategory({ title })).toBe(expected);
});

test('a feed category of "Other" leaves the category to the title', () => {
  expect(findCategory({ title: 'Pasta class', categoryNames: ['Other'] })).toBe(
    'class',
  );
});

test.each([
  ['A rock band plays its new album.', 'music'],
  ['A hands-on workshop for beginners.', 'class'],
  ['Build a robot. For ages 6-12.', 'family'],
  ['Tickets are $5 for ages 6-12.', 'other'],
  ['This talk covers glaciers.', 'talk'],
  ['Food is available.', 'other'],
])('the description "%s" is %s', (description, expected) => {
  expect(findCategory({ description })).toBe(expected);
});

test("the venue's name applies when the text names no category", () => {
  expect(findCategory({ venueName: 'Royal Music Hall' })).toBe('music');
});

test("the source's name applies when the text names no category", () => {
  expect(findCategory({}, { name: 'Lakeside Cinema' })).toBe('film');
});

test('an event for adults is not family', () => {
  expect(
    findCategory({ title: 'Lego and trivia', description: 'Ages 19+' }),
  ).toBe('social');
});
