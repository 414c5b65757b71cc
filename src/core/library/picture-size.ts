/** A small file can claim any size, and takes four bytes a pixel once decoded. Its header is asked before a decoder is. */
import { imageDimensionsFromData } from 'image-dimensions';

/** A 50-megapixel photo, which is about 200 MB decoded. */
const MOST_PIXELS = 52_000_000;
/** A 200-megapixel JPEG, which decoders scale down as they read, and a 64-megapixel HEIC, which they may not. */
const MOST_PHOTO_PIXELS: Record<string, number> = { jpeg: 210_000_000, heic: 70_000_000 };

/** `unknown` is anything but the start of a JPEG, PNG, GIF, WebP, AVIF or HEIC file that gets as far as its size. */
type SizeCheck = 'fits' | 'too-large' | 'unknown';

/** A `photo` is the user's own, on its way to be scaled down. Any other picture may be decoded whole. */
export type PictureKind = 'picture' | 'photo';

export function checkPictureSize(header: Uint8Array, kind: PictureKind = 'picture'): SizeCheck {
  const size = imageDimensionsFromData(header);
  if (!size) return 'unknown';
  const most = (kind === 'photo' && MOST_PHOTO_PIXELS[size.type]) || MOST_PIXELS;
  return size.width * size.height <= most ? 'fits' : 'too-large';
}
