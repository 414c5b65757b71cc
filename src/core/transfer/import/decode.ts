import { getBOMEncoding, normalizeEncoding, TextDecoder } from '@exodus/bytes/encoding.js';
import type { Pace } from '../../pace';
import { decodeText, detectEncoding } from '../../text/decode';
import { badFile } from './reading';

/** Enough of a file's start to tell its kind. */
export const HEAD_BYTES = 4096;
const STEP_BYTES = 64 * 1024;
const DECLARED = /<(?:\?xml|meta)\b[^<>]{0,200}?(?:encoding|charset)\s*=\s*["']?(?!utf)([\w-]+)/i;

/** `replace` would keep the text as a chain of pieces, at some 60 bytes of memory a line. */
const withPlainLines = (text: string): string =>
  text
    .split('\0')
    .join('')
    .split(/\r\r?\n|\r/)
    .join('\n');

export const headOf = (bytes: Uint8Array): string => withPlainLines(decodeText(bytes.subarray(0, HEAD_BYTES)));

/** An editor that saves a file again as Unicode leaves the file's old declaration in it. */
function encodingOf(bytes: Uint8Array): string {
  const found = getBOMEncoding(bytes) ?? detectEncoding(bytes);
  return found.startsWith('utf') ? found : (normalizeEncoding(DECLARED.exec(headOf(bytes))?.[1] ?? '') ?? found);
}

/** The file's text, with `\n` for every line end. */
export async function decode(bytes: Uint8Array, pace: Pace): Promise<string> {
  const encoding = encodingOf(bytes);
  const pieces: string[] = [];
  let decoder: InstanceType<typeof TextDecoder> | undefined;
  let lineEnd = '';
  await pace.inSteps(bytes.length, STEP_BYTES, (start, end) => {
    const stream = end < bytes.length;
    let piece = lineEnd;
    try {
      decoder ??= new TextDecoder(encoding, { fatal: true });
      piece += decoder.decode(bytes.subarray(start, end), { stream });
    } catch {
      throw badFile({ problem: bytes.subarray(0, HEAD_BYTES).includes(0) ? 'unknown-kind' : 'unknown-encoding' });
    }
    // The line feed of this line end may be in the next piece.
    lineEnd = stream ? (/\r+$/.exec(piece.slice(-2))?.[0] ?? '') : '';
    pieces.push(withPlainLines(piece.slice(0, piece.length - lineEnd.length)));
  });
  return pieces.join('');
}
