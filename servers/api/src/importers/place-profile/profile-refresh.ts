import type { Credit, PlaceDescription } from '@cityvane/shared';
import { uniqBy } from 'es-toolkit';
import type { PoolClient } from 'pg';
import { findCity } from '../../db/repositories/city.repository';
import { listGuideDocuments } from '../../db/repositories/guide-source.repository';
import {
  listAreaNames,
  listDetailDescriptions,
  listProfileCandidates,
  listTaggedDescriptions,
  updatePlaceProfiles,
  type StoredDescription,
} from '../../db/repositories/place-profile.repository';
import type {
  ArticleFacts,
  PlaceProfile,
  ProfileCandidate,
} from '../../types/place-profile.types';
import { getSourceCredit } from '../../utils/credit.utils';
import { isOsmElementId } from '../../utils/osm-id.utils';
import { rankSights } from './sight-ranking';

/** The operator is the publisher of a file that credits no one. */
const OWN_SOURCE_NAME = 'Cityvane';

function getSiteName(url: string): string {
  return new URL(url).hostname.replace(/^www\./, '');
}

/** A file can quote any site, so a link that leaves the source's own site is credited by its host. */
function getDescriptionCredit({
  entry,
  sourceUrl,
}: StoredDescription): Credit | null {
  const siteUrl = getSourceCredit(entry)?.url;
  const isOtherSite =
    sourceUrl && siteUrl && getSiteName(sourceUrl) !== getSiteName(siteUrl);
  return getSourceCredit({
    ...entry,
    name: isOtherSite ? undefined : entry.name,
    url: sourceUrl ?? entry.url,
  });
}

function toDescription(description: StoredDescription): PlaceDescription {
  const { text, recordId } = description;
  if (recordId && isOsmElementId(recordId)) {
    return {
      text,
      sourceName: 'OpenStreetMap',
      sourceUrl: `https://www.openstreetmap.org/${recordId}`,
    };
  }
  const credit = getDescriptionCredit(description);
  return {
    text,
    sourceName: credit?.name ?? OWN_SOURCE_NAME,
    sourceUrl: credit?.url ?? null,
  };
}

/** A place's first description counts. */
function indexDescriptions(
  descriptions: StoredDescription[],
): Map<string, PlaceDescription> {
  return new Map(
    uniqBy(descriptions, row => row.placeId).map(row => [
      row.placeId,
      toDescription(row),
    ]),
  );
}

async function loadCandidates(
  transaction: PoolClient,
  cityKey: string,
): Promise<{
  places: ProfileCandidate[];
  factsByPlaceId: Map<string, ArticleFacts>;
}> {
  const articles = await listGuideDocuments(transaction, cityKey, 'articles');
  const hasArticles = articles.length > 0;
  const places = await listProfileCandidates(transaction, cityKey, hasArticles);
  const city = await findCity(transaction, cityKey);
  if (!hasArticles || !city) {
    return { places, factsByPlaceId: new Map() };
  }
  // On demand, because the sentence rules load the wikitext parser.
  const { collectArticleFacts } = await import('./article-facts');
  const areaNames = await listAreaNames(transaction, cityKey);
  return {
    places,
    factsByPlaceId: collectArticleFacts(articles, places, city.name, areaNames),
  };
}

/**
 * Derives the descriptions, price texts and top sights of a city from its stored sources. Call it
 * under `lockPlaces` after a change to its places, details or articles.
 */
export async function refreshPlaceProfiles(
  transaction: PoolClient,
  cityKey: string,
): Promise<void> {
  const { places, factsByPlaceId } = await loadCandidates(transaction, cityKey);
  const detailDescriptions = indexDescriptions(
    await listDetailDescriptions(transaction, cityKey),
  );
  const taggedDescriptions = indexDescriptions(
    await listTaggedDescriptions(transaction, cityKey),
  );
  const sightScores = rankSights(places, factsByPlaceId);

  const profiles: PlaceProfile[] = [];
  for (const { id, taggedPriceText, hasStoredProfile } of places) {
    const facts = factsByPlaceId.get(id);
    const description =
      detailDescriptions.get(id) ??
      facts?.description ??
      taggedDescriptions.get(id) ??
      null;
    const priceText = facts?.priceText ?? taggedPriceText;
    const sightScore = sightScores.get(id) ?? null;
    if (hasStoredProfile || description || priceText || sightScore) {
      profiles.push({ id, description, priceText, sightScore });
    }
  }
  await updatePlaceProfiles(transaction, profiles);
}
