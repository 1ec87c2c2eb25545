import { expect, type Page } from '@playwright/test';

const MIN_TARGET_SIZE = 48;

/** react-native-web gives every Pressable a tabindex, whether it has a role or not. */
const CONTROL_SELECTOR = 'a, button, input, [tabindex="0"]';

/** Hidden elements, and the preview's stand-in for the native header's back button. */
const EXCLUDED_SELECTOR =
  '[aria-hidden="true"], [aria-label$=", back"], [aria-label="Go back"]';

function listControls(page: Page) {
  return page
    .locator(CONTROL_SELECTOR)
    .filter({ visible: true })
    .evaluateAll(
      (elements, excludedSelector) =>
        elements
          .filter(element => !element.closest(excludedSelector))
          .map(element => {
            const { width, height } = element.getBoundingClientRect();
            return {
              hasRole: element.matches('a[href], button, input, [role]'),
              name: element.ariaLabel ?? element.textContent,
              isInline: getComputedStyle(element).display === 'inline',
              size: Math.round(Math.min(width, height)),
            };
          }),
      EXCLUDED_SELECTOR,
    );
}

/** Waits for `screenText`, then expects a role, a name and a 48-point target of every control. */
export async function expectAccessibleControls(page: Page, screenText: string) {
  await page.getByText(screenText).filter({ visible: true }).first().waitFor();
  const controls = await listControls(page);
  // WCAG 2.5.5 exempts a link inside a sentence from the target size.
  const failingControls = controls.filter(
    ({ hasRole, name, isInline, size }) =>
      !hasRole || !name || (size < MIN_TARGET_SIZE && !isInline),
  );

  expect(controls).not.toEqual([]);
  expect
    .soft(failingControls, `controls on the screen with "${screenText}"`)
    .toEqual([]);
}
