import { AppState, Linking, Platform } from 'react-native';
import type { OpenRequest, Share, ShareHandOver, Unsubscribe } from '../../core/ports';
import { watchCopiedLinks } from './copied-links';
import { keepRunning } from './keep-running';
import { ageOf, readShares, removeShare, type StoredShare } from './share-files';
import shell from './specs/NativePhoneShell';

const WATCH_EVERY_MS = 2000;
/** An older share is left from an earlier visit, and the user has not come from its app this time. */
const JUST_SHARED_MS = 120_000;
const FILE_OF_PLACES = /\.(kml|kmz|gpx|geojson|json|csv|xlsx|html?|zip)$/i;

/** Whether the user has just come from another app's share menu. */
let sourceWaits = false;

/**
 * Text that comes with a file of places is a covering note, as in "My bookmarks, from https://…", and is not saved.
 * Beside any other file, such as a contact card, a link is what was meant.
 */
function requestIn({ id, text, attachments, opensAdd }: StoredShare): OpenRequest | null {
  if (opensAdd) return { id, kind: 'add' };
  if (attachments.some(({ isPicture }) => isPicture)) return null;
  const files = attachments.filter(({ name }) => FILE_OF_PLACES.test(name) || !text.includes('://'));
  return files.length > 0 ? { id, kind: 'files', files: files.map(({ name, uri }) => ({ name, uri })) } : null;
}

function shareOf({ id, text, subject, attachments }: StoredShare): Share {
  const photoUris = attachments.filter(({ isPicture }) => isPicture).map(({ uri }) => uri);
  return { id, text, subject, ...(photoUris.length > 0 && { photoUris }) };
}

async function listShares(): Promise<Share[]> {
  const shares = (await readShares()).filter((share) => !requestIn(share));
  if (shares.some(({ id }) => ageOf(id) < JUST_SHARED_MS)) {
    sourceWaits = true;
    keepRunning();
  }
  return shares.map(shareOf);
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
