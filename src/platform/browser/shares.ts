import { createStore, del, set, values } from 'idb-keyval';
import { textOfShare } from '../../core/links/shared-text';
import type { Share, ShareHandOver } from '../../core/ports';
import { isStorageHeld } from './storage-lock';

const CHANNEL = 'shares';
const ANSWER_TIMEOUT_MS = 1500;

/** In IndexedDB, which a tab can write while another holds the library. */
const waiting = createStore('shares', 'waiting');

interface WaitingShare extends Share {
  receivedAt: number;
}

/** Stores the share in this page's address, if it has one, and takes it out of the history. */
export async function receiveShare(): Promise<boolean> {
  if (!/^\/share\/?$/.test(location.pathname)) return false;
  const query = new URLSearchParams(location.search);
  const [url = '', given = '', subject = ''] = ['url', 'text', 'title'].map((name) => query.get(name)?.trim() ?? '');
  const text = textOfShare(given, url) || subject;

  if (text) {
    const share: WaitingShare = { id: crypto.randomUUID(), text, subject, receivedAt: Date.now() };
    await set(share.id, share, waiting);
  }
  history.replaceState(null, '', '/');
  return text !== '';
}

/** True if a tab that holds the library answered that it has seen the share. */
export async function handShareToOpenTab(): Promise<boolean> {
  if (!(await isStorageHeld())) return false;
  const channel = new BroadcastChannel(CHANNEL);
  return new Promise<boolean>((resolve) => {
    channel.onmessage = ({ data }) => data === 'seen' && resolve(true);
    channel.postMessage('arrived');
    // The holder may be the very page that this one is replacing.
    setTimeout(resolve, ANSWER_TIMEOUT_MS, false);
  }).finally(() => channel.close());
}

export function openShares(held: AbortSignal): ShareHandOver {
  const listeners = new Set<() => void>();
  const channel = new BroadcastChannel(CHANNEL);
  channel.onmessage = ({ data }) => {
    if (data !== 'arrived') return;
    channel.postMessage('seen');
    for (const listener of listeners) listener();
  };
  held.addEventListener('abort', () => channel.close());

  return {
    needsConsent: true,
    list: async () =>
      (await values<WaitingShare>(waiting))
        .sort((a, b) => a.receivedAt - b.receivedAt)
        .map(({ receivedAt, ...share }) => share),
    remove: (id) => del(id, waiting),
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    // A page cannot bring another tab or app to the front.
    returnToSource: () => undefined,
  };
}
