import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';

const namesIn = (path: string, pattern: RegExp) =>
  [...readFileSync(path, 'utf8').matchAll(pattern)].map(([, name]) => name);

test('Kotlin and Swift write every field of a share that TypeScript reads', () => {
  const read = namesIn('src/platform/phone/share-files.ts', /(\w+): v\./g);
  expect(read).toContain('isPicture');
  const kotlin = namesIn('android/app/src/main/java/app/savedplaces/ShareFiles.kt', /\.put\("(\w+)"/g);
  expect(kotlin.sort()).toEqual(read.sort());
  expect(namesIn('ios/HandOver/Share.swift', /\b(?:let|var) (\w+)/g)).toEqual(expect.arrayContaining(read));
});
