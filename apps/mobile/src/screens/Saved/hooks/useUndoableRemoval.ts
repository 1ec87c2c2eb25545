import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState } from 'react-native';
import { useDependencies } from '../../../contexts/DependenciesContext';
import {
  TOAST_DURATION_MS,
  useShowToast,
} from '../../../contexts/ToastContext';
import { DOUBLE_TAP_MS } from '../../../hooks/useIgnoreDoubleTap';
import type { SavedEntry, SavedKind } from '../../../utils/saved-list.utils';
import { isOlderThan } from '../../../utils/time.utils';

interface UndoableRemoval<Item> {
  /** The removed entries that still occupy their rows. */
  dimmedIds: string[];
  hiddenIds: string[];
  removeEntry(entry: SavedEntry<Item>): void;
}

/**
 * Dims an entry at once. Its row collapses and the toast appears only when the taps have stopped,
 * so that a second tap cannot hit another control. Undo restores every entry that the toast counts.
 *
 * The entries are deleted when Undo is no longer offered. Undo cannot save them again instead,
 * because that needs Premium and an item that is still listed.
 *
 * `deleteItem` must keep its identity between renders, and report its own failure.
 */
export function useUndoableRemoval<Item>(
  kind: SavedKind,
  deleteItem: (item: Item) => Promise<unknown>,
): UndoableRemoval<Item> {
  const { t } = useTranslation();
  const { clock } = useDependencies();
  const showToast = useShowToast();
  const [dimmedIds, setDimmedIds] = useState<string[]>([]);
  const [hiddenIds, setHiddenIds] = useState<string[]>([]);
  const pendingEntriesRef = useRef(new Map<string, SavedEntry<Item>>());
  const timerRef = useRef<ReturnType<typeof setTimeout>>(undefined);
  const undoTimeRef = useRef(new Date(0));

  const hidePendingEntries = useCallback(() => {
    const pendingIds = [...pendingEntriesRef.current.keys()];
    setDimmedIds([]);
    setHiddenIds(ids => [...ids, ...pendingIds]);
  }, []);

  const resolvePendingEntries = useCallback(
    async (decision: 'delete' | 'undo') => {
      const entries = [...pendingEntriesRef.current.values()];
      if (entries.length === 0) {
        return;
      }
      hidePendingEntries();
      pendingEntriesRef.current.clear();
      clearTimeout(timerRef.current);
      showToast(null);
      // React Query would pause a queued mutation while the app is in the background.
      for (const entry of entries) {
        if (decision === 'delete') {
          await deleteItem(entry.item).catch(() => null);
        }
        setHiddenIds(ids => ids.filter(id => id !== entry.id));
      }
    },
    [deleteItem, hidePendingEntries, showToast],
  );

  // Leaving the list or the app completes the removal, because the system may terminate a background app.
  useFocusEffect(
    useCallback(() => {
      const subscription = AppState.addEventListener('change', () =>
        resolvePendingEntries('delete'),
      );
      return () => {
        subscription.remove();
        resolvePendingEntries('delete');
      };
    }, [resolvePendingEntries]),
  );

  function restartTimer(callback: () => void, delayMs: number): void {
    clearTimeout(timerRef.current);
    timerRef.current = setTimeout(callback, delayMs);
  }

  function undoRemoval(): void {
    undoTimeRef.current = clock.getCurrentTime();
    resolvePendingEntries('undo');
  }

  function offerUndo(name: string): void {
    const count = pendingEntriesRef.current.size;
    hidePendingEntries();
    showToast({
      message:
        count === 1
          ? t('saved.removed', { name })
          : t(`saved.${kind}.removedSeveral`, { count }),
      action: { label: t('saved.undo'), onPress: undoRemoval },
    });
    restartTimer(() => resolvePendingEntries('delete'), TOAST_DURATION_MS);
  }

  function removeEntry(entry: SavedEntry<Item>): void {
    // Undo covers a row's remove button, which would receive the second tap of a double tap.
    if (
      !isOlderThan(undoTimeRef.current, DOUBLE_TAP_MS, clock.getCurrentTime())
    ) {
      return;
    }
    pendingEntriesRef.current.set(entry.id, entry);
    setDimmedIds(ids => [...ids, entry.id]);
    restartTimer(() => offerUndo(entry.name), DOUBLE_TAP_MS);
  }

  return { dimmedIds, hiddenIds, removeEntry };
}
