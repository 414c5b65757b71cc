import { TextDecoder } from '@exodus/bytes/encoding.js';
import { readBytes, refuseIfTooLarge } from '../bytes';
import type { Pace } from '../../../pace';
import { detectEncoding } from '../../../text/decode';
import { IMPORT_LIMITS } from '../limits';
import { badFile, type ImportFile } from '../reading';

/** A file in a zip. Its path is only ever compared and shown. */
export interface Member {
  path: string;
  isEncrypted: boolean;
  method: number;
  crc: number;
  size: number;
  packedSize: number;
  headerOffset: number;
}

// Record layouts are those of PKWARE's APPNOTE.TXT, section 4.3.
const END = { signature: 0x06054b50, size: 22, longestComment: 0xffff };
const LOCATOR = { signature: 0x07064b50, size: 20 };
const END_64 = { signature: 0x06064b50, size: 56 };
const HEADER = { signature: 0x02014b50, size: 46 };
const IN_ZIP64 = 0xffffffff;
const UTF8_FLAG = 0x800;

const utf8 = new TextDecoder();

export const viewOf = (bytes: Uint8Array): DataView => new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
const uint64 = (view: DataView, at: number): number =>
  view.getUint32(at, true) + view.getUint32(at + 4, true) * 2 ** 32;
const damaged = (): Error => badFile({ problem: 'damaged' });

export const isZip = ([p, k, kind]: Uint8Array): boolean => p === 0x50 && k === 0x4b && (kind === 3 || kind === 5);

/** Whether a file is a zip. Refuses an empty file, and a zip past its limit. */
export async function checkedIsZip(file: ImportFile): Promise<boolean> {
  if (file.size === 0) throw badFile({ problem: 'empty' });
  if (!isZip(await readBytes(file, 0, Math.min(file.size, 4)))) return false;
  refuseIfTooLarge(file, IMPORT_LIMITS.zipBytes);
  return true;
}

async function locate(file: ImportFile): Promise<{ count: number; length: number; offset: number }> {
  const tailLength = Math.min(file.size, LOCATOR.size + END.size + END.longestComment);
  const tail = viewOf(await readBytes(file, file.size - tailLength, tailLength));
  let at = tailLength - END.size;
  while (at >= 0 && tail.getUint32(at, true) !== END.signature) at--;
  if (at < 0) throw damaged();
  if (at < LOCATOR.size || tail.getUint32(at - LOCATOR.size, true) !== LOCATOR.signature) {
    const count = tail.getUint16(at + 10, true);
    return { count, length: tail.getUint32(at + 12, true), offset: tail.getUint32(at + 16, true) };
  }
  const end = viewOf(await readBytes(file, uint64(tail, at - LOCATOR.size + 8), END_64.size));
  if (end.getUint32(0, true) !== END_64.signature) throw damaged();
  return { count: uint64(end, 32), length: uint64(end, 40), offset: uint64(end, 48) };
}

/** Sizes and offsets past 4 GB are in an extra field. */
function widen(member: Member, extra: DataView): Member {
  let at = 0;
  while (at + 4 <= extra.byteLength && extra.getUint16(at, true) !== 1) at += 4 + extra.getUint16(at + 2, true);
  at += 4;
  for (const field of ['size', 'packedSize', 'headerOffset'] as const) {
    if (member[field] !== IN_ZIP64) continue;
    if (at + 8 > extra.byteLength) throw damaged();
    member[field] = uint64(extra, at);
    at += 8;
  }
  return member;
}

/** Enough names to tell their encoding. */
const NAMES_EXAMINED = 200;

/** Windows writes names in its own language's encoding, with no word of which. One name is too short to tell by. */
function legacyDecoder(names: Uint8Array[]): InstanceType<typeof TextDecoder> {
  const sample = names.flatMap((name) => [...name.subarray(0, 500), 10]);
  return new TextDecoder(detectEncoding(Uint8Array.from(sample)));
}

/** macOS writes kana and accents decomposed. */
const tidyPath = (path: string): string => path.normalize('NFC').replace(/\\/g, '/');

/** Lists a zip from the directory at its end, so that the files themselves need not be read. */
export async function listZip(file: ImportFile, pace: Pace, filesBefore = 0): Promise<Member[]> {
  const { count, length, offset } = await locate(file);
  if (filesBefore + count > IMPORT_LIMITS.filesInZip || length > IMPORT_LIMITS.directoryBytes) {
    throw badFile({ problem: 'too-many-files', limit: IMPORT_LIMITS.filesInZip });
  }
  const bytes = await readBytes(file, offset, length);
  const view = viewOf(bytes);
  const members: Member[] = [];
  const legacy: { member: Member; from: number; to: number }[] = [];
  let at = 0;
  await pace.inSteps(count, 1, () => {
    if (at + HEADER.size > length || view.getUint32(at, true) !== HEADER.signature) throw damaged();
    const flags = view.getUint16(at + 8, true);
    const extraAt = at + HEADER.size + view.getUint16(at + 28, true);
    const commentAt = extraAt + view.getUint16(at + 30, true);
    if (commentAt > length) throw damaged();
    const member = {
      path: tidyPath(utf8.decode(bytes.subarray(at + HEADER.size, extraAt))),
      isEncrypted: (flags & 1) === 1,
      method: view.getUint16(at + 10, true),
      crc: view.getUint32(at + 16, true),
      packedSize: view.getUint32(at + 20, true),
      size: view.getUint32(at + 24, true),
      headerOffset: view.getUint32(at + 42, true),
    };
    if (!(flags & UTF8_FLAG) && member.path.includes('\ufffd'))
      legacy.push({ member, from: at + HEADER.size, to: extraAt });
    members.push(widen(member, viewOf(bytes.subarray(extraAt, commentAt))));
    at = commentAt + view.getUint16(at + 32, true);
  });
  if (legacy.length === 0) return members;
  const decoder = legacyDecoder(legacy.slice(0, NAMES_EXAMINED).map(({ from, to }) => bytes.subarray(from, to)));
  await pace.each(legacy, ({ member, from, to }) => (member.path = tidyPath(decoder.decode(bytes.subarray(from, to)))));
  return members;
}
