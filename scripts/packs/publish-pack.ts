import { createHash } from 'node:crypto';
import { mkdirSync, readFileSync, renameSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { LATEST_FILE } from '@/backend/config';
import { listAssetReferences } from '@/lib/content/rules/assets';
import type { Content } from '@/lib/content/schema';
import { parseJson } from '@/lib/json';
import { createArchive } from '@/lib/packs/archive';
import {
  CONTENT_ENTRY_NAME,
  getPackName,
  MAX_PACK_BYTES,
  MAX_PACK_ENTRY_COUNT,
  type PackRelease,
  packReleaseSchema,
} from '@/lib/packs/release';

import { InputError, throwIfAny } from '../content/errors';
import { VOICE_ASSET_PREFIX } from '../content/ids';
import { createFileReader, FILES, listAssetKeys, PACK_PATH } from '../content/project';

function assertWithinLimits(fileCount: number, byteCount: number): void {
  const problems = [];
  if (fileCount > MAX_PACK_ENTRY_COUNT)
    problems.push(`The pack has ${fileCount} files; the limit is ${MAX_PACK_ENTRY_COUNT}`);
  if (byteCount > MAX_PACK_BYTES) problems.push(`The pack has ${byteCount} bytes; the limit is ${MAX_PACK_BYTES}`);
  throwIfAny(problems);
}

/** Leaves out recordings whose text has changed, which nothing plays. */
export function readPackEntries(rootDirectory: string, content: Content): Record<string, Uint8Array> {
  const referencedKeys = new Set(listAssetReferences(content).map(({ assetKey }) => assetKey));
  const assetKeys = listAssetKeys(rootDirectory).filter(
    (key) => referencedKeys.has(key) || !key.startsWith(VOICE_ASSET_PREFIX),
  );
  const getFilePath = (key: string) => path.join(rootDirectory, PACK_PATH, key);
  const assetByteCount = assetKeys.reduce((total, key) => total + statSync(getFilePath(key)).size, 0);
  assertWithinLimits(assetKeys.length + 1, assetByteCount);
  return {
    [CONTENT_ENTRY_NAME]: Buffer.from(JSON.stringify(content)),
    ...Object.fromEntries(assetKeys.map((key) => [key, readFileSync(getFilePath(key))])),
  };
}

/** Throws `InputError` for an archive that the app would refuse. */
export function buildArchive(entries: Record<string, Uint8Array>): Uint8Array {
  const archive = createArchive(entries);
  assertWithinLimits(Object.keys(entries).length, archive.length);
  return archive;
}

function writeFileAtomically(filePath: string, data: string | Uint8Array): void {
  const temporaryPath = path.join(path.dirname(filePath), `.${process.pid}.tmp`);
  writeFileSync(temporaryPath, data, { flush: true });
  renameSync(temporaryPath, filePath);
}

function readLatestRelease(packsDirectory: string): PackRelease | undefined {
  const text = createFileReader(packsDirectory)(LATEST_FILE);
  if (text === undefined) return undefined;
  const release = packReleaseSchema.safeParse(parseJson(text)).data;
  if (release) return release;
  throw new InputError([
    `${path.join(packsDirectory, LATEST_FILE)}: Not a valid release; restore it, or delete it and use a new version`,
  ]);
}

/** Writes the archive and then the pointer to it, so that a running server never offers half a pack. */
export function publishPack(packsDirectory: string, version: number, archive: Uint8Array): PackRelease {
  const checksum = createHash('md5').update(archive).digest('hex');
  const latest = readLatestRelease(packsDirectory);
  if (latest && latest.version >= version && latest.checksum !== checksum) {
    throw new InputError([
      `${FILES.pack}: Version ${latest.version} is already published, so phones would ignore version ${version}; set version to ${latest.version + 1}`,
    ]);
  }
  const archiveName = `${getPackName({ version, checksum })}.zip`;
  const release = { version, checksum, url: `/packs/${archiveName}` };
  mkdirSync(packsDirectory, { recursive: true });
  writeFileAtomically(path.join(packsDirectory, archiveName), archive);
  writeFileAtomically(path.join(packsDirectory, LATEST_FILE), `${JSON.stringify(release)}\n`);
  return release;
}
