import type { Page } from '@playwright/test';

/** Of several matches, the last is in the topmost screen or sheet. */
export function pressButton(page: Page, name: string | RegExp) {
  return page.getByRole('button', { name, exact: true }).last().click();
}

/** The tab bar is last, so its Events follows that of Saved. */
export function openTab(page: Page, name: string) {
  return page.getByRole('tab', { name }).last().click();
}

export async function openSavedTab(page: Page, name: string) {
  await openTab(page, 'Saved');
  await page.getByTestId('saved').getByRole('tab', { name }).click();
}

/** Opens a list from Home's category chips. */
export async function openCategory(page: Page, name: string) {
  await page.getByTestId('categories').getByRole('button', { name }).click();
  await getListRows(page).first().waitFor();
}

export function getListRows(page: Page) {
  return page.getByTestId('place-list').getByTestId('place-row');
}
