import { randomUUID } from 'node:crypto';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { DeviceEventEmitter } from 'react-native';

export interface Reply {
  status?: number;
  /** Where redirects ended. */
  url?: string;
  headers?: Record<string, string>;
  body?: string | Uint8Array;
  /** The size that progress reports, where compression makes it differ from the body's. */
  sentBytes?: number;
}

export interface SentRequest {
  method: string;
  url: string;
  headers: Record<string, string>;
  data: { string?: string };
  withCredentials: boolean;
  aborted?: boolean;
}

const root = mkdtempSync(`${tmpdir()}/saved-places-phone-`);

export const folders = {
  documents: `${root}/documents`,
  caches: `${root}/caches`,
  bundle: `${root}/bundle`,
  shares: `${root}/shares`,
};

const newDevice = () => ({
  appState: 'active',
  isConnected: true,
  backendUrl: '',
  placeSearchUrl: '',
  addressSearchUrl: '',
  hasMap: true,
  clipboard: '',
  clipboardReads: 0,
  position: { latitude: 35.6812, longitude: 139.7671 },
  /** What the user will choose in the photo picker, or take with the camera. With none, they back out. */
  photos: [] as Uint8Array[],
  returnsToSource: 0,
  asksToKeepRunning: 0,
  haptics: [] as string[],
  keptOutOfBackups: new Set<string>(),
  /** Bytes that a file copy may write before the disk is full. */
  freeBytes: Infinity,
  /** By address. Any other address fails, as an unknown host does. */
  web: {} as Record<string, Reply | 'silence'>,
  requests: [] as SentRequest[],
});

/** The phone under the stand-ins: tests set and read it. Every test starts with a new one. */
export const device = newDevice();

export const eraseDevice = () => rmSync(root, { recursive: true, force: true });

export function resetDevice() {
  eraseDevice();
  for (const folder of [folders.documents, folders.caches, folders.bundle]) mkdirSync(folder, { recursive: true });
  Object.assign(device, newDevice());
}

export function setAppState(state: 'active' | 'inactive' | 'background') {
  device.appState = state;
  DeviceEventEmitter.emit('appStateDidChange', { app_state: state });
}

export const networkState = () => ({ type: device.isConnected ? 'wifi' : 'none', isConnected: device.isConnected });

export function setConnected(isConnected: boolean) {
  device.isConnected = isConnected;
  DeviceEventEmitter.emit('netInfo.networkStatusDidChange', networkState());
}

interface ShareParts {
  id?: string;
  subject?: string;
  attachments?: { name: string; content: string | Uint8Array; isPicture?: boolean }[];
  opensAdd?: boolean;
}

/** Leaves files as the share activity and the share extension do, and returns the share's id. */
export function leaveShare(text: string, parts: ShareParts = {}) {
  const { id = `${Date.now()}-${randomUUID()}`, subject = '', attachments = [], opensAdd = false } = parts;
  mkdirSync(attachments.length > 0 ? `${folders.shares}/${id}` : folders.shares, { recursive: true });
  attachments.forEach(({ content }, index) => writeFileSync(`${folders.shares}/${id}/${index}`, content));
  const listed = attachments.map(({ name, isPicture = false }) => ({ name, isPicture }));
  writeFileSync(`${folders.shares}/${id}.json`, JSON.stringify({ text, subject, attachments: listed, opensAdd }));
  return id;
}
