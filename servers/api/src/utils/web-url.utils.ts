import { isWebUrl } from '@cityvane/shared';

/** Unlike `isWebUrl`, this guarantees that `new URL(text)` does not throw. */
export function isParsableWebUrl(text: string): boolean {
  return isWebUrl(text) && URL.canParse(text);
}

/** Returns a normalized http or https URL, else null. A relative `reference` needs `baseUrl`. */
export function toAbsoluteWebUrl(
  reference: string | undefined,
  baseUrl?: string,
): string | null {
  if (!reference || !URL.canParse(reference, baseUrl)) {
    return null;
  }
  const { href } = new URL(reference, baseUrl);
  return isWebUrl(href) ? href : null;
}
