import { getBOMEncoding, isomorphicDecode, legacyHookDecode, normalizeEncoding } from '@exodus/bytes/encoding.js';
import { detectEncoding } from '../../text/decode';

/** A page's markup, in which tags can be searched for before any text is decoded. */
export interface Source {
  /** Right in its ASCII characters only. */
  raw: string;
  /** The real text between two positions of `raw`. */
  text(from: number, to: number): string;
}

/** Far more than the standard's 1,024 bytes: browsers also honour a declaration that comes late in the head. */
const DECLARATION_BYTES = 32_768;
const HEADER_CHARSET = /charset\s*=\s*["']?([\w-]+)/i;
const DECLARED_CHARSET = /<(?:meta\s[^<>]{0,200}?charset|\?xml\s[^<>]{0,40}?encoding)\s{0,9}=[\s"']{0,9}([\w-]+)/i;

function encodingOf(bytes: Uint8Array, contentType: string): string {
  const sent = getBOMEncoding(bytes) ?? normalizeEncoding(HEADER_CHARSET.exec(contentType)?.[1] ?? '');
  if (sent) return sent;
  const start = isomorphicDecode(bytes.subarray(0, DECLARATION_BYTES));
  const declared = normalizeEncoding(DECLARED_CHARSET.exec(start)?.[1] ?? '');
  if (!declared) return detectEncoding(bytes);
  // A declaration that could be read as ASCII is not in UTF-16, whatever it says.
  return declared.startsWith('utf-16') ? 'utf-8' : declared;
}

export function sourceOf(bytes: Uint8Array, contentType: string): Source {
  const encoding = encodingOf(bytes, contentType);
  if (encoding === 'utf-8') {
    return { raw: isomorphicDecode(bytes), text: (from, to) => legacyHookDecode(bytes.subarray(from, to), encoding) };
  }
  // In other encodings a byte that looks like ASCII can be part of another character.
  const raw = legacyHookDecode(bytes, encoding);
  return { raw, text: (from, to) => raw.slice(from, to) };
}
