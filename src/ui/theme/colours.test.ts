import { describe, expect, it } from 'vitest';
import { colours, GENRE_COLOURS, ON_GENRE } from './colours';

function luminance(hex: string) {
  const [r, g, b] = [1, 3, 5]
    .map((at) => parseInt(hex.slice(at, at + 2), 16) / 255)
    .map((v) => (v <= 0.04045 ? v / 12.92 : ((v + 0.055) / 1.055) ** 2.4));
  return 0.2126 * r + 0.7152 * g + 0.0722 * b;
}

function contrast(a: string, b: string) {
  const [darker, lighter] = [luminance(a), luminance(b)].sort((x, y) => x - y);
  return (lighter + 0.05) / (darker + 0.05);
}

describe.each(Object.entries(colours))('the %s scheme', (_, c) => {
  it('keeps text legible on every ground that it is put on', () => {
    const pairs = [
      ...[c.paper, c.surface].flatMap((ground) =>
        [c.ink, c.muted, c.accent, c.danger, c.success, c.saturday].map((text) => [text, ground]),
      ),
      ...[c.sunken, c.accentSoft, c.dangerSoft, ...c.tints].flatMap((ground) =>
        [c.ink, c.muted].map((text) => [text, ground]),
      ),
      [c.accent, c.accentSoft],
      [c.accent, c.sunken],
      [c.danger, c.dangerSoft],
      [c.onAccent, c.accent],
      [c.onInverse, c.inverse],
      [c.accentOnInverse, c.inverse],
    ];
    expect(pairs.filter(([text, ground]) => contrast(text, ground) < 4.5)).toEqual([]);
  });
});

it('keeps an icon legible on every genre colour', () => {
  expect(GENRE_COLOURS.filter((colour) => contrast(colour, ON_GENRE) < 3)).toEqual([]);
});
