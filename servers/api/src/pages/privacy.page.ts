import { escape } from 'es-toolkit';
import { CODE_LIFETIME_MINUTES } from '../services/account/email-code.service';
import {
  renderPageLink,
  renderPublicPage,
  renderSupportLink,
  type Contact,
} from './page-layout';

interface StoredData {
  /** A test requires an entry for every table with personal data. */
  tableNames: string[];
  title: string;
  description: string;
}

export const STORED_DATA: StoredData[] = [
  {
    tableNames: ['users'],
    title: 'Your account',
    description:
      'Your email address, distance units and the time you signed up, until you delete your account.',
  },
  {
    tableNames: ['sessions'],
    title: 'Signed-in phones',
    description:
      "A hash of each phone's sign-in token and the time it signed in, until it signs out or you delete your account.",
  },
  {
    tableNames: ['saved_places', 'place_ratings'],
    title: 'Saved places and ratings',
    description:
      "What you saved and when, and your ratings, until you remove them or delete your account. Other people see a rating only as part of a place's average.",
  },
  {
    tableNames: ['saved_events'],
    title: 'Saved events',
    description:
      'The events you saved and when, until you remove them or delete your account.',
  },
  {
    tableNames: ['saved_itineraries'],
    title: 'Saved plans',
    description:
      "Each plan's name, start point, stops and times, and the interests, diet and wheelchair access you chose for it, until you remove it or delete your account. We don't store a plan that you don't save.",
  },
  {
    tableNames: ['topic_preferences'],
    title: 'Topics',
    description:
      'Your topics, timezone, choice of weekly email, and the area for your weekly events, rounded to about 1 km, until you change them or delete your account.',
  },
  {
    tableNames: ['push_registrations'],
    title: 'Notifications',
    description:
      "Your phone's push token, until you turn the weekly notification off, sign out or delete your account, or the token stops working.",
  },
  {
    tableNames: ['weekly_deliveries'],
    title: 'Weekly deliveries',
    description:
      'Whether we sent you the events of a week, so that you get them once. We keep this for up to two weeks.',
  },
  {
    tableNames: [
      'subscriptions',
      'purchases',
      'purchase_claims',
      'checkout_locks',
    ],
    title: 'Premium',
    description:
      "Your plan, its status and dates, the store's purchase reference or receipt, and which phone last opened a checkout, at most until you delete your account. We never see your payment details.",
  },
  {
    tableNames: ['sign_in_codes', 'sign_in_counters', 'code_requests'],
    title: 'Emailed codes',
    description: `Hashes of the code, your email address and your IP address, to check the code and limit abuse. A code expires after ${CODE_LIFETIME_MINUTES} minutes and the record of its request after 24 hours. We erase expired ones every hour.`,
  },
  {
    tableNames: ['deletion_requests', 'cancellation_requests'],
    title: 'After you delete your account',
    description:
      "The account's random id and the time of deletion, with no end date, so that we can delete it again if we restore a backup. A purchase reference or receipt stays, with no link to your address, until we have stopped its renewal or found that we can't or needn't.",
  },
];

export function renderPrivacyPage(contact: Contact): string {
  const entries = STORED_DATA.map(
    ({ title, description }) => `<dt>${title}</dt><dd>${description}</dd>`,
  );
  return renderPublicPage(
    'Privacy policy',
    `<p>${escape(contact.OPERATOR_NAME)} runs Cityvane and is responsible for your data. Cityvane has no ads, analytics or tracking, and we don't sell your data. You can find nearby places without an account.</p>
     <h2>Your location and searches</h2>
     <p>The app sends your location, or the point you picked, and your search words to our server to find what is nearby. The server answers and doesn't store or log them. Where a map comes from our server, it receives the area that the map shows, and doesn't log that or record who asked. The only locations we keep are the area you save in Topics and the start point of each plan you save. If a plan starts where you are, the app rounds that point to about 1 km before it is saved.</p>
     <h2>What we store, and for how long</h2>
     <p>We use this data only to provide the features you use and to keep your account secure.</p>
     <dl>${entries.join('')}</dl>
     <p>Deleted data can remain in backups for up to 30 days. Our server's logs hold no locations, IP addresses or email addresses. It counts requests by IP address or account in memory, to limit abuse.</p>
     <h2>On your phone</h2>
     <p>The app keeps your sign-in token, settings, filters, last known location, last search point and recent searches on your phone, and a purchase's receipt until our server has it. For use offline, it keeps recent lists, forecasts and guides with the locations they were for, and your saved places, events and plans. Signing out or deleting your account erases the token, the recent searches and the offline copies. Map images that you viewed can stay in your phone's image cache until the phone clears it.</p>
     <h2>Who else receives data</h2>
     <p>Our email provider receives your address and the emails we send you. A notification service receives your push token and the weekly notification, if you turn it on. Your app store handles payments.</p>
     <p>Where a map comes from Apple or Google, they receive the area it shows. Directions and links open in other apps, under their own policies.</p>
     <h2>Your choices</h2>
     <p>Delete your account with Delete my data in the app's Settings, or ${renderPageLink('deleteAccount', 'on the web')}. It takes effect at once. You can withdraw the location and notification permissions in your phone's settings, and every weekly email has an unsubscribe link.</p>
     <p>For a copy of your data, a correction or an objection, write to ${renderSupportLink(contact)}. You can also complain to your data protection authority.</p>`,
  );
}
