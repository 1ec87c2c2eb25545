import { fireEvent, screen } from '@testing-library/react-native';
import { TOAST_DURATION_MS } from '../../src/contexts/ToastContext';
import { createErrorResponse } from '../helpers/mock-api';
import { buildSubscriber } from '../helpers/mock-billing';
import { buildEvent, buildSavedEvent } from '../helpers/record-builders';
import {
  advanceTime,
  flushUpdates,
  openTab,
  pressControl,
  returnToForeground,
} from '../helpers/render-app';
import {
  buildSavedItinerary,
  buildSavedPlace,
  getSavedNames,
  getSavedScreen,
  openSavedTab,
  renderWithSavedItems,
} from '../helpers/saved';

const NAMES = ['First', 'Second', 'Third'];
const TAP_INTERVAL_MS = 200;

const KINDS = [
  { tabName: 'Places', path: '/me/saved-places', buildItem: buildSavedPlace },
  {
    tabName: 'Events',
    path: '/me/saved-events',
    buildItem: id =>
      buildSavedEvent({ snapshot: buildEvent({ id, title: id }) }),
  },
  { tabName: 'Plans', path: '/me/itineraries', buildItem: buildSavedItinerary },
];

/** The mock API lists NAMES, and records the deleted ones in `deletedNames`. */
async function openList({ tabName, path, buildItem } = KINDS[0], options = {}) {
  const deletedNames = [];
  const { api } = await renderWithSavedItems({
    routes: {
      [`GET ${path}`]: () =>
        NAMES.filter(name => !deletedNames.includes(name)).map(name =>
          buildItem(name),
        ),
    },
    ...options,
  });
  for (const name of NAMES) {
    api.routes[`DELETE ${path}/${name}`] = () => deletedNames.push(name);
  }
  await openSavedTab(tabName);
  return { api, deletedNames };
}

/** Presses the remove buttons that are at `rowIndexes` at the time of each tap. */
async function tapRemoveButtons(...rowIndexes) {
  for (const rowIndex of rowIndexes) {
    fireEvent.press(
      getSavedScreen().getAllByRole('button', { name: /^Remove/ })[rowIndex],
    );
    await advanceTime(TAP_INTERVAL_MS);
  }
  await flushUpdates();
}

async function waitUntilUndoExpires() {
  await advanceTime(TOAST_DURATION_MS);
  await flushUpdates();
}

describe.each(KINDS)('in the $tabName tab', kind => {
  test('a double tap removes one item', async () => {
    const { deletedNames } = await openList(kind);

    await tapRemoveButtons(0, 0);
    await waitUntilUndoExpires();

    expect(deletedNames).toEqual(['First']);
  });

  test('quick taps on two rows remove both', async () => {
    const { deletedNames } = await openList(kind);

    await tapRemoveButtons(0, 1);
    await waitUntilUndoExpires();

    expect(deletedNames).toEqual(['First', 'Second']);
    expect(getSavedNames()).toEqual(['Third']);
  });

  test('an item reappears with a message if its deletion fails', async () => {
    const { api } = await openList(kind);
    api.routes[`DELETE ${kind.path}/First`] = createErrorResponse(503);

    await pressControl('Remove First');
    await waitUntilUndoExpires();

    expect(getSavedNames()).toContain('First');
    expect(screen.getByText(/Something went wrong/)).toBeVisible();
  });
});

test('a removed place is hidden while Undo is offered', async () => {
  await openList();

  await pressControl('Remove First');

  expect(getSavedNames()).not.toContain('First');
  expect(screen.getByText('Removed First')).toBeVisible();
});

test('Undo restores every place that the toast counts', async () => {
  const { deletedNames } = await openList();
  await pressControl('Remove First');
  await pressControl('Remove Second');
  expect(screen.getByText('Removed 2 places')).toBeVisible();

  await pressControl('Undo');
  await waitUntilUndoExpires();

  expect(getSavedNames().sort()).toEqual(NAMES);
  expect(deletedNames).toEqual([]);
});

test('a double tap on Undo does not remove the row under the toast', async () => {
  const { deletedNames } = await openList();
  await pressControl('Remove First');

  fireEvent.press(screen.getByRole('button', { name: 'Undo' }));
  await advanceTime(TAP_INTERVAL_MS);
  await tapRemoveButtons(2);
  await waitUntilUndoExpires();

  expect(deletedNames).toEqual([]);
});

test('Undo restores a place after Premium has expired', async () => {
  await openList(KINDS[0], { account: buildSubscriber('expired') });
  await pressControl('Remove First');

  await pressControl('Undo');
  await waitUntilUndoExpires();

  expect(getSavedNames()).toContain('First');
});

test.each([
  ['selects another list', () => openSavedTab('Plans')],
  ['leaves the tab', () => openTab('Settings')],
  ['leaves the app', returnToForeground],
])('the deletions are sent when the user %s', async (_name, leaveList) => {
  const { deletedNames } = await openList();
  await tapRemoveButtons(0, 1);

  await leaveList();

  expect(deletedNames).toEqual(['First', 'Second']);
});
