import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { zipSync } from 'fflate';

import { createArchive } from '@/lib/packs/archive';
import { MAX_PACK_BYTES, MAX_PACK_ENTRY_COUNT, PACK_TIMEOUT_MS } from '@/lib/packs/release';
import {
  createEntries,
  type Interceptor,
  type PackHarness,
  startPackHarness,
  stopPackHarnesses,
} from '@/test/pack-harness';

import { refreshPack } from './refresh-pack';

const BYTE = new Uint8Array([1]);

let harness: PackHarness;
beforeEach(async () => {
  harness = await startPackHarness();
});
afterEach(stopPackHarnesses);

const countDownloads = () => harness.requestedPaths.filter((requestedPath) => requestedPath.endsWith('.zip')).length;
const listPhoneDirectories = () => readdirSync(harness.phoneDirectory);

function interceptAt(pathSuffix: string, intercept: Interceptor): void {
  harness.setInterceptor((request, response, forward) =>
    request.url?.endsWith(pathSuffix) ? intercept(request, response, forward) : forward(),
  );
}

describe('a newer pack', () => {
  it('is installed with its content, files and record', async () => {
    const music = Uint8Array.from({ length: 700_000 }, (_, index) => index % 251);
    const entries = createEntries(2, (text) => text.replace('A fruit seller waves.', 'Corrected.'));
    const { checksum } = harness.publish(
      2,
      createArchive({ ...entries, 'audio/music.m4a': music, 'audio/empty.m4a': new Uint8Array() }),
    );
    const pack = await harness.launch();
    expect(pack?.content.scenes[0]?.introText).toBe('Corrected.');
    expect(pack?.record).toMatchObject({ version: 2, checksum, installedAt: '2027-01-11T12:00:00.000Z' });
    expect(listPhoneDirectories()).toEqual([`pack-2-${checksum}`]);
    expect(readFileSync(path.join(harness.phoneDirectory, `pack-2-${checksum}/audio/music.m4a`)).equals(music)).toBe(
      true,
    );
  });

  it('may rely on bundled assets', async () => {
    const { 'images/stamps/gate.webp': _, ...entries } = createEntries(2);
    harness.dependencies.bundledPack.assets = { 'images/stamps/gate.webp': 1 };
    harness.publish(2, createArchive(entries));
    expect((await harness.launch())?.record.version).toBe(2);
  });

  it('is downloaded only once', async () => {
    harness.publish(2);
    await harness.launch();
    expect(await harness.launch()).toBeUndefined();
    expect(countDownloads()).toBe(1);
  });

  it('lets timers run between its entries', async () => {
    harness.publish(2);
    const { storage } = harness.dependencies.packs;
    const { appendBytes } = storage;
    const events: string[] = [];
    storage.appendBytes = (filePath, bytes) => {
      if (filePath.endsWith('.webp')) events.push('write');
      setTimeout(() => events.push('timer'), 0);
      return appendBytes(filePath, bytes);
    };
    await harness.launch();
    expect(events.join()).toContain('write,timer,write');
    expect(events.join()).not.toContain('write,write');
  });
});

it('downloads nothing when the latest version is the bundled one', async () => {
  harness.publish(1);
  expect(await harness.launch()).toBeUndefined();
  expect(harness.requestedPaths).toEqual(['/packs/latest']);
});

describe('the timeout', () => {
  const release = { version: 2, checksum: '0'.repeat(32), url: '/packs/a.zip' };
  beforeEach(() => void jest.useFakeTimers());
  afterEach(() => void jest.useRealTimers());

  async function getOutcomeAfter(elapsedMs: number, chunkIntervalMs: number): Promise<string> {
    harness.dependencies.packs.source = {
      getLatestRelease: async () => release,
      openArchive: async () => () => new Promise((resolve) => setTimeout(() => resolve(BYTE), chunkIntervalMs)),
    };
    let outcome = 'downloading';
    refreshPack(harness.dependencies, { currentVersion: 1, signal: new AbortController().signal }).catch((error) => {
      outcome = error.message;
    });
    await jest.advanceTimersByTimeAsync(elapsedMs);
    return outcome;
  }

  it('ends a download that sends nothing for 15 s', async () => {
    expect(await getOutcomeAfter(PACK_TIMEOUT_MS, 15_001)).toBe('No response within 15000 ms');
  });

  it('finishes a slow but steady download', async () => {
    expect(await getOutcomeAfter(PACK_TIMEOUT_MS * 10, 14_999)).toBe('downloading');
  });
});

