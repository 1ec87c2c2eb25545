import { toAbsoluteWebUrl } from '../../utils/web-url.utils';
import { parseWebUrl, toPlainText } from './event-text';

/** Returns `link` as an http or https URL, else null. A relative link needs `baseUrl`. */
export function resolveWebUrl(
  link: string,
  baseUrl: string | null,
): string | null {
  return (
    parseWebUrl(link) ??
    (baseUrl ? toAbsoluteWebUrl(toPlainText(link), baseUrl) : null)
  );
}
