import { isWebUrl } from '@cityvane/shared';
import { DetectError, parseFeed, type AnyFeed, type AtomFeed } from 'feedsmith';
import type { Headline } from '../../types/guide.types';
import type { SkippedRecord } from '../../types/import.types';
import { toAbsoluteWebUrl } from '../../utils/web-url.utils';
import { toPlainLine } from '../events/event-text';
import { parseNewsDate } from './news-date';

interface FeedItem {
  title?: string;
  link?: string;
  date?: string;
}

interface ParsedNewsFeed {
  siteUrl: string | null;
  headlines: Headline[];
  skippedRecords: SkippedRecord[];
}

function readFeed(text: string): AnyFeed {
  if (text.trim() === '') {
    throw new Error('the news feed is empty');
  }
  if (/^\s*<(!doctype html|html)/i.test(text)) {
    throw new Error('the news feed is an HTML page, not RSS or Atom');
  }
  try {
    return parseFeed(text);
  } catch (error) {
    throw new Error(
      error instanceof DetectError
        ? 'the news feed is not RSS or Atom'
        : 'the news feed is truncated or is not well-formed XML',
      { cause: error },
    );
  }
}

function findAlternateLink(
  links: AtomFeed.Link<string>[] = [],
): string | undefined {
  return links.find(({ rel = 'alternate' }) => rel === 'alternate')?.href;
}

function normalizeFeed({ format, feed }: AnyFeed): {
  link?: string;
  items?: FeedItem[];
} {
  switch (format) {
    case 'rss':
      return {
        link: feed.link,
        items: feed.items?.map(({ title, link, guid, pubDate, dc }) => ({
          title,
          link:
            link ??
            (guid?.isPermaLink !== false && isWebUrl(guid?.value ?? '')
              ? guid?.value
              : undefined),
          date: pubDate ?? dc?.dates?.[0],
        })),
      };
    case 'rdf':
      return {
        link: feed.link,
        items: feed.items?.map(({ title, link, dc }) => ({
          title,
          link,
          date: dc?.dates?.[0],
        })),
      };
    case 'atom':
      return {
        link: findAlternateLink(feed.links),
        items: feed.entries?.map(({ title, links, published, updated }) => ({
          title: title?.value,
          link: findAlternateLink(links),
          date: published ?? updated,
        })),
      };
    case 'json':
      throw new Error('the news feed is a JSON Feed, not RSS or Atom');
  }
}

function parseItem(
  item: FeedItem,
  index: number,
  baseUrl: string | undefined,
): Headline | SkippedRecord {
  const title = toPlainLine(item.title ?? '');
  const url = toAbsoluteWebUrl(item.link, baseUrl);
  const label = `item ${index + 1}`;
  if (title === '') {
    return { reason: 'no title', label };
  }
  return url
    ? { title, url, publishedAt: parseNewsDate(item.date ?? '') }
    : { reason: 'no http or https link', label: title };
}

/** Reads RSS or Atom. Relative links resolve against the feed's site, else the origin of `location`. */
export function parseNewsFeed(text: string, location: string): ParsedNewsFeed {
  const { link, items = [] } = normalizeFeed(readFeed(text));
  // feedsmith accepts a document that is truncated between two elements.
  if (!/<\/(\w+:)?(rss|feed|rdf)\s*>/i.test(text)) {
    throw new Error(
      'the news feed is truncated: its root element is not closed',
    );
  }
  // A resolved link inherits the credentials, path and query of its base, and those can be secret.
  const origin = isWebUrl(location) ? new URL(location).origin : undefined;
  const siteUrl = toAbsoluteWebUrl(link, origin);
  const results = items.map((item, index) =>
    parseItem(item, index, siteUrl ?? origin),
  );
  return {
    siteUrl,
    headlines: results.filter(result => 'url' in result),
    skippedRecords: results.filter(result => 'reason' in result),
  };
}
