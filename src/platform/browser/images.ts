import { STORED_IMAGE_EDGE, STORED_PHOTO_EDGE, type ImageStore, type PictureSize } from '../../core/ports';
import type { Resize } from './resize.worker';
import { workerCalls, type WorkerCalls } from './worker-calls';

function nullIfMissing(error: unknown): null {
  if (error instanceof DOMException && error.name === 'NotFoundError') return null;
  throw error;
}

/** Pictures in the origin's private file system. */
export async function openImageStore(held: AbortSignal): Promise<ImageStore> {
  const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle('images', { create: true });
  const addresses = new Map<string, string>();
  let resizer: WorkerCalls<Resize> | undefined;
  held.addEventListener('abort', () => resizer?.stop());

  function forgetAddress(name: string): void {
    const address = addresses.get(name);
    if (address) URL.revokeObjectURL(address);
    addresses.delete(name);
  }

  async function find(name: string): Promise<File | null> {
    const file = await folder
      .getFileHandle(name)
      .then((handle) => handle.getFile())
      .catch(nullIfMissing);
    // A write takes effect whole when it closes; one that was cut short leaves an empty file.
    return file?.size ? file : null;
  }

  async function write(name: string, picture: Blob): Promise<void> {
    held.throwIfAborted();
    const handle = await folder.getFileHandle(name, { create: true });
    await picture.stream().pipeTo(await handle.createWritable());
    forgetAddress(name);
  }

  function scaled(...request: Parameters<Resize>): ReturnType<Resize> {
    resizer ??= workerCalls(new Worker(new URL('./resize.worker.ts', import.meta.url), { type: 'module' }));
    return resizer.call((resize) => resize(...request));
  }

  async function writeScaled(name: string, ...request: Parameters<Resize>): Promise<PictureSize | null> {
    const resized = await scaled(...request);
    if (resized) await write(name, resized.jpeg);
    return resized?.size ?? null;
  }

  return {
    writeResized: async (name, bytes) =>
      (await writeScaled(name, new Blob([bytes as Uint8Array<ArrayBuffer>]), STORED_IMAGE_EDGE)) !== null,
    async writePhoto(name, uri) {
      // The file may have been moved or deleted since it was picked.
      const original = await fetch(uri)
        .then((response) => response.blob())
        .catch(() => null);
      return original && writeScaled(name, original, STORED_PHOTO_EDGE, 'photo');
    },
    write: (name, bytes) => write(name, new Blob([bytes as Uint8Array<ArrayBuffer>])),
    async read(name, edge) {
      const file = await find(name);
      const picture = file && edge ? (await scaled(file, edge))?.jpeg : file;
      return picture ? new Uint8Array(await picture.arrayBuffer()) : null;
    },
    async remove(name) {
      await folder.removeEntry(name).catch(nullIfMissing);
      forgetAddress(name);
    },
    async list() {
      const names: string[] = [];
      // Chromium shows a write in progress as a .crswap file.
      for await (const name of folder.keys()) if (!name.endsWith('.crswap')) names.push(name);
      return names;
    },
    async uri(name) {
      const file = addresses.has(name) ? null : await find(name);
      // With its type fixed, a file from a backup can never open as a page of this origin.
      if (file && !addresses.has(name))
        addresses.set(name, URL.createObjectURL(file.slice(0, file.size, 'image/jpeg')));
      return addresses.get(name) ?? null;
    },
  };
}
