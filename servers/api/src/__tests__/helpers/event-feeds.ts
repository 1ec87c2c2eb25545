import { readFileSync } from 'node:fs';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { onTestFinished } from 'vitest';
import { runInTransaction } from '../../db/database';
import { findCity } from '../../db/repositories/city.repository';
import { eventImporter } from '../../importers/event/event.importer';
import { runImporter } from './importer-runner';
import { TEST_TIME } from './test-clock';
import { insertRow } from './test-database';

export function readCalendarFixture(fileName) {
  return readFileSync(
    new URL(`../fixtures/icalendar/${fileName}`, import.meta.url),
  );
}

/** Adds a SUMMARY and a DTSTART unless `lines` has them. */
export function createVevent(...lines) {
  const defaultLines = ['SUMMARY:Gala', 'DTSTART:20270305T190000Z'].filter(
    defaultLine =>
      !lines.some(line => line.startsWith(defaultLine.split(':')[0])),
  );
  return ['BEGIN:VEVENT', ...defaultLines, ...lines, 'END:VEVENT'].join('\r\n');
}

export function createCalendar(...lines) {
  return ['BEGIN:VCALENDAR', ...lines, 'END:VCALENDAR', ''].join('\r\n');
}

export function insertEventSource(
  database,
  { name = 'City Calendar', ...entry } = {},
) {
  return insertRow(database, 'sources', {
    city_key: 'vienna',
    kind: 'events',
    location: `/feeds/${name}`,
    entry: { source: name, name, ...entry },
  });
}

/** Imports `content`, text or bytes, as the feed of a row that `insertEventSource` returned. */
export async function importEventFeed(
  database,
  source,
  content,
  now = TEST_TIME,
) {
  const directory = await mkdtemp(join(tmpdir(), 'cityvane-events-'));
  onTestFinished(() => rm(directory, { recursive: true }));
  const filePath = join(directory, 'feed');
  await writeFile(filePath, content);
  return runInTransaction(database, async transaction =>
    runImporter(eventImporter, {
      transaction,
      connection: transaction,
      city: await findCity(transaction, source.city_key),
      sourceId: source.id,
      entry: source.entry,
      location: source.location,
      filePath,
      decodeText: bytes => new TextDecoder().decode(bytes),
      now: new Date(now),
      isForced: false,
    }),
  );
}

export async function selectEvents(database) {
  const { rows } = await database.query(
    'SELECT * FROM events ORDER BY starts_at, title',
  );
  return rows;
}
