import { expect, test } from './support/fixtures';

test.beforeEach(async ({ app, page }) => {
  await app.launchApp({
    login: 'premium',
    controls: { notificationsPermission: 'undetermined' },
  });
  await page.getByRole('tab', { name: 'Events' }).click();
  await page
    .getByRole('button', { name: 'Topics and weekly notification' })
    .click();
  await page.getByRole('checkbox', { name: 'Music' }).click();
  await page.getByRole('checkbox', { name: 'Food' }).click();
});

async function saveTopicsWithChannel(page, switchName) {
  const deliverySwitch = page.getByRole('switch', { name: switchName });
  await deliverySwitch.click();
  await expect(deliverySwitch).toBeChecked();
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByText('Topics saved.')).toBeVisible();
}

test('acceptance 9: the weekly job sends one notification with at most five events in the chosen topics', async ({
  page,
  server,
}) => {
  await saveTopicsWithChannel(page, 'Weekly notification');

  await server.runWeeklyJob();

  const { notifications } = await server.getStatus();
  expect(notifications).toHaveLength(1);
  const [notification] = notifications;
  expect(notification.eventIds.length).toBeGreaterThan(0);
  expect(notification.eventIds.length).toBeLessThanOrEqual(5);
  await server.openNotification(notification);
  await expect(page.getByText('Picked from your topics.')).toBeVisible();
  await expect(
    page.getByRole('button', { name: /, (Music|Food), / }),
  ).toHaveCount(notification.eventIds.length);
});

test('the weekly job mails a user who turned on the weekly email', async ({
  page,
  server,
}) => {
  await saveTopicsWithChannel(page, 'Weekly email');

  await server.runWeeklyJob();

  const { mails } = await server.getStatus();
  expect(mails.map(mail => mail.subject)).toEqual([
    '5 events for your week ahead',
  ]);
});

test('Your week lists events for topics that were saved without a delivery', async ({
  page,
}) => {
  await page.getByRole('button', { name: 'Save' }).click();

  await page.getByRole('button', { name: 'Your week' }).click();

  await expect(page.getByText('Picked from your topics.')).toBeVisible();
  await expect(
    page.getByRole('button', { name: /, (Music|Food), / }),
  ).toHaveCount(5);
});
