import { isWebUrl } from '@cityvane/shared';
import { decodeHTMLStrict } from 'entities';
import { convertHtmlToLines } from '../../utils/html.utils';
import { toStorableLine } from '../../utils/storable-text.utils';

const MAX_INPUT_LENGTH = 20_000;
const MAX_LINE_LENGTH = 200;
const MAX_SUMMARY_LENGTH = 300;

/** Known tags only: "<Untitled>" and "I <3 jazz" are text. */
const HTML_TAG_PATTERN =
  /<\/?(a|b|br|div|em|font|h[1-6]|html|i|iframe|img|li|ol|p|script|span|strong|style|sup|table|u|ul)(\s+[\w-]+=[^<>]*|\s*\/)?>/i;

/** A link with its label, such as "Tickets: seller https://…", or a link alone. */
const LINK_PATTERN = /(^[^:.]{1,25}:\s*(\S+\s+)?)?https?:\/\/\S+/g;

/** Navigation and buttons of the web page from which a feed's description was generated. */
const PAGE_CONTROL_PATTERN =
  /^(events?|(get|buy) tickets|register( now)?|(read|learn) more|become a member|add to calendar)$/i;

/** A feed that was generated from a web page may have its categories only as a line of the description. */
const CATEGORY_LINE_PATTERN = /^Categor(?:y|ies): (.+)$/im;

const wordSegmenter = new Intl.Segmenter('en', { granularity: 'word' });

/** Truncates at a word boundary, also in scripts that are written without spaces. */
function truncateAtWord(text: string, maxLength: number): string {
  if (text.length <= maxLength) {
    return text;
  }
  const wordIndex = wordSegmenter.segment(text).containing(maxLength)?.index;
  const words = text.slice(0, wordIndex || maxLength);
  return `${words.replace(/[\s,.;:(–—\p{Surrogate}-]+$/u, '')}…`;
}

/** Returns the non-empty lines of `text`, without tags, entities or control characters. */
export function toPlainText(text: string): string {
  const input = text.slice(0, MAX_INPUT_LENGTH);
  const decodedText = HTML_TAG_PATTERN.test(input)
    ? convertHtmlToLines(input)
    : decodeHTMLStrict(input);
  return decodedText
    .split('\n')
    .map(toStorableLine)
    .filter(line => line !== '')
    .join('\n');
}

export function toPlainLine(text: string): string {
  return truncateAtWord(
    toPlainText(text).replaceAll('\n', ' '),
    MAX_LINE_LENGTH,
  );
}

export function findCategoryNames(description: string): string[] {
  return CATEGORY_LINE_PATTERN.exec(description)?.[1]?.split(', ') ?? [];
}

/** Returns the start of a plain-text description, without links or a repeated title. */
export function summarizeDescription(
  description: string,
  title: string,
): string | null {
  const lines = description
    .replace(CATEGORY_LINE_PATTERN, '')
    .split('\n')
    .map(line => toStorableLine(line.replace(LINK_PATTERN, '')))
    .filter(
      line => /[\p{L}\p{N}]/u.test(line) && !PAGE_CONTROL_PATTERN.test(line),
    )
    .filter(line => line.toLowerCase() !== title.toLowerCase());
  return truncateAtWord(lines.join('\n'), MAX_SUMMARY_LENGTH) || null;
}

/** Returns null unless `text` is an http or https URL, or starts with "www.". */
export function parseWebUrl(text: string): string | null {
  const url = toPlainText(text).replace(/^(?=www\.)/i, 'https://');
  return isWebUrl(url) ? url : null;
}
