import { fetch } from 'expo/fetch';
import Constants from 'expo-constants';
import { Directory, File, type FileHandle, FileMode, Paths } from 'expo-file-system';
import { getInfoAsync } from 'expo-file-system/legacy';

import { createHttpPackSource } from './http-pack-source';
import type { PackServices, PackStorage } from './types';

function withOpenFile<Result>(file: File, mode: FileMode, operate: (handle: FileHandle) => Result): Result {
  const handle = file.open(mode);
  try {
    return operate(handle);
  } finally {
    handle.close();
  }
}

/**
 * Packs live in the cache directory, which backups leave out: a pack would otherwise push the app past Android's
 * backup quota and cost the learner the backup of their progress. A purged pack counts as a damaged one.
 */
function createDevicePackStorage(): PackStorage {
  const root = new Directory(Paths.cache, 'packs');
  const rootUri = root.uri;
  const getUri = (filePath: string) => Paths.join(rootUri, filePath);
  return {
    async appendBytes(filePath, bytes) {
      const file = new File(root, filePath);
      if (!file.exists) file.create({ intermediates: true });
      // Unlike `File.write` on Android, a handle retries a partial write, so a full disk always throws.
      withOpenFile(file, FileMode.Append, (handle) => handle.writeBytes(bytes.slice()));
    },
    readBytes: async (filePath, offset, length) =>
      withOpenFile(new File(root, filePath), FileMode.ReadOnly, (handle) => {
        handle.offset = offset;
        return handle.readBytes(length);
      }),
    readText: (filePath) => new File(root, filePath).text(),
    // `File.md5` and `Directory.size` block the JavaScript thread for a time that grows with the pack.
    async getMd5(filePath) {
      const info = await getInfoAsync(getUri(filePath), { md5: true });
      if (!info.exists || !info.md5) throw new Error(`Cannot read ${filePath}`);
      return info.md5;
    },
    async getDirectorySize(directoryName) {
      const info = await getInfoAsync(getUri(directoryName));
      if (!info.exists) throw new Error(`Cannot read ${directoryName}`);
      return info.size;
    },
    listDirectories: async () => (root.exists ? root.list().map(({ name }) => name) : []),
    async removeDirectory(directoryName) {
      const directory = new Directory(root, directoryName);
      if (directory.exists) directory.delete();
    },
    getUri,
  };
}

export function createDevicePackServices(): PackServices {
  const serverUrl = process.env.EXPO_PUBLIC_PACK_SERVER_URL;
  return {
    source: serverUrl ? createHttpPackSource(serverUrl, fetch) : undefined,
    storage: createDevicePackStorage(),
    appVersion: Constants.expoConfig?.version ?? '',
  };
}
