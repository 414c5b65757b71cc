import { existsSync, statSync } from 'node:fs';
import { appendFile, mkdir, readdir, readFile, rename, rm, writeFile } from 'node:fs/promises';
import { device, folders } from './device';

function refuseExisting(path: string) {
  if (existsSync(path)) throw new Error(`EEXIST: ${path}`);
}

export async function copyFile(from: string, into: string) {
  refuseExisting(into);
  const bytes = await readFile(from);
  await writeFile(into, bytes.subarray(0, device.freeBytes));
  if (bytes.length > device.freeBytes) throw new Error(`ENOSPC: ${into}`);
}

/** react-native-fs's native side on a real folder, as strict as the stricter of the two systems. */
export const nativeFiles = {
  getConstants: () => ({
    DocumentDirectoryPath: folders.documents,
    CachesDirectoryPath: folders.caches,
    MainBundlePath: folders.bundle,
  }),
  exists: async (path: string) => existsSync(path),
  async mkdir(path: string, options: { NSURLIsExcludedFromBackupKey?: boolean }) {
    await mkdir(path, { recursive: true });
    if (options.NSURLIsExcludedFromBackupKey) device.keptOutOfBackups.add(path);
  },
  // Neither system promises an order.
  readDir: async (path: string) =>
    (await readdir(path))
      .reverse()
      .map((name) => ({ name, size: statSync(`${path}/${name}`, { throwIfNoEntry: false })?.size })),
  readFile: (path: string) => readFile(path, 'base64'),
  read: async (path: string, length: number, position: number) =>
    (await readFile(path)).toString('base64', position, position + length),
  readFileAssets: (name: string) => readFile(`${folders.bundle}/${name}`, 'base64'),
  writeFile: (path: string, base64: string) => writeFile(path, base64, 'base64'),
  appendFile: (path: string, base64: string) => appendFile(path, base64, 'base64'),
  stat: async (path: string) => ({ size: statSync(path).size }),
  async moveFile(from: string, into: string) {
    refuseExisting(into);
    await rename(from, into);
  },
  unlink: (path: string) => rm(path, { recursive: true }),
};
