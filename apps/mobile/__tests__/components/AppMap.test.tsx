import { DependenciesContext } from '../../src/contexts/DependenciesContext';
import { AppMap } from '../../src/screens/common/AppMap';
import { fireMapEvent, getMapProps, layOutMap } from '../helpers/map';
import { VIENNA_CENTER } from '../helpers/record-builders';
import { renderThemed } from '../helpers/render-themed';
import { createTestDependencies } from '../helpers/test-dependencies';

jest.mock('../../src/screens/common/AppMap/hooks/useMapBackground');

const STOPS = ['Museum', 'Café'].map((label, index) => ({
  ...VIENNA_CENTER,
  id: label,
  label,
  tone: 'accent',
  symbol: index + 1,
}));

async function renderStops(props = {}) {
  renderThemed(
    <DependenciesContext value={createTestDependencies()}>
      <AppMap
        focus={{ key: 'plan', points: STOPS, maxZoom: 16 }}
        stops={STOPS}
        {...props}
      />
    </DependenciesContext>,
  );
  await layOutMap();
}

test('stops at one position are not clustered', async () => {
  await renderStops();

  expect(getMapProps().markers).toMatchObject([
    { label: 'Museum', symbol: 1 },
    { label: 'Café', symbol: 2 },
  ]);
});

test('a line joins the stops', async () => {
  await renderStops();

  expect(getMapProps().line).toEqual(STOPS);
});

test('a pressed stop is reported', async () => {
  const onSelect = jest.fn();
  await renderStops({ onSelect });

  await fireMapEvent('markerPress', 'Café');

  expect(onSelect).toHaveBeenCalledWith(['Café']);
});
