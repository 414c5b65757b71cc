import type { CheckSize, PhotoSource, PickedPhotos } from './photo-shapes';

/** A phone's browser offers its camera in the file chooser, so a page needs no button for it. */
export const HAS_CAMERA_BUTTON: boolean = false;

export const releasePhoto = (uri: string): void => URL.revokeObjectURL(uri);

function chooseFiles(source: PhotoSource, most: number): Promise<File[]> {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    accept: 'image/*',
    multiple: most > 1,
    hidden: true,
  });
  if (source === 'camera') input.setAttribute('capture', 'environment');
  // Safari sends no events to an input outside the page.
  document.body.append(input);
  return new Promise<File[]>((resolve) => {
    input.onchange = input.oncancel = () => resolve(Array.from(input.files ?? []).slice(0, most));
    input.click();
  }).finally(() => input.remove());
}

/** Not every browser reads every format: Chromium has no HEIC. */
async function isReadable(file: File, checkSize: CheckSize): Promise<boolean> {
  const bytes = await file.arrayBuffer().catch(() => new ArrayBuffer(0));
  if (checkSize(new Uint8Array(bytes)) !== 'fits') return false;
  // Every browser reads JPEG, and trying would decode all of a camera's 200 megapixels.
  if (file.type === 'image/jpeg') return true;
  const picture = await createImageBitmap(file, { resizeWidth: 1 }).catch(() => null);
  picture?.close();
  return picture !== null;
}

/** Only in answer to a press. */
export async function pickPhotos(source: PhotoSource, most: number, checkSize: CheckSize): Promise<PickedPhotos> {
  const files = await chooseFiles(source, most);
  const uris: string[] = [];
  for (const file of files) if (await isReadable(file, checkSize)) uris.push(URL.createObjectURL(file));
  return { uris, problem: uris.length < files.length ? 'unreadable' : undefined };
}
