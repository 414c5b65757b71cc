import { imageDimensionsFromData } from 'image-dimensions';
import { mkdirSync } from 'node:fs';
import { readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { checkPictureSize } from '../../core/library/picture-size';
import type { ImageStore } from '../../core/ports';

/** Pictures in a folder, for tests and benchmarks. Node has no decoder, so they keep their size. */
export function nodeImages(folder: string): ImageStore {
  mkdirSync(folder, { recursive: true });
  const write = (name: string, bytes: Uint8Array): Promise<void> => writeFile(join(folder, name), bytes);
  return {
    write,
    writeResized: async (name, bytes) => checkPictureSize(bytes) !== 'too-large' && write(name, bytes).then(() => true),
    async writePhoto(name, uri) {
      const bytes = await readFile(new URL(uri));
      const size = imageDimensionsFromData(bytes);
      if (!size || checkPictureSize(bytes, 'photo') === 'too-large') return null;
      await write(name, bytes);
      return { width: size.width, height: size.height };
    },
    read: (name) => readFile(join(folder, name)).catch(() => null),
    remove: (name) => rm(join(folder, name), { force: true }),
    list: () => readdir(folder),
    uri: async (name) => pathToFileURL(join(folder, name)).href,
  };
}
