export type PhotoSource = 'library' | 'camera';

export type PhotoProblem = 'unreadable' | 'cameraDenied' | 'noCamera';

/** With no photos and no problem, the user backed out. */
export interface PickedPhotos {
  /** Addresses that a `Picture` can show and the core can store, until each is given to `releasePhoto`. */
  uris: string[];
  /** Why some or all are missing. */
  problem?: PhotoProblem;
}

/** Judges a picture by the start of its file, since decoding a huge one, even for a preview, would end the app. */
export type CheckSize = (header: Uint8Array) => 'fits' | 'too-large' | 'unknown';