describe('with version 2 installed', () => {
  let installedDirectories: string[];
  beforeEach(async () => {
    harness.publish(2);
    await harness.launch();
    installedDirectories = listPhoneDirectories();
  });

  async function expectFailure(expectedMessage: string | RegExp, options = {}): Promise<void> {
    await expect(harness.launch(options)).rejects.toThrow(expectedMessage);
    expect(listPhoneDirectories()).toEqual(installedDirectories);
    expect(await harness.loadVersion()).toBe(2);
  }

  const sendPortalPage: Interceptor = (_, response) => response.end('<!doctype html><title>Sign in</title>');
  const sendPart: Interceptor = (_, response) => response.writeHead(200, { 'Content-Length': 1000 }).write('PK');

  it.each<[string, string, Interceptor, string | RegExp]>([
    ['a 500 for the release', 'latest', (_, response) => response.writeHead(500).end(), 'status 500'],
    ['a 404 for the archive', '.zip', (_, response) => response.writeHead(404).end(), 'status 404'],
    ['a 206 for the archive', '.zip', (_, response) => response.writeHead(206).end('PK'), 'status 206'],
    ['a captive portal in place of the release', 'latest', sendPortalPage, 'JSON'],
    ['a captive portal in place of the archive', '.zip', sendPortalPage, 'checksum'],
    ['a release without a checksum', 'latest', (_, response) => response.end('{"version":3,"url":"/a"}'), 'checksum'],
    [
      'a connection cut during the download',
      '.zip',
      (_, response) => response.writeHead(200).write('PK', () => response.destroy()),
      /terminated|fetch failed/,
    ],
    ['no answer for the release', 'latest', () => undefined, 'No response'],
    ['no answer for the archive', '.zip', () => undefined, 'No response'],
    ['a download that stalls', '.zip', sendPart, 'No response'],
  ])('keeps it after %s, and recovers at the next launch', async (_, pathSuffix, intercept, expectedMessage) => {
    harness.publish(3);
    interceptAt(pathSuffix, intercept);
    await expectFailure(expectedMessage, expectedMessage === 'No response' ? { timeoutMs: 300 } : {});
    harness.setInterceptor(undefined);
    expect((await harness.launch())?.record.version).toBe(3);
  });

  it('keeps it when the server is unreachable', async () => {
    await harness.stopServer();
    await expectFailure('fetch failed');
  });

  it('keeps it when the checksum is wrong', async () => {
    const { url } = harness.publish(3);
    writeFileSync(path.join(harness.packsDirectory, path.basename(url)), createArchive(createEntries(4)));
    await expectFailure('checksum');
  });

  it.each(['pack.zip', 'content.json', 'portland-3.webp'])('keeps it when the disk fills at %s', async (fileName) => {
    harness.publish(3);
    const { storage } = harness.dependencies.packs;
    const { appendBytes } = storage;
    storage.appendBytes = async (filePath, bytes) => {
      await appendBytes(filePath, bytes);
      if (filePath.endsWith(fileName)) throw new Error('ENOSPC');
    };
    await expectFailure('ENOSPC');
    storage.appendBytes = appendBytes;
    expect((await harness.launch())?.record.version).toBe(3);
  });

  it('keeps it, and closes the connection, when the download is aborted', async () => {
    harness.publish(3);
    const controller = new AbortController();
    const connectionClosed = new Promise((resolve) =>
      interceptAt('.zip', (request, response, forward) => {
        sendPart(request, response.on('close', resolve), forward);
        controller.abort();
      }),
    );
    await expectFailure('aborted', { signal: controller.signal });
    await connectionClosed;
  });

  const withEntries = (entries: Record<string, Uint8Array>) => () => createArchive({ ...createEntries(3), ...entries });
  const withEdit = (oldText: string, newText: string) => () =>
    createArchive(createEntries(3, (text) => text.replace(oldText, newText)));
  const manyEntries = Object.fromEntries(
    Array.from({ length: MAX_PACK_ENTRY_COUNT }, (_, index) => [`audio/${index}.m4a`, BYTE]),
  );

  it.each<[string, () => Uint8Array, string]>([
    ['is truncated', () => createArchive(createEntries(3)).slice(0, -30), 'truncated'],
    ['is a few bytes long', () => BYTE, 'truncated'],
    ['has lost its first entry', () => createArchive(createEntries(3)).fill(0, 0, 4), 'complete entries'],
    ['has an entry above its directory', withEntries({ '../outside.webp': BYTE }), 'not a path inside the pack'],
    ['has an entry with an absolute path', withEntries({ '/images/outside.webp': BYTE }), 'not a path inside the pack'],
    ['has compressed entries', () => zipSync(createEntries(3)), 'not stored uncompressed'],
    ['is over 100 MB', () => Buffer.concat([createArchive(createEntries(3))], MAX_PACK_BYTES + 1), 'larger than'],
    ['has over 5,000 entries', withEntries(manyEntries), 'at most 5000'],
    ['has no content', () => createArchive({ 'images/a.webp': BYTE }), 'no content.json'],
    ['has content that is not JSON', withEntries({ 'content.json': BYTE }), 'Invalid content'],
    ['has an unknown schema', withEdit('"schemaVersion":1', '"schemaVersion":2'), 'schemaVersion'],
    ['has an unknown district', withEdit('"parade"', '"papine"'), 'districtId'],
    ['has another version inside', withEdit('"version":3', '"version":2'), 'expected 3'],
    ['breaks a content rule', withEdit('"nextLineId":"stall-farewell"', '"nextLineId":"gone"'), 'Dead-end'],
    ['lacks an asset', withEdit('stamps/gate.webp', 'stamps/gone.webp'), 'Missing asset'],
  ])('keeps it when a pack %s, and does not download that pack again', async (_, createBytes, expectedMessage) => {
    harness.publish(3, createBytes());
    await expectFailure(expectedMessage);
    const downloadCount = countDownloads();
    expect(await harness.launch()).toBeUndefined();
    expect(countDownloads()).toBe(downloadCount);
  });

  it('tries an unusable pack again after an app update, and a newer pack at once', async () => {
    harness.publish(3, BYTE);
    await expectFailure('truncated');
    harness.dependencies.packs.appVersion = '1.1.0';
    await expectFailure('truncated');
    harness.publish(4);
    expect((await harness.launch())?.record.version).toBe(4);
  });
});
