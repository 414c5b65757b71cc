import { expect, jest, test } from '@jest/globals';

test('plural rules work with only the Intl that Hermes has', () => {
  const { Collator, NumberFormat, DateTimeFormat, getCanonicalLocales } = Intl;
  Object.assign(globalThis, { Intl: { Collator, NumberFormat, DateTimeFormat, getCanonicalLocales } });
  jest.requireActual('./polyfills');
  const forms = (locale: string) => [0, 1, 2].map((count) => new Intl.PluralRules(locale).select(count));
  expect(forms('en')).toEqual(['other', 'one', 'other']);
  expect(forms('en-GB')).toEqual(['other', 'one', 'other']);
  expect(forms('ja')).toEqual(['other', 'other', 'other']);
});

test('text decodes from the encodings that Hermes lacks', () => {
  Object.assign(globalThis, { TextDecoder: undefined });
  jest.isolateModules(() => void jest.requireActual('./polyfills'));
  expect(new TextDecoder('shift_jis').decode(Uint8Array.of(0x92, 0x83))).toBe('茶');
});

test('crypto makes UUIDs with only the random values that the library gives it', () => {
  const getRandomValues = crypto.getRandomValues.bind(crypto);
  Object.defineProperty(globalThis, 'crypto', { value: { getRandomValues }, configurable: true });
  jest.isolateModules(() => void jest.requireActual('./polyfills'));
  expect(new Set([crypto.randomUUID(), crypto.randomUUID()]).size).toBe(2);
  expect(crypto.randomUUID()).toMatch(/^[\da-f-]{36}$/);
});
