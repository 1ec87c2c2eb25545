/**
 * Feeds' Markdown is often unbalanced or truncated, and a CommonMark parser leaves such markers in
 * the text. Applied in order.
 */
const MARKDOWN_REPLACEMENTS: [pattern: RegExp, replacement: string][] = [
  // Backslash escapes
  [/\\([!#()*+,.>[\]_`|~-])/g, '$1'],
  // Images, then links
  [/!\[[^[\]\n]*\]\([^()\n]*\)/g, ''],
  [
    /\[([^[\]\n]*)\]\((?:https?:|mailto:|tel:|www\.|[/#])(?:[^()\n]|\([^()\n]*\))*\)/g,
    '$1',
  ],
  // WordPress shortcodes, such as [vc_row]
  [/\[\/?[a-z]{2,9}_[a-z_]{1,30}(?: [^[\]\n]*)?\]/g, ''],
  // Horizontal rules, heading and quote markers, bullets
  [/^[-*_=][-*_= ]{2,}$/gm, ''],
  [/^(?:#{1,6}|>) /gm, ''],
  [/^\* /gm, '• '],
  // Strong emphasis, then emphasis and code. "f**k", "M*A*S*H" and "a_b_c" are text.
  [/(?<!\b\p{L}|\*)\*{2,4}|(?<!\*)\*{2,4}(?![\p{Ll}*])/gu, ''],
  [
    /(?<=^|[\s(])(\*|__?|`)(?!\s)([^*_`\n]{1,500})(?<!\s)\1(?![\p{L}\p{N}])/gmu,
    '$2',
  ],
  // Struck-through text, such as an old price, no longer applies.
  [/(?<!~)~~(?!\s)[^~\n]{1,200}(?<!\s)~~(?!~)/g, ''],
];

/** Returns `text` without Markdown syntax. A link becomes its label. */
export function stripMarkdown(text: string): string {
  return MARKDOWN_REPLACEMENTS.reduce(
    (result, [pattern, replacement]) => result.replace(pattern, replacement),
    text,
  );
}
