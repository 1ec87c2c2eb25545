export const WORD = String.raw`[\p{L}\p{N}'’-]{1,30}`;

/** Up to three words, each with its trailing space. */
export const FEW_WORDS = `(?:${WORD},? ){0,3}`;

/** Returns the source of a group that matches any entry of a comma-separated `list`. */
export function joinAlternatives(list: string): string {
  return `(?:${list.split(/,\s+/).join('|')})`;
}

/** Returns a pattern that matches any of the `sources` as whole words, in any letter case. */
export function compilePhrases(...sources: string[]): RegExp {
  return new RegExp(`(?<![a-z])(?:${sources.join('|')})(?![a-z])`, 'iu');
}
