import {
  GUIDE_SECTION_KEYS,
  type CityGuide,
  type GuideItem,
  type GuideSection,
} from '@cityvane/shared';
import type { Queryable } from '../../db/database';
import {
  findGuide,
  type StoredGuide,
} from '../../db/repositories/guide.repository';
import { filterListedPlaceIds } from '../../db/repositories/place-lookup.repository';
import type { CoreDependencies } from '../../types/dependency.types';
import { generateEventSection } from './event-section';
import {
  createGuideItem,
  listLinkedPlaceIds,
  removeUnlistedPlaceLinks,
} from './guide-item';

/** The extraction rules and the generated sentences are English. */
const GUIDE_LOCALE = 'en';

function getGuideStatus(
  hasFailed: boolean,
  sectionCount: number,
): CityGuide['status'] {
  if (!hasFailed) {
    return 'fresh';
  }
  return sectionCount > 0 ? 'stale' : 'failed';
}

function formatBody(items: GuideItem[]): string {
  return items
    .map(({ title, text }) =>
      title === null || text.startsWith(title) ? text : `${title}\n${text}`,
    )
    .join('\n\n');
}

function listVisibleSections(
  sections: StoredGuide['sections'],
): GuideSection[] {
  return GUIDE_SECTION_KEYS.flatMap(key => {
    const section = sections[key];
    if (!section || section.sources.length === 0) {
      return [];
    }
    return {
      ...section,
      key,
      // An item that release 1 stored lacks placeId and mentionedPlaces.
      items: section.items.map(createGuideItem),
      body: formatBody(section.items),
      updatedAt: new Date(section.updatedAt).toISOString(),
    };
  });
}

/** A place can be removed between two refreshes, or while they fail. */
async function removeBrokenLinks(
  database: Queryable,
  sections: GuideSection[],
): Promise<GuideSection[]> {
  const listedPlaceIds = await filterListedPlaceIds(
    database,
    sections.flatMap(({ items }) => items.flatMap(listLinkedPlaceIds)),
  );
  return sections.map(section => ({
    ...section,
    items: section.items.map(item =>
      removeUnlistedPlaceLinks(item, listedPlaceIds),
    ),
  }));
}

/** Resolves to null for an unknown city. */
export async function findCityGuide(
  { database, clock }: CoreDependencies,
  cityKey: string,
): Promise<Omit<CityGuide, 'topSights'> | null> {
  const guide = await findGuide(database, cityKey);
  if (!guide) {
    return null;
  }
  const now = clock.getCurrentTime();
  const city = { key: cityKey, timezone: guide.timezone };
  const generatedAt = (guide.generatedAt ?? now).toISOString();
  const events = {
    ...(await generateEventSection(database, city, now)),
    updatedAt: guide.sections.events?.updatedAt ?? generatedAt,
  };
  const sections = listVisibleSections({ ...guide.sections, events });
  return {
    cityKey,
    cityName: guide.cityName,
    locale: GUIDE_LOCALE,
    sections: await removeBrokenLinks(database, sections),
    generatedAt,
    status: getGuideStatus(guide.hasFailed, sections.length),
  };
}
