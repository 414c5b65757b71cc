import { badFile, type ImportFile } from './reading';

export const fileOfBytes = (name: string, bytes: Uint8Array): ImportFile => ({
  name,
  size: bytes.length,
  read: (offset, length) => Promise.resolve(bytes.subarray(offset, offset + length)),
});

export function refuseIfTooLarge({ size }: ImportFile, limit: number): void {
  if (size > limit) throw badFile({ problem: 'too-large', limit });
}

/** Exactly the bytes asked for. */
export async function readBytes(file: ImportFile, offset: number, length: number): Promise<Uint8Array> {
  if (offset < 0 || length < 0 || offset + length > file.size) throw badFile({ problem: 'damaged' });
  const bytes = await file.read(offset, length).catch(() => null);
  if (bytes?.length !== length) throw badFile({ problem: 'unreadable' });
  return bytes;
}
