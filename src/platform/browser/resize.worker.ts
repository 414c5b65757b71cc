import { expose } from 'comlink';
import { imageDimensionsFromData } from 'image-dimensions';
import { checkPictureSize, type PictureKind } from '../../core/library/picture-size';
import type { PictureSize } from '../../core/ports';

const JPEG_QUALITY = 0.82;

/**
 * Decodes a JPEG at the fewest eighths of its size that still reach `edge`. `createImageBitmap` would decode it whole
 * first, whatever size it is asked for. Rejects in a browser that has no `ImageDecoder`.
 */
async function decodeReduced(data: Uint8Array, edge: number): Promise<ImageBitmap> {
  const { width, height, type } = imageDimensionsFromData(data) as PictureSize & { type: string };
  const scale = Math.ceil((8 * edge) / Math.max(width, height)) / 8;
  const [desiredWidth, desiredHeight] = [Math.ceil(width * scale), Math.ceil(height * scale)];
  const decoder = new ImageDecoder({ data, type: `image/${type}`, desiredWidth, desiredHeight });
  try {
    const { image } = await decoder.decode();
    return await createImageBitmap(image).finally(() => image.close());
  } finally {
    decoder.close();
  }
}

async function decode(original: Blob, edge: number, kind?: PictureKind): Promise<ImageBitmap | null> {
  const bytes = new Uint8Array(await original.arrayBuffer());
  if (checkPictureSize(bytes) === 'fits') return createImageBitmap(original);
  return checkPictureSize(bytes, kind) === 'fits' ? decodeReduced(bytes, edge) : null;
}

/** An upright JPEG with no metadata, whose longest side is at most `edge`. Null if the original is no picture, or is too large. */
async function resize(
  original: Blob,
  edge: number,
  kind?: PictureKind,
): Promise<{ jpeg: Blob; size: PictureSize } | null> {
  const picture = await decode(original, edge, kind).catch(() => null);
  if (!picture) return null;

  const scale = Math.min(1, edge / Math.max(picture.width, picture.height));
  const canvas = new OffscreenCanvas(Math.round(picture.width * scale) || 1, Math.round(picture.height * scale) || 1);
  const context = canvas.getContext('2d') as OffscreenCanvasRenderingContext2D;
  // JPEG has no transparency, and would show it as black.
  context.fillStyle = 'white';
  context.fillRect(0, 0, canvas.width, canvas.height);
  context.imageSmoothingQuality = 'high';
  context.drawImage(picture, 0, 0, canvas.width, canvas.height);
  picture.close();
  const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY });
  return { jpeg, size: { width: canvas.width, height: canvas.height } };
}

export type Resize = typeof resize;

expose(resize);
