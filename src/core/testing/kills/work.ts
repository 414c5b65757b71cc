/** The work that is killed. Each kind is an endless series of steps, so that a kill finds one under way. */
import { cpSync, mkdirSync, readFileSync, renameSync } from 'node:fs';
import { join } from 'node:path';
import { jpegOf } from '../../../platform/testing/jpeg';
import type { App } from '../../app';
import { DAY_MS, dayOf } from '../../days';
import { importInto, linksOf, restore } from '../../transfer/testing/transfers';
import type { Http, Ports } from '../../ports';
import type { Device } from '../device';
import { pickedPhoto } from '../photos';

export const IMPORTED_AT_ONCE = 250;
export const RESTORE_MODES = ['replace', 'merge', 'replace'] as const;
export const PICTURE = new Uint8Array(200_000).fill(7);

export const PHOTO = Uint8Array.from([...jpegOf(2048, 1536), ...PICTURE]);

export const visitOf = (step: number) =>
  ({ day: dayOf(step * DAY_MS, 'utc'), verdict: 'again', text: `Visit ${step}` }) as const;

export const shareOf = (step: number) => ({ id: `share-${step}`, text: `https://site${step}.example/`, subject: '' });

/** Every page has a picture. No request leaves the process. */
export const web: Http = {
  async get(url) {
    if (url.endsWith('.jpg')) return { status: 200, url, contentType: 'image/jpeg', bytes: PICTURE };
    const html = '<title>Cafe</title><meta property="og:image" content="/a.jpg">';
    return { status: 200, url, contentType: 'text/html', bytes: new TextEncoder().encode(html) };
  },
  post: async () => ({ failure: 'network' }),
};

interface Setting {
  folder: string;
  /** Where the backups are, as `0.zip` and so on, and a library in format 1. */
  backups: string;
  open(folder: string): Promise<{ app: App; api: App['api']; ports: Ports }>;
}

/** A step resolves when the user would be told that it is done. `after` is what then goes on in the background. */
type Steps = Promise<{ step(n: number): Promise<unknown>; after?(): Promise<void> }>;

export const WORK = {
  async saves({ open, folder }) {
    const { app } = await open(folder);
    return { step: (n) => app.api.saveShare(shareOf(n)), after: app.idle };
  },
  async visits({ open, folder }) {
    const { api } = await open(folder);
    const { id } = await api.saveWithoutLink({ name: 'Cafe', untitled: '' });
    const photoUris = [pickedPhoto({ folder }, PHOTO), pickedPhoto({ folder }, PHOTO)];
    return { step: (n) => api.saveVisit(id, { ...visitOf(n), photoUris }) };
  },
  async imports({ open, folder }) {
    const device = (await open(folder)) as Device;
    device.ports.online.set(false);
    return { step: (n) => importInto(device, linksOf(IMPORTED_AT_ONCE, n * IMPORTED_AT_ONCE)) };
  },
  async restores({ open, folder, backups }) {
    const device = (await open(folder)) as Device;
    device.ports.online.set(false);
    const step = (n: number) => restore(device, readFileSync(join(backups, `${n}.zip`)), RESTORE_MODES[n]);
    return { step: (n) => step(n % RESTORE_MODES.length) };
  },
  async installs({ open, folder }) {
    async function step(n: number) {
      mkdirSync(join(folder, `${n}`));
      await (await open(join(folder, `${n}`))).app.close();
    }
    return { step };
  },
  async upgrades({ open, folder, backups }) {
    async function step(n: number) {
      // Moved into place whole, so that a kill never leaves half of the old file.
      cpSync(join(backups, 'format-1'), join(folder, 'next'), { recursive: true });
      renameSync(join(folder, 'next'), join(folder, `${n}`));
      await (await open(join(folder, `${n}`))).app.close();
    }
    return { step };
  },
} satisfies Record<string, (setting: Setting) => Steps>;

export type Work = keyof typeof WORK;
