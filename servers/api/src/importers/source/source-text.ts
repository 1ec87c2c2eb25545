import { getBOMEncoding, TextDecoder } from '@exodus/bytes/encoding.js';

const XML_ENCODING_PATTERN = /^\s*<\?xml[^>]*\sencoding\s*=\s*["']([\w-]+)/;
const HTML_START_PATTERN = /^\s*(<!--|<!doctype\s*html|<html|<head|<meta)/i;
const HTML_ENCODING_PATTERN = /<meta[^<>]{0,200}?charset ?= ?["']?([\w-]+)/i;
/** Pages often put scripts and styles before their `<meta charset>`. */
const DECLARATION_MAX_BYTES = 50_000;
const SOURCE_ERROR_HINT = `unpack an archive, save a spreadsheet as CSV, or name another encoding in the source's "encoding" key, such as "encoding: windows-1252"`;

function findDocumentEncoding(bytes: Uint8Array): string | undefined {
  const prefix = Buffer.from(bytes.subarray(0, DECLARATION_MAX_BYTES)).toString(
    'latin1',
  );
  const pattern = HTML_START_PATTERN.test(prefix)
    ? HTML_ENCODING_PATTERN
    : XML_ENCODING_PATTERN;
  return pattern.exec(prefix)?.[1];
}

/**
 * Decodes by the byte order mark, else `declaredEncoding`, else an XML or HTML declaration, else as UTF-8.
 * NUL characters are dropped, because PostgreSQL cannot store them.
 */
export function decodeSourceText(
  bytes: Uint8Array,
  declaredEncoding: string | null,
  errorHint = SOURCE_ERROR_HINT,
): string {
  const encoding =
    getBOMEncoding(bytes) ??
    declaredEncoding ??
    findDocumentEncoding(bytes) ??
    'UTF-8';
  try {
    return new TextDecoder(encoding, { fatal: true })
      .decode(bytes)
      .replaceAll('\0', '');
  } catch (error) {
    throw new Error(`the file is not valid ${encoding} text; ${errorHint}`, {
      cause: error,
    });
  }
}
