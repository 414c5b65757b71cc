const quad = (value: number) => [24, 16, 8, 0].map((shift) => (value >> shift) & 0xff);

/** A PNG as far as its size, which is all that is read where there is no decoder. */
export const pngOf = (width: number, height: number) =>
  Uint8Array.from([0x89, ...Buffer.from('PNG\r\n\x1a\n\0\0\0\rIHDR'), ...quad(width), ...quad(height), 8, 6, 0, 0, 0]);
