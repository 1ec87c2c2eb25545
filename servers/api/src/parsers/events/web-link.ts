import { isWebUrl } from '@cityvane/shared';
import { parseWebUrl, toPlainText } from './event-text';

/** Returns `link` as an http or https URL, else null. A relative link needs `baseUrl`. */
export function resolveWebUrl(
  link: string,
  baseUrl: string | null,
): string | null {
  const absoluteUrl = parseWebUrl(link);
  const reference = toPlainText(link);
  if (
    absoluteUrl ||
    !baseUrl ||
    !reference ||
    !URL.canParse(reference, baseUrl)
  ) {
    return absoluteUrl;
  }
  const { href } = new URL(reference, baseUrl);
  return isWebUrl(href) ? href : null;
}
