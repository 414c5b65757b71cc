import { expect, test } from 'vitest';
import { jpegOf } from '../../platform/testing/jpeg';
import { pngOf } from '../../platform/testing/png';
import { checkPictureSize } from './picture-size';

test.each([
  ['a 48-megapixel photo', jpegOf(8064, 6048), 'fits', 'fits'],
  ['a 50-megapixel photo', jpegOf(8192, 6144), 'fits', 'fits'],
  ['a 200-megapixel photo', jpegOf(16_384, 12_288), 'too-large', 'fits'],
  ['a JPEG larger than any phone takes', jpegOf(20_000, 20_000), 'too-large', 'too-large'],
  ['a long screenshot', pngOf(1290, 30_000), 'fits', 'fits'],
  ['a PNG at the limit', pngOf(8000, 6500), 'fits', 'fits'],
  ['a PNG past it', pngOf(8000, 6501), 'too-large', 'too-large'],
  ['a page', new TextEncoder().encode('<html>'), 'unknown', 'unknown'],
  ['a header that is cut short', pngOf(1, 1).subarray(0, 18), 'unknown', 'unknown'],
])('%s', (_, bytes, asPicture, asPhoto) => {
  expect([checkPictureSize(bytes), checkPictureSize(bytes, 'photo')]).toEqual([asPicture, asPhoto]);
});
