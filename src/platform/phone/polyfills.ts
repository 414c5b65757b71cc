// Hermes has neither `crypto` nor `Intl.PluralRules`. FormatJS's plural rules would also need `Intl.Locale`.
import 'react-native-get-random-values';
import 'intl-pluralrules';
import { TextDecoder } from '@exodus/bytes/encoding.js';

// Hermes's TextDecoder lacks the Japanese, Chinese and Korean encodings, which jschardet tries.
Object.assign(globalThis, { TextDecoder });
