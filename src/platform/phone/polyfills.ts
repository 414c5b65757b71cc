// Hermes has neither `crypto` nor `Intl.PluralRules`. FormatJS's plural rules would also need `Intl.Locale`.
import 'react-native-get-random-values';
import 'intl-pluralrules';
import { TextDecoder } from '@exodus/bytes/encoding.js';
import { v4 as uuid } from 'uuid';

// Hermes's TextDecoder lacks the Japanese, Chinese and Korean encodings, which jschardet tries.
Object.assign(globalThis, { TextDecoder });

// For ical-generator. Given no options, uuid would call this very function.
const { crypto } = globalThis as unknown as { crypto: { randomUUID?(): string } };
crypto.randomUUID ??= () => uuid({});
