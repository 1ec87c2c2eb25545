import { attempt } from 'es-toolkit';
import { Parser } from 'htmlparser2';
import type { EventFeed, TimeRange } from '../../types/event.types';
import { parseOrSkipRecord } from './event-feed';
import {
  collectNodes,
  resolveReferences,
  type JsonLdNode,
} from './json-ld/json-ld-graph';
import { isEvent, parseEventNodes } from './json-ld/json-ld.parser';
import { removeFalseUtcOffsets } from './page-times';
import { resolveWebUrl } from './web-link';

const MAX_PAGE_LENGTH = 10_000_000;

/** The parser searches the open elements for each end tag. Browsers stop nesting at 512. */
const MAX_ELEMENT_DEPTH = 1000;

/** Older templates wrap a script's content in a comment or a CDATA section. */
const WRAPPER_PATTERN = /(\/[/*] ?)?(<!\[CDATA\[|\]\]>)( ?\*\/)?|^<!--|-->$/g;

interface PageContent {
  /** The text of each JSON-LD script. */
  blocks: string[];
  /** The text outside scripts and styles. */
  text: string;
  baseHref?: string;
  canonicalHref?: string;
}

function readPage(html: string): PageContent {
  const page: PageContent = { blocks: [], text: '' };
  let block: string | null = null;
  let isInCode = false;
  let depth = 0;
  new Parser({
    onopentag(name, { type = '', rel, href }) {
      depth += 1;
      if (depth > MAX_ELEMENT_DEPTH) {
        throw new Error(
          `the page is nested deeper than ${MAX_ELEMENT_DEPTH} elements`,
        );
      }
      isInCode = name === 'script' || name === 'style';
      if (name === 'script' && /application\/ld\+json/i.test(type)) {
        block = '';
      } else if (name === 'base') {
        page.baseHref ??= href;
      } else if (name === 'link' && rel === 'canonical') {
        page.canonicalHref ??= href;
      }
    },
    ontext(text) {
      if (block !== null) {
        block += text;
      } else if (!isInCode) {
        page.text += ` ${text}`;
      }
    },
    onclosetag() {
      depth -= 1;
      if (block?.trim()) {
        page.blocks.push(block.trim());
      }
      block = null;
      isInCode = false;
    },
  }).end(html);
  return page;
}

function parseBlock(block: string): JsonLdNode[] {
  // Templates often leave line breaks and tabs unescaped in a string.
  const json = block.replace(WRAPPER_PATTERN, '').replace(/[\r\n\t]/g, ' ');
  const [error, document] = attempt((): unknown => JSON.parse(json));
  if (error) {
    throw new Error('a JSON-LD block is not valid JSON');
  }
  return collectNodes(document);
}

function findBaseUrl(
  { baseHref = '', canonicalHref = '' }: PageContent,
  downloadUrl: string | undefined,
): string | null {
  // Links are shown to users, and a source's credentials and query can hold a secret.
  const url = downloadUrl ? new URL(downloadUrl) : null;
  const pageUrl = url
    ? url.origin + url.pathname
    : resolveWebUrl(canonicalHref, null);
  return resolveWebUrl(baseHref, pageUrl) ?? pageUrl;
}

/**
 * Reads the schema.org events in a web page's JSON-LD blocks. Relative links resolve against
 * `downloadUrl`, or for a saved page against its canonical link.
 */
export function parseEventPage(
  html: string,
  timezone: string,
  range: TimeRange,
  downloadUrl?: string,
): EventFeed {
  if (html.length > MAX_PAGE_LENGTH) {
    throw new Error(`the page has more than ${MAX_PAGE_LENGTH} characters`);
  }
  const page = readPage(html);
  const blockFeed: EventFeed = { events: [], skippedRecords: [] };
  const nodes = page.blocks.flatMap(
    (block, index) =>
      parseOrSkipRecord(blockFeed, `block ${index + 1}`, () =>
        parseBlock(block),
      ) ?? [],
  );
  const brokenBlocks = blockFeed.skippedRecords;
  const events = resolveReferences(nodes).filter(isEvent);
  if (events.length === 0) {
    const hint =
      brokenBlocks.length > 0
        ? `${brokenBlocks.length} of its ${page.blocks.length} JSON-LD blocks cannot be read`
        : "use the site's iCalendar link, or a page that embeds its events as JSON-LD";
    throw new Error(
      `the source is an HTML or XML page without schema.org events; ${hint}`,
    );
  }
  const feed = parseEventNodes(
    removeFalseUtcOffsets(events, page.text, timezone),
    timezone,
    range,
    findBaseUrl(page, downloadUrl),
  );
  return { ...feed, skippedRecords: brokenBlocks.concat(feed.skippedRecords) };
}
