import { screen } from '@testing-library/react-native';
import { buildGuide, buildItem, buildSection } from '../helpers/guide';
import { pullToRefresh } from '../helpers/render-app';
import { renderGuide } from '../helpers/render-guide';
import {
  buildSavedPlace,
  getSavedNames,
  openSavedTab,
  renderWithSavedItems,
  SAVED_PLACES_ROUTE,
} from '../helpers/saved';

test('a pull reloads the guide', async () => {
  const { api } = await renderGuide();
  api.routes['GET /guide'] = buildGuide({
    sections: [buildSection({ items: [buildItem({ text: 'Try the soup.' })] })],
  });

  await pullToRefresh();

  expect(screen.getByText('Try the soup.')).toBeVisible();
});

test('a pull reloads Saved', async () => {
  const { api } = await renderWithSavedItems({
    places: [buildSavedPlace('Uno')],
  });
  await openSavedTab();
  api.routes[SAVED_PLACES_ROUTE] = [buildSavedPlace('Due')];

  await pullToRefresh();

  expect(getSavedNames()).toEqual(['Due']);
});
