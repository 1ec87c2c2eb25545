import { expect, test } from 'vitest';
import { createTextAnalyzer } from '../../importers/event/event-text-analysis';
import { UNLISTED_REASONS } from '../../parsers/events/event-feed';

function findReason(fields) {
  const analyzeText = createTextAnalyzer({ source: 'feed', name: 'Calendar' });
  return analyzeText({
    title: 'Gala',
    description: '',
    categoryNames: [],
    venueName: '',
    priceText: null,
    url: null,
    isAllDay: false,
    ...fields,
  }).unlistedReason;
}

test.each([
  [{ title: 'CANCELLED: Gala' }, 'cancelled or postponed'],
  [{ title: 'Gala [Postponed to May]' }, 'cancelled or postponed'],
  [{ title: 'Gala – abgesagt' }, 'cancelled or postponed'],
  [{ title: 'CLOSED - Happy holidays' }, 'a closure notice, not an event'],
  [{ title: 'Bar closed for repairs' }, 'a closure notice, not an event'],
  [{ venueName: 'Virtual (Zoom)' }, 'online only'],
  [{ venueName: 'https://meet.example/gala' }, 'online only'],
  [{ title: 'Virtual Book Club', venueName: 'Library' }, 'online only'],
  [
    { title: 'Lee', description: 'This is a private event.' },
    'a private booking',
  ],
  [{ venueName: 'Virtual Events' }, 'online only'],
  [{ description: 'Join us on Zoom.' }, 'online only'],
])('%j is not listed, as "%s"', (fields, expected) => {
  expect(findReason(fields)).toBe(expected);
});

test.each([
  { title: 'Cancelled Plans: A Comedy' },
  { title: 'CANCELLED PLANS' },
  { title: 'Marathon (park closed)' },
  { title: 'Holiday Closing Concert' },
  { title: 'Jazz jam - no cover tonight' },
  { title: 'Skate Board Session' },
  { title: 'Bike ride - leader: Touring Committee' },
  { title: 'Behind Closed Doors' },
  { title: 'Closed-captioned screening' },
  { venueName: 'Virtual Reality Arcade' },
  { title: 'Board Game Night' },
  { title: 'Board Games Club Meeting' },
  { title: 'Create a Vision Board' },
  { title: 'The Velvet Council', categoryNames: ['Concert'] },
  { title: 'The Meeting', priceText: '$20' },
  { title: 'Office Hours', venueName: 'Comedy Cellar' },
  { title: 'No Class', categoryNames: ['Concert'] },
  { title: 'Closed Monday', categoryNames: ['Comedy'] },
  { title: 'Writing on Deadline' },
  { title: 'Planning Commission Open House' },
  { title: 'No School Day Camp' },
  { title: 'Pottery (registration closed)' },
  { title: "New Year's Eve" },
  { title: 'Canada Day', isAllDay: true, venueName: 'Harbour Park' },
  { title: 'Virtual Reality Demo' },
  { title: 'Virtual Ghosts', venueName: 'The Cellar' },
  { title: 'Staying Safe Online', venueName: 'Central Library' },
  { title: 'Yoga (in person or online)' },
  { venueName: 'Zoom and Room 2' },
  { venueName: 'Room 2 / Zoom' },
  { venueName: 'Online', description: 'Attend in person or from home.' },
  { venueName: 'https://tickets.example/gala' },
])('%j is listed', fields => {
  expect(findReason(fields)).toBeNull();
});

test.each([
  ['CANCELLED Bike ride', 'cancelled'],
  ['Star party CANCELLED', 'cancelled'],
  ['No skating session today', 'notice'],
  ['Offices close at 11:30', 'closure'],
  ['Golf Desk Closed', 'closure'],
  ['Public Arts Commission', 'meeting'],
  ['Town Offices Closed', 'closure'],
  ['Library closes at 3pm', 'closure'],
  ['Office open 9:00 - 4:00', 'notice'],
  ['No School - all buildings', 'notice'],
  ['Grant application deadline', 'deadline'],
  ['Nominations due', 'deadline'],
  ['Planning Commission Meeting', 'meeting'],
  ['Music Committee Meeting', 'meeting'],
  ['Board of Elections', 'meeting'],
  ['Private Event', 'booking'],
  ['Book club (online)', 'online'],
  ['Composting webinar', 'online'],
])('the title "%s" is not listed, as %s', (title, reasonKey) => {
  expect(findReason({ title })).toBe(UNLISTED_REASONS[reasonKey]);
});

test("a holiday's name without a time or venue is not listed", () => {
  expect(findReason({ title: 'Labour Day (observed)', isAllDay: true })).toBe(
    UNLISTED_REASONS.holiday,
  );
});
