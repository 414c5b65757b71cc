import { readDir } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import type { HostConfig } from '../../core/ports';
import { pathOf } from './files';

/** Past this, Android's cloud backup takes nothing of an app, and tells no one. */
const ANDROID_QUOTA_BYTES = 25 * 1024 * 1024;

/** It takes the folder that res/xml/data_extraction_rules.xml names. iCloud takes everything, and has no limit of its own. */
export async function readCloudBackupGap(): Promise<HostConfig['cloudBackupOmits']> {
  if (Platform.OS !== 'android') return undefined;
  const bytes = (await readDir(pathOf('library'))).reduce((sum, { size }) => sum + size, 0);
  return bytes > ANDROID_QUOTA_BYTES ? 'everything' : 'photos';
}
