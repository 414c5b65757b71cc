import { AppState, Linking, Platform } from 'react-native';
import type { OpenRequest, Share, ShareHandOver, Unsubscribe } from '../../core/ports';
import { watchCopiedLinks } from './copied-links';
import { keepRunning } from './keep-running';
import { ageOf, readShares, removeShare, type StoredShare } from './share-files';
import shell from './specs/NativePhoneShell';

const WATCH_EVERY_MS = 2000;
/** An older share is left from an earlier visit, and the user has not come from its app this time. */
const JUST_SHARED_MS = 120_000;

let sourceWaits = false;

/** The text that comes with a file is a covering note, such as "My bookmarks are attached", and is not saved. */
function requestIn({ id, attachments, opensAdd }: StoredShare): OpenRequest | null {
  if (opensAdd) return { id, kind: 'add' };
  const isFiles = attachments.length > 0 && !attachments.some(({ isPicture }) => isPicture);
  return isFiles ? { id, kind: 'files', files: attachments.map(({ name, uri }) => ({ name, uri })) } : null;
}

async function listShares(): Promise<Share[]> {
  const shares = (await readShares()).filter((share) => !requestIn(share));
  if (shares.some(({ id }) => ageOf(id) < JUST_SHARED_MS)) {
    sourceWaits = true;
    keepRunning();
  }
  return shares.map(({ id, text, subject, attachments }) => ({
    ...{ id, text, subject },
    ...(attachments.length > 0 && { photoUris: attachments.map(({ uri }) => uri) }),
  }));
}

/** Reports each share once, so that one which failed to save does not keep reopening the receiver. */
function watchFolder(listener: () => void): Unsubscribe {
  let known = new Set<string>();
  async function look(): Promise<void> {
    const ids = (await readShares().catch(() => [])).map(({ id }) => id);
    if (ids.some((id) => !known.has(id))) listener();
    known = new Set(ids);
  }
  const timer = setInterval(() => void look(), WATCH_EVERY_MS);
  return () => clearInterval(timer);
}

export const phoneShares: ShareHandOver = {
  needsConsent: false,
  list: listShares,
  listRequests: async () => (await readShares()).flatMap((share) => requestIn(share) ?? []),
  remove: removeShare,
  subscribe(listener) {
    const subscriptions = [
      // Android pauses even a visible app to deliver an intent, so there every share is followed by this.
      AppState.addEventListener('change', (state) => state === 'active' && listener()),
      // SceneDelegate.swift sends this once it has stored a file that another app opened.
      Linking.addEventListener('url', () => listener()),
    ];
    // An iPad keeps the app active while the app beside it shares, and tells it nothing.
    const stopWatching = Platform.OS === 'ios' && Platform.isPad ? watchFolder(listener) : undefined;
    return () => {
      subscriptions.forEach((subscription) => subscription.remove());
      stopWatching?.();
    };
  },
  returnToSource() {
    if (sourceWaits) shell.returnToSource();
    sourceWaits = false;
  },
  watchCopiedLinks,
};
