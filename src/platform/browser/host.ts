import { systemClock } from '../clock';
import type { Host, HostPorts } from '../host';
import { openDatabase } from './database';
import { watchEndOfRun } from './end-of-run';
import { openGazetteer } from './gazetteer';
import { browserHttp } from './http';
import { openImageStore } from './images';
import { loadConfig, online } from './local-server';
import { handShareToOpenTab, openShares, receiveShare } from './shares';
import { foreground } from './signals';
import { takeStorage } from './storage-lock';

const INSTALL_ID_KEY = 'install-id';

async function installId(): Promise<string> {
  const id = localStorage.getItem(INSTALL_ID_KEY) ?? crypto.randomUUID();
  localStorage.setItem(INSTALL_ID_KEY, id);
  return id;
}

async function openPorts(held: AbortSignal): Promise<HostPorts> {
  const shares = openShares(held);
  const [database, images, config] = await Promise.all([
    openDatabase('library', held),
    openImageStore(held),
    loadConfig(),
  ]);
  return {
    database,
    openLibraryCopy: () => openDatabase('library-copy', held),
    openGazetteer: () => openGazetteer(held),
    clock: systemClock,
    http: browserHttp,
    images,
    online,
    foreground,
    shares,
    newId: () => crypto.randomUUID(),
    installId,
    config,
    lastRunEndedInOrder: watchEndOfRun(held),
  };
}

export const browserHost: Host = {
  async open(handover) {
    if ((await receiveShare()) && (await handShareToOpenTab())) return 'share-handed-over';

    // Not awaited: Firefox asks the user, and the app works whatever the answer.
    void navigator.storage.persist();
    const { held, letGo, handOverWhenAsked } = await takeStorage(handover);
    try {
      const ports = await openPorts(held);
      // If the storage is wanted already, the timer lets the caller have its ports before it is told to give them up.
      setTimeout(() => void handOverWhenAsked());
      return ports;
    } catch (error) {
      letGo();
      throw error;
    }
  },
};
