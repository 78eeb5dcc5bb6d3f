import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';
import { LibraryDirectoryPath, mkdir } from 'react-native-fs';
import { APP_RETURN_URL } from '../domain/addresses';

/** @import { AsyncStorage } from '@react-native-async-storage/async-storage' */

const [APP_ID] = APP_RETURN_URL.split(':');
const IOS_FOLDER = `${LibraryDirectoryPath}/Application Support/${APP_ID}/async-storage`;

/**
 * Unlike async-storage's default export, a named storage writes a batch atomically.
 * A browser's list of keys ends with the first one from `enough` on. A phone lists them all.
 * @type {(name: string) => Pick<AsyncStorage, 'getMany' | 'setMany' | 'removeMany'> & { getAllKeys: (enough?: string) => Promise<string[]> }}
 */
export const createStorage = createAsyncStorage;

/**
 * Lets the workspace into iOS backups, or keeps it out. Android's rules are fixed, in its manifest.
 * @param {boolean} isOnlyCopy
 */
export async function keepSafe(isOnlyCopy) {
  if (Platform.OS !== 'ios') return;
  // Either folder can keep it out. Earlier releases marked the outer, and async-storage tries to mark the inner.
  for (const folder of [IOS_FOLDER, `${IOS_FOLDER}/databases/workspace`])
    await mkdir(folder, { NSURLIsExcludedFromBackupKey: !isOnlyCopy });
}
