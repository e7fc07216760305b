import fc from 'fast-check';

import { STORAGE_KEYS } from '@/constants/storage-keys';
import { INITIAL_PROGRESS } from '@/lib/progress/schema';
import { createProgressAfter, FIRST_SCENE } from '@/test/catalog';
import { createMemoryStorage } from '@/test/memory-storage';
import releasedSave from '@/test/saves/format-1.json';

import { loadProgress, NewerSaveFormatError, writeProgress } from './progress-storage';

const progress = createProgressAfter([FIRST_SCENE]);
const serializedSave = JSON.stringify(progress);
const createStorage = (save, backup) =>
  createMemoryStorage({ [STORAGE_KEYS.progress]: save, [STORAGE_KEYS.progressBackup]: backup });

it('starts fresh without a notice when nothing is stored', async () => {
  expect(await loadProgress(createMemoryStorage())).toEqual({ progress: INITIAL_PROGRESS });
});

it('loads what was written', async () => {
  const storage = createMemoryStorage();
  await writeProgress(storage, progress);
  expect(await loadProgress(storage)).toEqual({ progress });
});

it('opens a format 1 save whole', async () => {
  expect(await loadProgress(createStorage(JSON.stringify(releasedSave), null))).toEqual({ progress: releasedSave });
});

it('loads the backup wherever the save is cut off', async () => {
  await fc.assert(
    fc.asyncProperty(fc.nat(serializedSave.length - 1), async (length) => {
      const storage = createStorage(serializedSave.slice(0, length), serializedSave);
      expect(await loadProgress(storage)).toEqual({ progress, recovery: 'restoredBackup' });
    }),
  );
});

it.each([{ districtId: 'parade', x: NaN, z: 0 }, { districtId: 'removed-district' }])(
  'drops only the city position when it is %j',
  async (cityPosition) => {
    const storage = createMemoryStorage();
    await writeProgress(storage, { ...progress, cityPosition });
    expect(await loadProgress(storage)).toEqual({ progress });
  },
);

it('keeps a corrupt save and its corrupt backup under another key', async () => {
  const storage = createStorage('{"a', '{"b');
  await loadProgress(storage);
  expect(JSON.parse(storage.values.get(STORAGE_KEYS.corruptProgress))).toEqual({
    serializedSave: '{"a',
    serializedBackup: '{"b',
  });
});

it('refuses a save in a newer format, even with a readable backup', async () => {
  await expect(loadProgress(createStorage('{"formatVersion":2}', serializedSave))).rejects.toThrow(
    NewerSaveFormatError,
  );
});
