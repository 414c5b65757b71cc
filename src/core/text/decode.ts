import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import { chardet } from 'jschardet';

/** The encodings that the detector may choose among, by its own names, each with its name in the Encoding Standard. */
const ENCODINGS: Record<string, string> = {
  ascii: 'utf-8',
  'utf-8': 'utf-8',
  'utf-8-sig': 'utf-8',
  'utf-16': 'utf-16',
  'utf-16-le': 'utf-16le',
  'utf-16-be': 'utf-16be',
  cp932: 'shift_jis',
  euc_jis_2004: 'euc-jp',
  gb18030: 'gb18030',
  big5hkscs: 'big5',
  cp949: 'euc-kr',
  cp1251: 'windows-1251',
  cp1252: 'windows-1252',
  'mac-roman': 'macintosh',
};

/** An interpreter examines about 8 MB a second. */
const EXAMINED_BYTES = 2 * 1024 * 1024;
const OPTIONS = { includeEncodings: Object.keys(ENCODINGS), compatNames: false, maxBytes: EXAMINED_BYTES };

/** The encoding of bytes that come with no word of it, as the Encoding Standard names it. */
export const detectEncoding = (bytes: Uint8Array): string =>
  ENCODINGS[chardet.detect(bytes, OPTIONS).encoding ?? ''] ?? 'utf-8';

/** The text of bytes that come with no word of their encoding. */
export const decodeText = (bytes: Uint8Array): string => legacyHookDecode(bytes, detectEncoding(bytes));
