import { useState } from 'react';
import { useIsSignedIn } from '../../../hooks/queries/useAccount';
import type { SavedEvent } from '../../../types/response.types';
import { findSavedEvent } from '../../../utils/saved-event.utils';

/**
 * Finds the page's event in `savedEvents`, and still returns it after its removal. Without Premium
 * or a listing, the page would have nothing else to show.
 */
export function useOpenedSavedEvent(
  savedEvents: SavedEvent[],
  eventId: string,
): SavedEvent | undefined {
  const isSignedIn = useIsSignedIn();
  const [lastSavedEvent, setLastSavedEvent] = useState<SavedEvent>();
  const savedEvent = isSignedIn
    ? (findSavedEvent(savedEvents, eventId) ?? lastSavedEvent)
    : undefined;
  if (savedEvent !== lastSavedEvent) {
    setLastSavedEvent(savedEvent);
  }
  return savedEvent;
}
