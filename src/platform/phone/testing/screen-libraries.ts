// The native side of the libraries that screens use: a library's own mock where it ships one, else its native module.
import '@shopify/flash-list/jestSetup';
import { jest } from '@jest/globals';
import 'react-native-gesture-handler/jestSetup';
import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { NativeModules } from 'react-native';
import { device, folders } from './device';

jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual<{ default: unknown }>('react-native-safe-area-context/jest/mock').default,
);
jest.mock('react-native-keyboard-controller', () => jest.requireActual('react-native-keyboard-controller/jest'));
jest.mock('react-native-permissions', () => jest.requireActual('react-native-permissions/mock'));

const emitter = { addListener() {}, removeListeners() {} };

/** Like both systems' pickers, it answers with copies in a folder that the system clears. */
function pickPhotos(_: unknown, answer: (response: object) => void) {
  const assets = device.photos.splice(0).map((bytes) => {
    const path = `${folders.caches}/picked ${randomUUID()}.jpg`;
    writeFileSync(path, bytes);
    return { uri: `file://${encodeURI(path)}` };
  });
  answer(assets.length > 0 ? { assets } : { didCancel: true });
}

Object.assign(NativeModules, {
  ImagePicker: { launchImageLibrary: pickPhotos, launchCamera: pickPhotos },
  RNCClipboard: {
    ...emitter,
    async getString() {
      device.clipboardReads++;
      return device.clipboard;
    },
    setString: (text: string) => void (device.clipboard = text),
  },
  RNCGeolocation: {
    ...emitter,
    setConfiguration() {},
    getCurrentPosition: (_: unknown, found: (position: unknown) => void) => found({ coords: device.position }),
  },
  RNShare: { getConstants: () => ({}), open: jest.fn(async () => ({ success: true, message: '' })) },
  RNDocumentPicker: { pick: jest.fn(), keepLocalCopy: jest.fn(), saveDocument: jest.fn() },
  RNMapsAirModule: {},
  RNHapticFeedback: { trigger: (type: string) => void device.haptics.push(type) },
});
