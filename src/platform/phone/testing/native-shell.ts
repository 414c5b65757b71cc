import { readFile, writeFile } from 'node:fs/promises';
import type { Spec } from '../specs/NativePhoneShell';
import { device, folders } from './device';
import { copyFile } from './native-files';

/** The app's own native module. It takes only a JPEG for a picture, and leaves its size alone. */
export const nativeShell: Spec = {
  shareFolder: () => folders.shares,
  returnToSource: () => void device.returnsToSource++,
  keepRunning: () => void device.asksToKeepRunning++,
  backendUrl: () => device.backendUrl,
  placeSearchUrl: () => device.placeSearchUrl,
  addressSearchUrl: () => device.addressSearchUrl,
  hasMap: () => device.hasMap,
  copiedLinkMark: async () => (device.clipboard.startsWith('http') ? device.clipboard : ''),
  copyBundled: (name, target) => copyFile(`${folders.bundle}/${name}`, target),
  readRange: async (path, offset, length) => (await readFile(path)).toString('base64', offset, offset + length),
  async shrinkPicture(source, target) {
    const bytes = await readFile(source);
    const isPicture = bytes[0] === 0xff && bytes[1] === 0xd8;
    if (isPicture) await writeFile(target, bytes);
    return isPicture;
  },
};
