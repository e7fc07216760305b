import { getInfoAsync } from 'expo-file-system/legacy';

import { createDevicePackServices } from './device-packs';

jest.mock('expo/fetch', () => ({}));
jest.mock('expo-file-system', () => ({
  Directory: class {
    uri = 'file:///cache/packs';
  },
  Paths: { join: (...segments: string[]) => segments.join('/') },
}));
jest.mock('expo-file-system/legacy', () => ({ getInfoAsync: jest.fn() }));

it('has no source, and so makes no request, without a server address', () => {
  jest.replaceProperty(process, 'env', { ...process.env, EXPO_PUBLIC_PACK_SERVER_URL: '' });
  expect(createDevicePackServices().source).toBeUndefined();
});

it.each(['getMd5', 'getDirectorySize'] as const)('rejects %s for a path that the system has purged', async (method) => {
  jest.mocked(getInfoAsync).mockResolvedValue({ exists: false, isDirectory: false, uri: '' });
  await expect(createDevicePackServices().storage[method]('pack-2')).rejects.toThrow('Cannot read pack-2');
});
