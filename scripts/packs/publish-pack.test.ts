import { readdirSync, truncateSync } from 'node:fs';
import path from 'node:path';

import { unzipSync } from 'fflate';

import { MAX_PACK_BYTES } from '@/lib/packs/release';
import {
  compileProject,
  createFixtureProject,
  createTemporaryDirectory,
  removeTemporaryDirectories,
} from '@/test/content-project';

import { writeFiles } from '../content/project';
import { buildArchive, publishPack, readPackEntries } from './publish-pack';

afterEach(() => {
  jest.useRealTimers();
  removeTemporaryDirectories();
});

function buildFixtureArchive(...extraAssetKeys: string[]): Uint8Array {
  const rootDirectory = createFixtureProject();
  writeFiles(
    rootDirectory,
    extraAssetKeys.map((assetKey) => [`assets/pack/${assetKey}`, 'bytes']),
  );
  return buildArchive(readPackEntries(rootDirectory, compileProject(rootDirectory)));
}

it('builds the same bytes from another checkout on another day', () => {
  const archive = buildFixtureArchive();
  jest.useFakeTimers({ now: new Date(2031, 5, 5) });
  expect(Buffer.compare(buildFixtureArchive(), archive)).toBe(0);
});

it('packs scripts, art and music, but no detached recording', () => {
  const names = Object.keys(unzipSync(buildFixtureArchive('audio/music/ska.m4a', 'audio/voice/stall-polite.m4a')));
  expect(names).toEqual(expect.arrayContaining(['content.json', 'images/stamps/gate.webp', 'audio/music/ska.m4a']));
  expect(names).not.toContain('audio/voice/stall-polite.m4a');
});

it('refuses an oversized pack before reading its files', () => {
  const rootDirectory = createFixtureProject();
  truncateSync(path.join(rootDirectory, 'assets/pack/images/stamps/gate.webp'), MAX_PACK_BYTES);
  expect(() => readPackEntries(rootDirectory, compileProject(rootDirectory))).toThrow(`the limit is ${MAX_PACK_BYTES}`);
});

it('refuses to publish over a damaged pointer, whose version is unknown', () => {
  const packsDirectory = createTemporaryDirectory();
  writeFiles(packsDirectory, [['latest', '{"version":']]);
  expect(() => publishPack(packsDirectory, 2, new Uint8Array([1]))).toThrow('latest: Not a valid release');
});

it('can publish the same pack twice, leaving only the archive and its pointer', () => {
  const packsDirectory = createTemporaryDirectory();
  publishPack(packsDirectory, 2, new Uint8Array([1]));
  const { checksum } = publishPack(packsDirectory, 2, new Uint8Array([1]));
  expect(readdirSync(packsDirectory)).toEqual(['latest', `pack-2-${checksum}.zip`]);
});

it.each([1, 2])('refuses changed content as version %d after version 2', (version) => {
  const packsDirectory = createTemporaryDirectory();
  publishPack(packsDirectory, 2, new Uint8Array([1]));
  expect(() => publishPack(packsDirectory, version, new Uint8Array([2]))).toThrow('set version to 3');
});
