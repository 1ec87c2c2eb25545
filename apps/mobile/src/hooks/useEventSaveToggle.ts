import type { CityEvent } from '../types/response.types';
import { useIsEventSaved, useSetEventSaved } from './queries/useSavedEvents';
import { useRequirePremium } from './useRequirePremium';

interface EventSaveToggle {
  isSaved: boolean;
  toggleSaved(): void;
}

/** Saving needs Premium, and removing does not. */
export function useEventSaveToggle(event: CityEvent): EventSaveToggle {
  const requirePremium = useRequirePremium();
  const isSaved = useIsEventSaved(event.id);
  const { mutate: setEventSaved } = useSetEventSaved();

  function toggleSaved(): void {
    if (isSaved) {
      setEventSaved({ event, isSaved: false });
    } else {
      requirePremium('events', () => setEventSaved({ event, isSaved: true }));
    }
  }

  return { isSaved, toggleSaved };
}
