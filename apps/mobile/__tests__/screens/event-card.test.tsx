import { fireEvent, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { renderEvents } from '../helpers/events';
import { buildEvent } from '../helpers/record-builders';

const IMAGE_URL = 'https://api.example/photos/quartet';

// The test environment's default is large text, whose cards have no image.
beforeAll(() => {
  Dimensions.set({ window: { ...Dimensions.get('window'), fontScale: 1 } });
});

test('a card with an image still has its date', async () => {
  await renderEvents({ events: [buildEvent({ imageUrl: IMAGE_URL })] });

  expect(screen.getByTestId('event-thumbnail')).toHaveProp('source', {
    uri: IMAGE_URL,
  });
  expect(screen.getByTestId('event-card')).toHaveTextContent(/^3 Feb/);
});

test('an image that fails to load is replaced by the date tile', async () => {
  await renderEvents({ events: [buildEvent({ imageUrl: IMAGE_URL })] });

  fireEvent(screen.getByTestId('event-thumbnail'), 'error');

  expect(screen.getByTestId('event-card')).toHaveTextContent(/^Wed3Feb/);
});

test.each([{ isLocationExact: false }, { cityKey: 'lisbon' }])(
  'the card of an event with %j has no distance',
  async overrides => {
    await renderEvents({ events: [buildEvent(overrides)] });

    expect(screen.getByTestId('event-card')).not.toHaveTextContent(/km/);
  },
);
