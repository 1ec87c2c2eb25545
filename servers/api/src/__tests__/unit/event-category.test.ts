import { EVENT_CATEGORY_IDS } from '@cityvane/shared';
import { expect, test } from 'vitest';
import { analyzeEventText } from '../helpers/event-text';

function findCategory(fields, source = {}) {
  return analyzeEventText(fields, source).categoryId;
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
  ['Night Band (1984) - classics series', 'film'],
  ['Jazz festival', 'festival'],
  ['Winter Festival: opening concert', 'music'],
  ['Jazz workshop', 'class'],
  ['Pottery workshop for kids', 'family'],
  ['Birding walk', 'outdoor'],
  ['Board game night', 'social'],
  ['Public transport forum', 'talk'],
  ['Marketing meetup', 'social'],
  ['Wreath making', 'class'],
  ['Alumni panel: careers', 'talk'],
  ['An evening of Chopin', 'music'],
  ['Exhibition game', 'sport'],
  ['Running a small business', 'other'],
  ['The Making of a City', 'other'],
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

test("a festival's event that is labelled a concert is music", () => {
  expect(
    findCategory({
      title: 'Ada Reed - Winter Festival',
      categoryNames: ['Concert', 'Festival'],
    }),
  ).toBe('music');
});

test("a description's category line counts as the feed's categories", () => {
  expect(
    findCategory({ description: 'Ada Reed returns.\nCategory: Comedy' }),
  ).toBe('comedy');
});

test('the title overrides a long list of tags', () => {
  const categoryNames = ['Live Music', 'Kids', 'Food', 'Winter', 'Downtown'];

  expect(findCategory({ title: 'Night market', categoryNames })).toBe('fair');
});

test('the last part of a category that was split at its commas is ignored', () => {
  const categoryNames = ['Performances', 'shows', 'and films'];

  expect(findCategory({ title: 'Ada Reed, piano', categoryNames })).toBe(
    'music',
  );
});

test.each([
  { title: 'Kids Yoga' },
  { title: 'Teen Cooking Club' },
  { title: 'Family Chess' },
  { title: 'Nature walk (1st-3rd Grade)' },
  { title: 'Badge workshop (6-12 years)' },
  { title: 'Puzzles (Grades K-3rd)' },
  { description: 'Build a robot. For ages 6-12.' },
  { description: 'Kids from 8 to 14 sing in our choir.' },
  { description: 'Science, Toddlers, Children\nPlay with magnets.' },
  { categoryNames: ['Family Saturday'] },
])('%j is for families', fields => {
  expect(findCategory(fields)).toBe('family');
});

test.each([
  { title: 'Paper Moon Kids' },
  { title: 'Paper Moon Kids with Ada Reed' },
  { title: 'The Reed Family' },
  { title: 'Family Law Advice' },
  { description: 'Tickets are $5 for ages 6-12.' },
  { description: 'Ages 6-12 pay $5.' },
  { description: 'For ages 18-35.' },
  { description: 'Not intended for children.' },
  { description: 'A widower raises three children through their teens.' },
  { description: 'For teachers of grades 1-3.' },
  { categoryNames: ['Baby supplies', 'Food pantry'] },
  { categoryNames: ['Family Friendly'] },
  { categoryNames: ['Teens', 'Adults'] },
])('%j mentions children but is not for families', fields => {
  expect(findCategory(fields)).toBe('other');
});
