import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { jpegOf } from '../../platform/testing/jpeg';

/** Leaves a photo in a folder as the device's picker would, and returns its address. */
export function pickedPhoto({ folder }: { folder: string }, bytes: Uint8Array = jpegOf(2048, 1536)): string {
  const path = join(folder, `picked-${randomUUID()}`);
  writeFileSync(path, bytes);
  return pathToFileURL(path).href;
}
