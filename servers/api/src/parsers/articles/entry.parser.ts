import { upperFirst } from 'es-toolkit';
import type wtf from 'wtf_wikipedia';
import type { Passage } from '../../types/guide.types';
import { isParsableWebUrl } from '../../utils/web-url.utils';
import { cleanText, parseSentences } from './sentence.parser';

/** What follows the name in "Name: text", "Name — text" and "Name (other name). Text". */
const TITLE_SEPARATOR = /^(?: ?\([^()]*\))?(?: ?[:.–—]+| -+|-+ )\s*/;

function findUrl(line: wtf.Sentence, name: string): string | null {
  const url = line
    .links()
    .find(link => link.type() === 'external' && link.text() === name)
    ?.site();
  return url && isParsableWebUrl(url) ? new URL(url).href : null;
}

/** Splits the text after an entry's name, which often lacks its capital letter or its full stop. */
export function parseEntryText(text: string): string[] {
  return parseSentences(upperFirst(text).replace(/[\p{L}\p{N}]\)?$/u, '$&.'));
}

/** Splits a list item into the name that it sets in bold or links, and the text about it. */
export function parseEntry(line: wtf.Sentence, headings: string[]): Passage {
  const text = cleanText(line.text());
  const [firstLink] = line.links();
  const boldNames = line.bolds();
  const rawName = boldNames[0] || firstLink?.text() || firstLink?.page() || '';
  const name = cleanText(rawName).replace(/[:.]$/, '');
  const separator =
    name && text.startsWith(name)
      ? TITLE_SEPARATOR.exec(text.slice(name.length))
      : null;
  const entry = {
    kind: 'entry',
    headings,
    url: findUrl(line, rawName),
  } as const;

  if (separator) {
    return {
      ...entry,
      title: upperFirst(name),
      hasLeadingTitle: true,
      sentences: parseEntryText(text.slice(name.length + separator[0].length)),
    };
  }
  const isSubject = boldNames.length > 0 || text.startsWith(name);
  return {
    ...entry,
    title: name && isSubject ? upperFirst(name) : null,
    hasLeadingTitle: false,
    sentences: parseSentences(text),
  };
}
