import { CachesDirectoryPath, exists, moveFile, read, readdir, readFile, writeFile } from '@dr.pogodin/react-native-fs';
import { fromBase64, toBase64 } from '@exodus/bytes/base64.js';
import { imageDimensionsFromData } from 'image-dimensions';
import { v4 as uuid } from 'uuid';
import { checkPictureSize } from '../../core/library/picture-size';
import { STORED_IMAGE_EDGE, STORED_PHOTO_EDGE, type ImageStore } from '../../core/ports';
import { pathOf, removeIfThere } from './files';
import shell from './specs/NativePhoneShell';

/** More than the colour profile and tables that come before a JPEG's size. */
const HEADER_BYTES = 65_536;

/** Names also come from restored backups, so one that could lead out of the folder is refused. */
function picturePath(name: string): string {
  if (!/^[\w-][\w.-]*$/.test(name)) throw new Error(`"${name}" is not a picture's file name.`);
  return `${pathOf('pictures')}/${name}`;
}

/** Drafts live in the cache folder, where the system clears any that a crash leaves behind. */
async function withDraft<Result>(work: (draft: string) => Promise<Result>): Promise<Result> {
  const draft = `${CachesDirectoryPath}/${uuid()}`;
  try {
    return await work(draft);
  } finally {
    await removeIfThere(draft);
  }
}

async function keep(draft: string, name: string): Promise<void> {
  // iOS does not move a file onto another.
  await removeIfThere(picturePath(name));
  await moveFile(draft, picturePath(name));
}

const bytesOf = async (path: string): Promise<Uint8Array> => fromBase64(await readFile(path, 'base64'));
const headerOf = async (path: string): Promise<Uint8Array> => fromBase64(await read(path, HEADER_BYTES, 0, 'base64'));

export const phoneImages: ImageStore = {
  writeResized: (name, bytes) =>
    withDraft(async (original) => {
      if (checkPictureSize(bytes) !== 'fits') return false;
      await writeFile(original, toBase64(bytes), 'base64');
      return withDraft(async (shrunk) => {
        const isPicture = await shell.shrinkPicture(original, shrunk, STORED_IMAGE_EDGE);
        if (isPicture) await keep(shrunk, name);
        return isPicture;
      });
    }),
  writePhoto: (name, uri) =>
    withDraft(async (shrunk) => {
      const original = decodeURIComponent(uri.replace('file://', ''));
      // The system may have cleared the picker's copy since it was picked.
      if (!(await exists(original))) return null;
      // A camera's file may state its size much later, or be raw. The native side then checks it.
      if (checkPictureSize(await headerOf(original), 'photo') === 'too-large') return null;
      if (!(await shell.shrinkPicture(original, shrunk, STORED_PHOTO_EDGE))) return null;
      const size = imageDimensionsFromData(await headerOf(shrunk));
      if (!size) return null;
      await keep(shrunk, name);
      return { width: size.width, height: size.height };
    }),
  write: (name, bytes) =>
    withDraft(async (draft) => {
      await writeFile(draft, toBase64(bytes), 'base64');
      await keep(draft, name);
    }),
  async read(name, edge) {
    const path = picturePath(name);
    if (!(await exists(path))) return null;
    if (!edge) return bytesOf(path);
    return withDraft(async (shrunk) => ((await shell.shrinkPicture(path, shrunk, edge)) ? bytesOf(shrunk) : null));
  },
  remove: async (name) => removeIfThere(picturePath(name)),
  list: () => readdir(pathOf('pictures')),
  async uri(name) {
    const path = picturePath(name);
    return (await exists(path)) ? `file://${encodeURI(path)}` : null;
  },
};
