import { appendFile, CachesDirectoryPath, mkdir, stat, unlink, writeFile } from '@dr.pogodin/react-native-fs';
import { fromBase64, toBase64 } from '@exodus/bytes/base64.js';
import { errorCodes, isErrorWithCode, keepLocalCopy, pick, saveDocuments } from '@react-native-documents/picker';
import Share from 'react-native-share';
import shell from '../../platform/phone/specs/NativePhoneShell';
import type { ChosenFile, OutgoingFile } from './file-shapes';

/** Every piece crosses to native code as base64, and decoding one holds up the screen. */
const PIECE_BYTES = 256 * 1024;

export const CAN_SHARE_FILES: boolean = true;

function nullIfCancelled(error: unknown): null {
  if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return null;
  throw error;
}

const pathAt = (uri: string): string => decodeURIComponent(uri.replace('file://', ''));

/** It may be gone already, and the system clears the cache folder in the end. */
const discard = (path: string): Promise<void> => unlink(path).catch(() => undefined);

async function readRange(path: string, offset: number, length: number): Promise<Uint8Array> {
  const bytes = new Uint8Array(length);
  for (let at = 0; at < length; at += PIECE_BYTES)
    bytes.set(fromBase64(await shell.readRange(path, offset + at, Math.min(PIECE_BYTES, length - at))), at);
  return bytes;
}

/** A file in the app's own folders. */
export async function fileAt(uri: string, name: string, release: () => void): Promise<ChosenFile> {
  const path = pathAt(uri);
  return {
    name,
    size: (await stat(path)).size,
    read: (offset, length) => readRange(path, offset, length),
    release,
  };
}

/** Null if the user chose none. A provider's file may be a stream, so a copy is what is read. */
export async function chooseFile(): Promise<ChosenFile | null> {
  const [picked] = (await pick().catch(nullIfCancelled)) ?? [];
  if (!picked) return null;
  const name = picked.name ?? '';
  // Android takes copying an empty file for a failure.
  if (picked.size === 0) return { name, size: 0, read: async () => new Uint8Array(), release: () => undefined };

  const [copy] = await keepLocalCopy({
    files: [{ uri: picked.uri, fileName: 'chosen' }],
    destination: 'cachesDirectory',
  });
  if (copy.status === 'error') throw new Error(copy.copyError);
  return fileAt(copy.localUri, name, () => void discard(pathAt(copy.localUri)));
}

async function save(uri: string, fileName: string, mimeType: string): Promise<boolean> {
  const [saved] =
    (await saveDocuments({ sourceUris: [uri], fileName, mimeType, copy: true }).catch(nullIfCancelled)) ?? [];
  if (saved?.error) throw new Error(saved.error);
  return saved !== undefined;
}

/** False if the user backed out. */
export async function handOverFile({ name, mimeType, way, fill }: OutgoingFile): Promise<boolean> {
  const folder = `${CachesDirectoryPath}/outgoing`;
  const path = `${folder}/${name}`;
  const uri = `file://${path.split('/').map(encodeURIComponent).join('/')}`;
  await discard(folder);
  await mkdir(folder);
  // Another app may read a shared file long after the share menu has closed, so that one stays until the next.
  let shared = false;
  try {
    await writeFile(path, '', 'base64');
    await fill({ write: (bytes) => appendFile(path, toBase64(bytes), 'base64') });
    if (way === 'save') return await save(uri, name, mimeType);
    shared = true;
    return (await Share.open({ url: uri, type: mimeType, failOnCancel: false })).success;
  } finally {
    if (!shared) await discard(folder);
  }
}

/** Nothing is dropped on a phone. */
export const useDroppedFiles: (onDrop: (files: ChosenFile[]) => void) => boolean = () => false;
