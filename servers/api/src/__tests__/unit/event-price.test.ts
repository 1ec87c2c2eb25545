import { expect, test } from 'vitest';
import {
  findEventPrice,
  findPriceInText,
  parsePriceField,
} from '../../parsers/events/price/event-price';
import { getOfferPriceText } from '../../parsers/events/json-ld/json-ld-price';

test.each([
  ['COVER: $15 ($5 for members)', '$15'],
  ['Doors 9pm/$10/PWYC', '$10'],
  ['Doors at 7. Tickets are $22.50 online.', '$22.50'],
  ['Tickets: $45 to $125 at the box office', '$45 to $125'],
  ['Tickets from £8', 'From £8'],
  ['$20 advance / $25 at the door', '$20'],
  ['Members: $55\nGeneral: $65', '$65'],
  ['$40 Supporter, $30 General Admission', '$30'],
  ['Eintritt: 12,50 €', '12,50 €'],
  ['Liput 10–15 €', '10–15 €'],
  ['入場料：1,500円', '1,500円'],
  ['Doors 8pm/PWYC', 'Pay what you can'],
  ['Doors 10pm/No Cover', 'Free'],
  ['Admission is free; donations are welcome.', 'Free'],
  ['Free and open to the public', 'Free'],
  ['Eintritt frei!', 'Free'],
  ['Doors 9pm $15', '$15'],
  ['$5 cash cover', '$5'],
  ['8pm $10 All Ages', '$10'],
  ['Join us for a free embroidery workshop', 'Free'],
  ['The drop-in fee is $18.', '$18'],
  ['Tickets range from $25 to $40', '$25 to $40'],
  ['Members: $40 | Non-members: $50', '$50'],
  ['Free for members; $15 non-members', '$15'],
  ['Tickets $65 General Admission $50 Members', '$65'],
  ['Parking fee $5. Admission is free.', 'Free'],
  ['This program is $30 per term.', '$30'],
  ['Tickets for the late show are just $65', '$65'],
  ['$5/player, cash only', '$5'],
  ['$150 + $15 materials fee', '$150'],
  ['Storytime is always free!', 'Free'],
  ['Free homework help on Mondays', 'Free'],
  ['Fee: $30/family for members; $40/family for non-members', '$40'],
  ['Nature walk – FREE!', 'Free'],
  ['Cost: $0', 'Free'],
  ['Cost: 25-45. An evening of song.', '25-45'],
  ['Suggested donation of $5', '$5 suggested'],
  ['Back room, 7:30-10pm PWYC', 'Pay what you can'],
  ['Free Tickets: seller https://tickets.example/1', 'Free'],
  ['This is a free event, but please reserve a seat.', 'Free'],
  ['Free, no reservation required', 'Free'],
  ['This program is offered at no cost.', 'Free'],
  ['Complimentary admission for all', 'Free'],
  ['Tickets are available for $15.', '$15'],
  ['Join us for just $45', '$45'],
  ['Entrée libre', 'Free'],
  ['入場無料', 'Free'],
])('%j states the price %s', (description, expected) => {
  expect(findPriceInText(description)).toBe(expected);
});

test.each([
  'All cakes are gluten-free.',
  'Free parking',
  'Free jazz all night',
  'Free for members',
  'Free (members only)',
  'Free entry before 10pm',
  'Children under 12: free admission',
  'Barrier-free entry',
  'No cover songs',
  '$5 beers',
  '$5/beer',
  'Drink tickets $5',
  'Tickets $5 off with a student card',
  'Win $500!',
  'Our speaker raised $30M.',
  'From 9pm $5 pints',
  'Includes a $2 service fee',
  'An alcohol-free event',
  'A smoke free event',
  'Feel free to attend in costume',
  'Parking for the event is free',
  'Admission is free for kids',
  'Members enjoy free admission',
  'The tour is free with museum admission',
  'Win free tickets',
  'Kids free',
  'Classes are offered at no cost to residents',
  'Snacks are provided free of charge',
  'Books are available for $20',
  'Raffle tickets are available for $2',
  'Join us for $5 pints',
  'Included with admission. Next week: a free talk',
  'Tickets are $3 in addition to admission',
  'This is not a free event.',
  'Free event parking',
  'Free pizza after class',
  'Dyeing. Fee: $15. Mending. Fee: $20. Weaving. Fee: $180.',
  'Parking:\nFree',
])('%j states no admission price', description => {
  expect(findPriceInText(description)).toBeNull();
});

test.each([
  ['€12 / €8 reduced', '€12 / €8 reduced'],
  ['0,00 €', 'Free'],
  ['FREE', 'Free'],
  ['Free!', 'Free'],
  ['$0.00 USD', 'Free'],
  ['$0 – $0', 'Free'],
  ['No charge', 'Free'],
  ['Free of charge', 'Free'],
  ['Free admission', 'Free'],
  ['Free (registration required)', 'Free'],
  ['Free with RSVP', 'Free'],
  ['Free, 19+', 'Free'],
  ['Gratuit', 'Free'],
  ['Free for members', 'Free for members'],
  ['Free (under 12)', 'Free (under 12)'],
  ['Free (students)', 'Free (students)'],
  ['Free with admission', 'Free with admission'],
  ['Free – $20', 'Free – $20'],
  ['Free - 20', 'Free - 20'],
  ['n/a', null],
  ['', null],
])('the price field %j is %j', (text, expected) => {
  expect(parsePriceField(text)).toBe(expected);
});

test.each([
  [{ title: 'Yoga in the park (free)' }, 'Free'],
  [{ categoryNames: ['Music', 'Free'] }, 'Free'],
  [{ title: 'Free concert', priceText: '$5' }, '$5'],
  [{ title: 'Free Willy' }, null],
  [{ title: '$10 Martinis' }, null],
  [{ categoryNames: ['Gluten Free'] }, null],
])('an event with %j has the price %j', (fields, expected) => {
  const event = {
    title: 'Gala',
    description: '',
    categoryNames: [],
    priceText: null,
  };

  expect(findEventPrice({ ...event, ...fields })).toBe(expected);
});

test.each([
  [{ isAccessibleForFree: 'https://schema.org/True' }, 'Free'],
  [{ offers: { price: 'No cost' } }, 'Free'],
  [{ offers: [{ price: 'Free' }, { price: '$25' }] }, '$25'],
  [{ offers: [{ price: 0 }, { price: '$25' }] }, '$25'],
])('a JSON-LD event with %j has the price %j', (event, expected) => {
  expect(getOfferPriceText(event)).toBe(expected);
});
