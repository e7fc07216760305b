import { STORAGE_KEYS } from '@/constants/storage-keys';
import { getPackName, PACK_TIMEOUT_MS, UnusablePackError } from '@/lib/packs/release';

import { waitWithTimeout } from './async-steps';
import type { InstalledPack } from './installed-pack';
import type { PackDependencies } from './types';

interface RefreshOptions {
  currentVersion: number;
  signal: AbortSignal;
  timeoutMs?: number;
}

/** Installs the latest release and returns it, or returns undefined if there is none to download. */
export async function refreshPack(
  dependencies: PackDependencies,
  { currentVersion, signal, timeoutMs = PACK_TIMEOUT_MS }: RefreshOptions,
): Promise<InstalledPack | undefined> {
  const { source, appVersion } = dependencies.packs;
  if (!source || signal.aborted) return undefined;
  const requests = new AbortController();
  const waitForSource = <Value>(promise: Promise<Value>) => waitWithTimeout(promise, timeoutMs, signal);

  try {
    const release = await waitForSource(source.getLatestRelease(requests.signal));
    if (release.version <= currentVersion) return undefined;
    const attemptKey = `${getPackName(release)} ${appVersion}`;
    if ((await dependencies.storage.getItem(STORAGE_KEYS.unusablePack)) === attemptKey) return undefined;

    // eslint-disable-next-line @typescript-eslint/no-require-imports -- An import would build fflate's tables at every launch.
    const { installPack }: typeof import('./install-pack') = require('./install-pack');
    const readChunk = await waitForSource(source.openArchive(release.url, requests.signal));
    return await installPack(dependencies, release, () => waitForSource(readChunk()), signal).catch(async (error) => {
      if (error instanceof UnusablePackError) await dependencies.storage.setItem(STORAGE_KEYS.unusablePack, attemptKey);
      throw error;
    });
  } catch (error) {
    // Closes a connection that is still open, such as after a timeout or a full disk.
    requests.abort();
    throw error;
  }
}
