import { expect, test } from 'vitest';
import { UNLISTED_REASONS } from '../../parsers/events/event-feed';
import { analyzeEventText } from '../helpers/event-text';

function findReason(fields, source = {}) {
  return analyzeEventText(fields, source).unlistedReason;
}

test.each([
  ['CANCELLED: Gala', 'cancelled'],
  ['Gala [Postponed to May]', 'cancelled'],
  ['Gala – abgesagt', 'cancelled'],
  ['CANCELLED Bike ride', 'cancelled'],
  ['Star party CANCELLED', 'cancelled'],
  ['CLOSED - Happy holidays', 'closure'],
  ['Bar closed for repairs', 'closure'],
  ['Offices close at 11:30', 'closure'],
  ['Golf Desk Closed', 'closure'],
  ['Town Offices Closed', 'closure'],
  ['Library closes at 3pm', 'closure'],
  ['No skating session today', 'notice'],
  ['No storytime today', 'notice'],
  ['Trash pickup delayed', 'notice'],
  ['Property taxes due', 'deadline'],
  ['Tuesday ride (finished for the season)', 'cancelled'],
  ['Office open 9:00 - 4:00', 'notice'],
  ['No School - all buildings', 'notice'],
  ['End of Spring Term', 'notice'],
  ['Grant application deadline', 'deadline'],
  ['Nominations due', 'deadline'],
  ['Camp registration opens May 3', 'deadline'],
  ['Call for entries: Summer Exhibition', 'deadline'],
  ['Planning Commission Meeting', 'meeting'],
  ['Music Committee Meeting', 'meeting'],
  ['Public Arts Commission', 'meeting'],
  ['Board of Elections', 'meeting'],
  ['Rowing Club Annual Meeting', 'meeting'],
  ['Private Event', 'booking'],
  ['Planning day (staff only)', 'booking'],
  ['$8 Margaritas', 'promotion'],
  ['Chamber Choir Rehearsal', 'booking'],
  ['Plant Sale Set-up', 'booking'],
  ['Parking Add-On: An Evening with Ada Reed', 'addOn'],
  ['Ada Reed - VIP Upgrade', 'addOn'],
  ['Book club (online)', 'online'],
  ['Composting webinar', 'online'],
])('the title "%s" is not listed, as %s', (title, reasonKey) => {
  expect(findReason({ title })).toBe(UNLISTED_REASONS[reasonKey]);
});

test.each([
  'Cancelled Plans: A Comedy',
  'CANCELLED PLANS',
  'Marathon (park closed)',
  'Holiday Closing Concert',
  'Behind Closed Doors',
  'Closed-captioned screening',
  'Pottery (registration closed)',
  'Jazz jam - no cover tonight',
  'No School Day Camp',
  'End of Term Concert',
  'Writing on Deadline',
  "New Year's Eve",
  'Skate Board Session',
  'Board Game Night',
  'Board Games Club Meeting',
  'Create a Vision Board',
  'Bike ride - leader: Touring Committee',
  'Planning Commission Open House',
  'Open Choir Rehearsal',
  'The Rehearsal',
  'Cheese tasting with wine add-on',
])('the title "%s" only resembles a notice and is listed', title => {
  expect(findReason({ title })).toBeNull();
});

test.each([
  { title: 'The Velvet Council', categoryNames: ['Concert'] },
  { title: 'No Class', categoryNames: ['Concert'] },
  { title: 'Closed Monday', categoryNames: ['Comedy'] },
  { title: 'The Meeting', priceText: '$20' },
  { title: 'Office Hours', venueName: 'Comedy Cellar' },
])('the performance %j is listed', fields => {
  expect(findReason(fields)).toBeNull();
});

test('an uncategorized entry in the council chambers is not listed', () => {
  expect(findReason({ venueName: 'Council Chambers' })).toBe(
    UNLISTED_REASONS.meeting,
  );
});

test('a concert in the council chambers is listed', () => {
  expect(
    findReason({ title: 'Lunchtime concert', venueName: 'Council Chambers' }),
  ).toBeNull();
});

test('an entry that its description calls private is not listed', () => {
  expect(findReason({ description: 'This is a private event.' })).toBe(
    UNLISTED_REASONS.booking,
  );
});

test("a holiday's name without a time or venue is not listed", () => {
  expect(findReason({ title: 'Labour Day (observed)', isAllDay: true })).toBe(
    UNLISTED_REASONS.holiday,
  );
});

test('a discount without a time or venue is not listed', () => {
  expect(findReason({ title: '$2 off cider', isAllDay: true })).toBe(
    UNLISTED_REASONS.promotion,
  );
});

test('a date that its description calls an observance is not listed', () => {
  expect(
    findReason({
      description: 'This day is a global observance.',
      isAllDay: true,
    }),
  ).toBe(UNLISTED_REASONS.holiday);
});

test("a holiday's name with a venue is listed", () => {
  expect(
    findReason({
      title: 'Canada Day',
      isAllDay: true,
      venueName: 'Harbour Park',
    }),
  ).toBeNull();
});

test.each([
  { venueName: 'Virtual (Zoom)' },
  { venueName: 'Virtual Events' },
  { venueName: 'Facebook Live' },
  { venueName: 'Elm Library', address: 'Virtual' },
  { venueName: 'https://meet.example/gala' },
  { title: 'Virtual Book Club', venueName: 'Library' },
  { description: 'Join us on Zoom.' },
  { description: 'Join us on Zoom.', venueName: 'None' },
  { description: 'The class is held via Zoom.', venueName: 'Library' },
  { description: 'Join us for a lively virtual talk.', venueName: 'Library' },
  { title: 'French Online', description: 'We also host in-person dinners.' },
])('%j is online only', fields => {
  expect(findReason(fields)).toBe(UNLISTED_REASONS.online);
});

test.each([
  { title: 'Virtual Reality Demo' },
  { venueName: 'Virtual Reality Arcade' },
  { title: 'Virtual Ghosts', venueName: 'The Cellar' },
  { title: 'Staying Safe Online', venueName: 'Central Library' },
  { venueName: 'https://tickets.example/gala' },
  { description: 'Tickets are offered online.', venueName: 'The Cellar' },
  { description: 'The auction takes place online.', venueName: 'The Cellar' },
])('%j only resembles an online event and is listed', fields => {
  expect(findReason(fields)).toBeNull();
});

test.each([
  { title: 'Yoga (in person or online)' },
  { venueName: 'Zoom and Room 2' },
  { venueName: 'Room 2 / Zoom' },
  { venueName: 'Zoom / Room 2' },
  { venueName: 'Online', description: 'Attend in person or from home.' },
  { venueName: 'Room 2', description: 'It is also offered via Zoom.' },
])('the hybrid event %j is listed', fields => {
  expect(findReason(fields)).toBeNull();
});

test("an ambiguous title is listed at the source's venue", () => {
  const source = { venue: { name: 'The Cellar' } };

  expect(findReason({ title: 'Virtual Ghosts' }, source)).toBeNull();
});
