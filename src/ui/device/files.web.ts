import { useEffect, useEffectEvent, useState } from 'react';
import type { ChosenFile, OutgoingFile } from './file-shapes';

/** The browser may ask where to save, and reads the file only after that. */
const DOWNLOAD_KEPT_MS = 600_000;

export const CAN_SHARE_FILES: boolean = false;

const chosen = (file: File): ChosenFile => ({
  name: file.name,
  size: file.size,
  read: async (offset, length) => new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
  release: () => undefined,
});

/** The file at a `blob:` address. */
export async function fileAt(uri: string, name: string, release: () => void): Promise<ChosenFile> {
  return { ...chosen(new File([await (await fetch(uri)).blob()], name)), release };
}

/** Null if the user chose none. */
export function chooseFile(): Promise<ChosenFile | null> {
  const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true });
  // Safari sends no events to an input outside the page.
  document.body.append(input);
  return new Promise<ChosenFile | null>((resolve) => {
    input.onchange = input.oncancel = () => resolve(input.files?.[0] ? chosen(input.files[0]) : null);
    input.click();
  }).finally(() => input.remove());
}

/** Hands a file to the browser's downloads, which tell a page nothing more. */
export async function handOverFile({ name, mimeType, fill }: OutgoingFile): Promise<boolean> {
  // As blobs the pieces leave the page's memory, and the browser moves them to disk as they pile up.
  const pieces: Blob[] = [];
  await fill({ write: async (bytes) => void pieces.push(new Blob([bytes as Uint8Array<ArrayBuffer>])) });
  const file = new Blob(pieces, { type: mimeType });
  // A blob that the browser found no room for fails only when it is read.
  await file.slice(-1).arrayBuffer();
  const href = URL.createObjectURL(file);
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_KEPT_MS);
  return true;
}

/** Takes files that are dropped anywhere on the page. Returns whether some are being dragged over it. */
export function useDroppedFiles(onDrop: (files: ChosenFile[]) => void): boolean {
  const [over, setOver] = useState(false);
  const dropped = useEffectEvent(onDrop);

  useEffect(() => {
    const listening = new AbortController();
    const on = (type: `drag${'start' | 'end' | 'over' | 'leave'}` | 'drop', run: (event: DragEvent) => void): void =>
      window.addEventListener(type, run, { signal: listening.signal });
    // One of the page's own pictures counts as a file too.
    let fromPage = false;
    function accepts(event: DragEvent): boolean {
      const hasFiles = !fromPage && Boolean(event.dataTransfer?.types.includes('Files'));
      if (hasFiles) event.preventDefault();
      return hasFiles;
    }
    on('dragstart', () => (fromPage = true));
    on('dragend', () => (fromPage = false));
    on('dragover', (event) => setOver(accepts(event)));
    on('dragleave', (event) => event.relatedTarget ?? setOver(false));
    on('drop', (event) => {
      setOver(false);
      if (accepts(event)) dropped(Array.from(event.dataTransfer?.files ?? [], chosen));
    });
    return () => listening.abort();
  }, []);
  return over;
}
