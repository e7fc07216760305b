import { createHash } from 'node:crypto';
import * as fs from 'node:fs';
import path from 'node:path';
import { pathToFileURL } from 'node:url';

import type { PackStorage } from '@/services/packs/types';

function withOpenFile<Result>(filePath: string, operate: (descriptor: number) => Result): Result {
  const descriptor = fs.openSync(filePath, 'r');
  try {
    return operate(descriptor);
  } finally {
    fs.closeSync(descriptor);
  }
}

async function sumFileSizes(directory: string): Promise<number> {
  let size = 0;
  for (const entry of await fs.promises.readdir(directory, { withFileTypes: true })) {
    const entryPath = path.join(directory, entry.name);
    size += entry.isDirectory() ? await sumFileSizes(entryPath) : fs.statSync(entryPath).size;
  }
  return size;
}

/** Blocks the thread wherever expo-file-system does, so that a benchmark sees the same stalls as a phone. */
export function createNodePackStorage(rootDirectory: string): PackStorage {
  const resolvePath = (filePath: string) => path.join(rootDirectory, filePath);
  return {
    async appendBytes(filePath, bytes) {
      fs.mkdirSync(path.dirname(resolvePath(filePath)), { recursive: true });
      fs.appendFileSync(resolvePath(filePath), bytes);
    },
    readBytes: async (filePath, offset, length) =>
      withOpenFile(resolvePath(filePath), (descriptor) => {
        const bytes = new Uint8Array(length);
        return bytes.subarray(0, fs.readSync(descriptor, bytes, 0, length, offset));
      }),
    readText: (filePath) => fs.promises.readFile(resolvePath(filePath), 'utf8'),
    async getMd5(filePath) {
      const hash = createHash('md5');
      for await (const bytes of fs.createReadStream(resolvePath(filePath))) hash.update(bytes);
      return hash.digest('hex');
    },
    getDirectorySize: (directoryName) => sumFileSizes(resolvePath(directoryName)),
    listDirectories: async () => fs.readdirSync(rootDirectory),
    removeDirectory: async (directoryName) => fs.rmSync(resolvePath(directoryName), { recursive: true, force: true }),
    getUri: (filePath) => pathToFileURL(resolvePath(filePath)).href,
  };
}
