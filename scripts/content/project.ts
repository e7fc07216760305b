import { existsSync, mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { assetKeySchema } from '@/lib/content/schema';

import { InputError, throwIfAny } from './errors';

/** Files are named by their POSIX path from the project root, which is also how problems name them. */
export const FILES = {
  pack: 'content/pack.yaml',
  credits: 'content/credits.yaml',
  characters: 'content/characters.yaml',
  parishes: 'content/parishes.yaml',
  days: 'content/days.yaml',
  glossary: 'content/glossary.yaml',
  streetTalk: 'content/street-talk.yaml',
  wordRules: 'content/word-rules.yaml',
  spellings: 'content/canonical-spellings.tsv',
  portraitLayers: 'assets/portrait-layers.json',
  mapLayout: 'assets/map-layout.json',
  compiledContent: 'assets/pack/content.json',
  bundledAssets: 'assets/bundled-assets.ts',
} as const;

export const PACK_PATH = 'assets/pack';

/** Matches the metadata files of macOS and the lock files of editors. */
const HIDDEN_PATH = /(^|\/)\./;

export type ReadFile = (file: string) => string | undefined;

/** The reader returns undefined for a missing file, and throws `InputError` for one that is not UTF-8. */
export function createFileReader(rootDirectory: string): ReadFile {
  return (file) => {
    const filePath = path.join(rootDirectory, file);
    if (!existsSync(filePath)) return undefined;
    const bytes = readFileSync(filePath);
    try {
      return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
    } catch {
      throw new InputError([`${file}: Not UTF-8 text; save it with the UTF-8 encoding`]);
    }
  };
}

export function writeFiles(rootDirectory: string, files: Iterable<[file: string, data: string | Uint8Array]>): void {
  for (const [file, data] of files) {
    const filePath = path.join(rootDirectory, file);
    mkdirSync(path.dirname(filePath), { recursive: true });
    writeFileSync(filePath, data);
  }
}

/** Returns the sorted POSIX paths under `directory`, relative to it, that match `pattern` and are not hidden. */
export function listFiles(directory: string, pattern = /./): string[] {
  if (!existsSync(directory)) return [];
  return readdirSync(directory, { recursive: true, encoding: 'utf8' })
    .map((file) => file.split(path.sep).join('/'))
    .filter((file) => pattern.test(file) && !HIDDEN_PATH.test(file))
    .sort();
}

/** Throws `InputError` for a file name that is not a valid asset key. */
export function listAssetKeys(rootDirectory: string): string[] {
  const assetKeys = listFiles(path.join(rootDirectory, PACK_PATH), /\.(webp|png|jpg|m4a|mp3|wav)$/i);
  throwIfAny(
    assetKeys
      .filter((assetKey) => !assetKeySchema.safeParse(assetKey).success)
      .map((assetKey) => `${PACK_PATH}/${assetKey}: Expected a subdirectory and a lower-case, hyphenated name`),
  );
  return assetKeys;
}
