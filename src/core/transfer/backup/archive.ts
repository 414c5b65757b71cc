/** A backup's zip, whatever its format. */
import { utf8toString } from '@exodus/bytes/utf8.js';
import * as v from 'valibot';
import { oneLine, shorten } from '../../text/tidy';
import type { Pace } from '../../pace';
import { IMPORT_LIMITS } from '../import/limits';
import { badFile, within, type ImportFile } from '../import/reading';
import { checkedIsZip, listZip, type Member } from '../import/zip/directory';
import { unpack } from '../import/zip/unpack';
import { backupFolderOf, partPath, PICTURES } from './layout';

const LARGEST_MEMBER = 64 * 1024 * 1024;
/** Text packs about tenfold if a backup is zipped again. Far beyond that, it is a bomb. */
const MOST_GROWTH = 20;

export interface Archive {
  pictureCount: number;
  readJson(path: string): Promise<unknown>;
  /** A section's checked records, one part at a time. */
  eachPart<T>(
    section: string,
    size: { records: number; parts: number },
    schema: v.GenericSchema<unknown, T>,
    take: (records: T[]) => Promise<void>,
  ): Promise<void>;
  /** Null for a picture that was already missing when the backup was made. */
  readPicture(name: string): Promise<Uint8Array | null>;
}

export const damaged = (inFile: string): Error => badFile({ problem: 'damaged', inFile });

const Named = v.partial(v.object({ title: v.string(), name: v.string(), url: v.string(), id: v.string() }));
const LONGEST_NAME = 80;

/** A record that breaks its schema is refused by name, with the field at fault. */
export function checked<T>(schema: v.GenericSchema<unknown, T>, json: unknown, inFile: string): T {
  const result = v.safeParse(schema, json, { abortEarly: true });
  if (result.success) return result.output;
  const { title, name, url, id } = v.is(Named, json) ? json : {};
  const [value, field] = [title || name || url || id, v.getDotPath(result.issues[0])];
  if (!value || !field) throw damaged(inFile);
  throw badFile({ problem: 'bad-record', inFile, value: oneLine(shorten(value, LONGEST_NAME)), field });
}

async function listBackup(file: ImportFile, pace: Pace): Promise<Map<string, Member>> {
  const members = (await checkedIsZip(file)) ? await listZip(file, pace) : [];
  const folder = backupFolderOf(members);
  if (folder === null) throw badFile({ problem: 'not-a-backup' });
  const limit = Math.max(IMPORT_LIMITS.unpackedBytes, file.size * MOST_GROWTH);
  if (members.reduce((sum, { size }) => sum + size, 0) > limit) throw badFile({ problem: 'too-large-unpacked', limit });
  const inFolder = members.filter(({ path }) => path.startsWith(folder));
  return new Map(inFolder.map((member) => [member.path.slice(folder.length), member]));
}

/** Reads the directory. Each file is read, and checked, when it is asked for. */
export async function openArchive(file: ImportFile, pace: Pace): Promise<Archive> {
  const members = await listBackup(file, pace);

  function read(path: string): Promise<Uint8Array> {
    const member = members.get(path);
    if (!member) throw damaged(path);
    if (member.size > LARGEST_MEMBER) throw badFile({ problem: 'too-large', limit: LARGEST_MEMBER, inFile: path });
    return within(path, () => unpack(file, member, member.size, pace));
  }

  async function readJson(path: string): Promise<unknown> {
    const bytes = await read(path);
    try {
      return JSON.parse(utf8toString(bytes));
    } catch {
      throw damaged(path);
    }
  }

  return {
    readJson,
    pictureCount: [...members.keys()].filter((path) => path.startsWith(PICTURES) && path !== PICTURES).length,
    async eachPart(section, size, schema, take) {
      let count = 0;
      for (let index = 0; index < size.parts; index++) {
        const path = partPath(section, index);
        const records: v.InferOutput<typeof schema>[] = [];
        const part = checked(v.array(v.unknown()), await readJson(path), path);
        await pace.each(part, (json) => records.push(checked(schema, json, path)));
        count += records.length;
        await take(records);
      }
      if (count !== size.records) throw damaged(`${section}/`);
    },
    readPicture: async (name) => (members.has(PICTURES + name) ? read(PICTURES + name) : null),
  };
}
