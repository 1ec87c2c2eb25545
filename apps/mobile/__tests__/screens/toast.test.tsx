import { fireEvent, screen } from '@testing-library/react-native';
import { pressBackButton } from '../helpers/back-button';
import { renderEventDetail } from '../helpers/events';
import { pressControl } from '../helpers/render-app';

async function showToastAboveFooter(height) {
  const { dependencies } = await renderEventDetail();
  dependencies.system.shareText.mockRejectedValue(new Error('No share sheet'));
  fireEvent(screen.getByTestId('pinned-footer'), 'layout', {
    nativeEvent: { layout: { height } },
  });
  await pressControl('Share');
}

test('a toast stays above a pinned footer', async () => {
  await showToastAboveFooter(200);

  expect(screen.getByTestId('toast')).toHaveStyle({ bottom: 212 });
});

test("a toast returns to the tab bar when the footer's screen closes", async () => {
  await showToastAboveFooter(200);

  await pressBackButton();

  expect(screen.getByTestId('toast')).toHaveStyle({ bottom: 68 });
});
