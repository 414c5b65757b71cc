import { fileOfBytes } from '../bytes';
import { decode, HEAD_BYTES, headOf } from '../decode';
import { readDocument } from '../document';
import type { Intake } from '../intake';
import { IMPORT_LIMITS } from '../limits';
import { badFile, within, type ImportFile, type ImportFormat } from '../reading';
import { readWorkbook, WORKBOOK_PART } from '../workbook/read';
import { candidatesAmong, holdsSaves, isInTakeout, isSheet } from './choose';
import { isZip, listZip, type Member } from './directory';
import { unpack } from './unpack';

/** What a zip and the zips in it have given so far. */
interface Progress {
  intake: Intake;
  files: number;
  unpackedBytes: number;
  textBytes: number;
  rowsByFormat: Map<ImportFormat, number>;
}

function take(zip: ImportFile, member: Member, length: number, progress: Progress): Promise<Uint8Array> {
  const limit = IMPORT_LIMITS.unpackedBytes;
  if ((progress.unpackedBytes += length) > limit) throw badFile({ problem: 'too-large-unpacked', limit });
  return unpack(zip, member, length, progress.intake.pace);
}

function takeText(zip: ImportFile, member: Member, progress: Progress): Promise<Uint8Array> {
  const limit = IMPORT_LIMITS.textBytes;
  if (member.size > limit) throw badFile({ problem: 'too-large', limit });
  if ((progress.textBytes += member.size) > limit) throw badFile({ problem: 'too-large-unpacked', limit });
  return take(zip, member, member.size, progress);
}

/** Notes how many rows `read` gives, under the format that it finds. */
async function tallied({ intake, rowsByFormat }: Progress, read: () => Promise<ImportFormat | null>): Promise<boolean> {
  const before = intake.rows;
  const format = await read();
  if (format) rowsByFormat.set(format, (rowsByFormat.get(format) ?? 0) + intake.rows - before);
  return format !== null;
}

async function readMember(
  zip: ImportFile,
  member: Member,
  isLone: boolean,
  depth: number,
  progress: Progress,
): Promise<void> {
  const { path, size } = member;
  const name = path.slice(path.lastIndexOf('/') + 1);
  const head = await take(zip, member, Math.min(size, HEAD_BYTES), progress);
  if (isZip(head)) return readMembers(fileOfBytes(name, await take(zip, member, size, progress)), depth + 1, progress);
  // Beside other files, a text with links is more likely a read-me than a list.
  const isWanted = (isLone && /\.txt$/i.test(path)) || holdsSaves(path, headOf(head));
  const source = { name, isInTakeout: isInTakeout(path) };
  const isRead =
    isWanted &&
    (await tallied(progress, async () => readDocument(await takeText(zip, member, progress), source, progress.intake)));
  if (!isRead && isSheet(path)) progress.intake.skip('other-file', name);
}

function readParts(zip: ImportFile, members: Member[], progress: Progress): Promise<boolean> {
  const byPath = new Map(members.map((member) => [member.path.toLowerCase(), member]));
  async function readPart(path: string): Promise<string | null> {
    const member = byPath.get(path.toLowerCase());
    return member ? decode(await takeText(zip, member, progress), progress.intake.pace) : null;
  }
  return tallied(progress, () => readWorkbook(readPart, progress.intake));
}

async function readMembers(zip: ImportFile, depth: number, progress: Progress): Promise<void> {
  if (depth > IMPORT_LIMITS.zipDepth) throw badFile({ problem: 'too-deep', limit: IMPORT_LIMITS.zipDepth });
  const members = await listZip(zip, progress.intake.pace, progress.files);
  progress.files += members.length;
  if (members.some(({ path }) => path === WORKBOOK_PART)) return void (await readParts(zip, members, progress));
  const candidates = candidatesAmong(members);
  for (const member of candidates) {
    await within(member.path, () => readMember(zip, member, candidates.length === 1, depth, progress));
  }
}

/** Reads every member that holds saves, or the sheets of a workbook. Null if there are none. */
export async function readZip(zip: ImportFile, intake: Intake): Promise<ImportFormat | null> {
  const progress: Progress = { intake, files: 0, unpackedBytes: 0, textBytes: 0, rowsByFormat: new Map() };
  await readMembers(zip, 1, progress);
  return [...progress.rowsByFormat].sort((a, b) => b[1] - a[1])[0]?.[0] ?? null;
}
