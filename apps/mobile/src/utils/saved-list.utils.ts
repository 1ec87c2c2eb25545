import type { CoveredCity } from '@cityvane/shared';
import { t } from 'i18next';
import type { SavedPlace } from '../types/response.types';
import { findCoveringCity } from './city.utils';

export const SAVED_KINDS = ['places', 'events', 'itineraries'] as const;
export type SavedKind = (typeof SAVED_KINDS)[number];

/** A saved place, event or itinerary, with the fields that every Saved list needs. */
export interface SavedEntry<Item> {
  id: string;
  name: string;
  cityKey: string | null;
  item: Item;
}

export type SavedListRow<Item> =
  | { type: 'heading'; id: string; title: string }
  | { type: 'entry'; id: string; entry: SavedEntry<Item>; isFirst: boolean };

/** An older server or cache has no `cityKey`, so the place's coordinates decide. */
export function getSavedPlaceCityKey(
  { cityKey, place }: SavedPlace,
  cities: CoveredCity[],
): string | null {
  return cityKey ?? (place && findCoveringCity(cities, place)?.key) ?? null;
}

/** The active city is first, the others follow by name, and the entries of unknown cities are last. */
export function listRowsByCity<Item>(
  entries: SavedEntry<Item>[],
  cities: CoveredCity[],
  activeCityKey: string | null,
): SavedListRow<Item>[] {
  const cityKeys = new Set<string | null>(cities.map(city => city.key));
  const cityGroups = [...cities]
    .sort(
      (a, b) =>
        Number(b.key === activeCityKey) - Number(a.key === activeCityKey) ||
        a.name.localeCompare(b.name),
    )
    .map(city => ({
      id: `city ${city.key}`,
      title: city.name,
      members: entries.filter(entry => entry.cityKey === city.key),
    }));
  const otherGroup = {
    id: 'other cities',
    title: t('saved.otherCities'),
    members: entries.filter(entry => !cityKeys.has(entry.cityKey)),
  };
  const hasHeadings = otherGroup.members.length < entries.length;
  return [...cityGroups, otherGroup]
    .filter(group => group.members.length > 0)
    .flatMap(({ id, title, members }) => [
      ...(hasHeadings ? [{ type: 'heading' as const, id, title }] : []),
      ...members.map((entry, index) => ({
        type: 'entry' as const,
        id: entry.id,
        entry,
        isFirst: index === 0,
      })),
    ]);
}

/** Sorts the items that have not ended by their start, followed by the ended ones, latest first. */
export function sortUpcomingFirst<Item>(
  items: Item[],
  getTiming: (item: Item) => { startsAt: string; hasEnded: boolean },
): Item[] {
  const timedItems = items
    .map(item => ({ item, ...getTiming(item) }))
    .sort((a, b) => Date.parse(a.startsAt) - Date.parse(b.startsAt));
  return [
    ...timedItems.filter(({ hasEnded }) => !hasEnded),
    ...timedItems.filter(({ hasEnded }) => hasEnded).reverse(),
  ].map(({ item }) => item);
}
