import { read, unlink } from '@dr.pogodin/react-native-fs';
import { fromBase64 } from '@exodus/bytes/base64.js';
import { Platform } from 'react-native';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import { PERMISSIONS, request } from 'react-native-permissions';
import type { CheckSize, PhotoProblem, PhotoSource, PickedPhotos } from './photo-shapes';

export const HAS_CAMERA_BUTTON: boolean = true;

const HEADER_BYTES = 65_536;

const pathOf = (uri: string): string => decodeURIComponent(uri.replace('file://', ''));

/** Removes the picker's copy. It may be gone already, and the system clears its folder in the end. */
export const releasePhoto = (uri: string): void => void unlink(pathOf(uri)).catch(() => undefined);

/** Android's camera app needs no permission. On iOS the picker never asks, and would show a black viewfinder. */
async function cameraProblem(): Promise<PhotoProblem | undefined> {
  const status = Platform.OS === 'ios' ? await request(PERMISSIONS.IOS.CAMERA) : 'granted';
  if (status === 'granted') return undefined;
  return status === 'unavailable' ? 'noCamera' : 'cameraDenied';
}

/** The system's own picker, which needs no access to the photo library. Scaling is left to the image store. */
export async function pickPhotos(source: PhotoSource, most: number, checkSize: CheckSize): Promise<PickedPhotos> {
  const problem = source === 'camera' ? await cameraProblem() : undefined;
  if (problem) return { uris: [], problem };

  const { assets = [], errorCode } = await (source === 'camera'
    ? launchCamera({ mediaType: 'photo', presentationStyle: 'fullScreen' })
    : launchImageLibrary({
        mediaType: 'photo',
        selectionLimit: most,
        // Otherwise Android's side of the library decodes a HEIC whole, to turn it into a JPEG.
        assetRepresentationMode: Platform.OS === 'android' ? 'current' : 'auto',
      }));
  if (errorCode) return { uris: [], problem: errorCode === 'camera_unavailable' ? 'noCamera' : 'unreadable' };

  const uris = assets.flatMap(({ uri }) => uri ?? []);
  // An Android with no photo picker opens its file chooser, which ignores the limit.
  const wanted = uris.slice(0, most);
  const kept: string[] = [];
  for (const uri of wanted) {
    const header = await read(pathOf(uri), HEADER_BYTES, 0, 'base64').catch(() => '');
    if (checkSize(fromBase64(header)) !== 'too-large') kept.push(uri);
  }
  uris.filter((uri) => !kept.includes(uri)).forEach(releasePhoto);
  return { uris: kept, problem: kept.length < wanted.length ? 'unreadable' : undefined };
}
