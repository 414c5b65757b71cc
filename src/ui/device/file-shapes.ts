/** A file that the user chose or dropped. It is read in pieces, so it may be of any size. */
export interface ChosenFile {
  name: string;
  size: number;
  read(offset: number, length: number): Promise<Uint8Array>;
  /** Removes the copy that was made for reading it, if any. */
  release(): void;
}

export interface OutgoingFile {
  name: string;
  mimeType: string;
  /** Saved where the user says, or sent to another app. */
  way: 'save' | 'share';
  fill(sink: { write(bytes: Uint8Array): Promise<void> }): Promise<void>;
}
