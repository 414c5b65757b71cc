import { v4 as uuid } from 'uuid';
import { PUBLIC_SERVERS, serverNamedBy } from '../../core/places/online/servers';
import type { HostConfig, Ports, SqlConnection } from '../../core/ports';
import { systemClock } from '../clock';
import type { Host } from '../host';
import { readCloudBackupGap } from './cloud-backup';
import { openPhoneDatabase } from './database';
import { makeFolders } from './files';
import { openPhoneGazetteer } from './gazetteer';
import { phoneHttp } from './http';
import { phoneImages } from './images';
import { readOrMakeInstallId } from './install-id';
import { phoneShares } from './shares';
import { watchDevice } from './signals';
import shell from './specs/NativePhoneShell';

interface Opened {
  ports: Ports;
  close(): Promise<void>;
}

/** Callers share one attempt. A failed one is forgotten, so that the next caller tries again. */
function sharedAttempt<Result>(attempt: () => Promise<Result>): () => Promise<Result> {
  let current: Promise<Result> | undefined;
  return () =>
    (current ??= attempt().catch((error: unknown) => {
      current = undefined;
      throw error;
    }));
}

const readConfig = (): HostConfig => ({
  backendUrl: shell.backendUrl() || null,
  mapStyleUrl: null,
  hasMap: shell.hasMap(),
  placeSearchUrl: serverNamedBy(shell.placeSearchUrl(), PUBLIC_SERVERS.placeSearchUrl),
  addressSearchUrl: serverNamedBy(shell.addressSearchUrl(), PUBLIC_SERVERS.addressSearchUrl),
});

async function openPorts(release: () => Promise<void>): Promise<Opened> {
  await makeFolders();
  const cloudBackupOmits = await readCloudBackupGap();
  const { stop, ...signals } = await watchDevice();
  const database = openPhoneDatabase('library', 'library.sqlite');
  let gazetteer: Promise<SqlConnection> | undefined;

  return {
    ports: {
      ...signals,
      database,
      openGazetteer: sharedAttempt(() => (gazetteer = openPhoneGazetteer())),
      clock: systemClock,
      http: phoneHttp,
      images: phoneImages,
      shares: phoneShares,
      newId: () => uuid(),
      installId: sharedAttempt(readOrMakeInstallId),
      config: { ...readConfig(), cloudBackupOmits },
    },
    async close() {
      try {
        await release();
      } finally {
        stop();
        await Promise.allSettled([database.close(), gazetteer?.then((places) => places.close())]);
      }
    },
  };
}

let latest: Promise<Opened> | undefined;

/**
 * Android rebuilds the activity, and so mounts the app again, while JavaScript keeps running. The new app then takes
 * the storage over from the old one, as a second browser tab does.
 */
export const phoneHost: Host = {
  async open({ release }) {
    const handedOver = Promise.allSettled([latest?.then((earlier) => earlier.close())]);
    latest = handedOver.then(() => openPorts(release));
    return (await latest).ports;
  },
};
