import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { act, renderHook, waitFor } from '@testing-library/react-native';
import { strToU8 } from 'fflate';
import { type ReactNode, Suspense } from 'react';

import { STORAGE_KEYS } from '@/constants/storage-keys';
import { FAKE_PACK_VERSION, FakePackSource, type PackSourceMode } from '@/dev/packs/fake-pack-source';
import { computeMd5, createMemoryPackStorage } from '@/dev/packs/memory-pack-storage';
import { createPresetProgress } from '@/dev/presets';
import { createCatalog, getShownPhraseIds } from '@/lib/content/catalog';
import type { Content } from '@/lib/content/schema';
import { createArchive } from '@/lib/packs/archive';
import { selectDueReviews } from '@/lib/practice/session';
import { findResumePosition, getStartPosition } from '@/lib/progress/scene-position';
import { getOpenDayNumber } from '@/lib/progress/scene-states';
import { BUNDLED_PACK } from '@/services/bundled-pack';
import { createObservable } from '@/services/observable';
import type { PackSource } from '@/services/packs/types';
import type { Services } from '@/services/types';
import { createMemoryStorage } from '@/test/memory-storage';

import { ContentProvider, useContent } from './content';
import { NoticesProvider } from './notices';
import { PacksProvider, usePacks } from './packs';
import { PausedActivityProvider, usePausedActivity } from './paused-activity';
import { ProgressProvider, useProgress } from './progress';
import { ServicesContext } from './services';

const mockSegments = createObservable(['(tabs)']);
jest.mock('expo-router', () => ({
  useSegments: () => jest.requireActual('@/hooks/useObservable').useObservable(mockSegments),
}));

const { content } = BUNDLED_PACK;
const catalog = createCatalog(content);
const firstScene = catalog.sceneById.get('greet-miss-pearl');
const NOW = new Date(2027, 0, 11, 9);
const WAIT_OPTIONS = { timeout: 30_000 };

beforeEach(() => mockSegments.setValue(['(tabs)']));

const createFakeSource = (mode: PackSourceMode) => new FakePackSource(content, () => mode);

function createSourceOf(packContent: Content, assets = {}): PackSource {
  const archive = createArchive({
    'content.json': strToU8(JSON.stringify({ ...packContent, version: FAKE_PACK_VERSION })),
    ...assets,
  });
  const chunks = [archive];
  return {
    getLatestRelease: async () => ({ version: FAKE_PACK_VERSION, checksum: computeMd5(archive), url: '/packs/a.zip' }),
    openArchive: async () => async () => chunks.pop(),
  };
}

function createPhone(source: PackSource, bundledContent = content) {
  const storage = createMemoryStorage();
  const services = {
    bundledPack: { ...BUNDLED_PACK, content: bundledContent },
    packs: { source, storage: createMemoryPackStorage(), appVersion: 'test' },
    storage,
    clock: { getNow: () => NOW, subscribe: () => () => undefined },
    isForeground: createObservable(true),
    isOnline: createObservable(true),
  } satisfies Partial<Services>;

  async function launch() {
    const queryClient = new QueryClient();
    const providers = [NoticesProvider, PausedActivityProvider, PacksProvider, ContentProvider, ProgressProvider];
    const wrapper = ({ children }: { children: ReactNode }) => (
      <ServicesContext value={services as unknown as Services}>
        <QueryClientProvider client={queryClient}>
          <Suspense>
            {providers.reduceRight(
              (inner, Provider) => (
                <Provider>{inner}</Provider>
              ),
              children,
            )}
          </Suspense>
        </QueryClientProvider>
      </ServicesContext>
    );
    const useApp = () => ({ ...useContent(), ...usePacks(), ...usePausedActivity(), ...useProgress() });
    const { result, unmount } = renderHook(useApp, { wrapper });
    await waitFor(() => expect(result.current).not.toBeNull(), WAIT_OPTIONS);
    const waitForRefresh = async () => {
      await waitFor(() => expect(queryClient.isFetching()).toBe(0), WAIT_OPTIONS);
      // TanStack Query notifies its observers on a timer.
      await act(() => new Promise((resolve) => setTimeout(resolve, 0)));
    };
    return { result, unmount, waitForRefresh, getVersion: () => result.current.catalog.version };
  }
  return { services, storedValues: storage.values, launch };
}

it('switches to a new pack, and launches with it offline', async () => {
  const phone = createPhone(createFakeSource('update'));
  const app = await phone.launch();
  await app.waitForRefresh();
  expect(app.getVersion()).toBe(FAKE_PACK_VERSION);
  app.unmount();
  phone.services.isOnline.setValue(false);
  expect((await phone.launch()).getVersion()).toBe(FAKE_PACK_VERSION);
});

it('resolves an asset from the pack if it is there, and else from the bundle', async () => {
  const [packKey, bundledKey] = ['images/stamps/portland.webp', 'images/stamps/hanover.webp'];
  const app = await createPhone(createSourceOf(content, { [packKey]: strToU8('new') })).launch();
  await app.waitForRefresh();
  expect(app.result.current.resolveAsset(packKey)).toEqual({ uri: expect.stringContaining(btoa('new')) });
  expect(app.result.current.resolveAsset(bundledKey)).toBe(BUNDLED_PACK.assets[bundledKey]);
});

it.each(['upToDate', 'serverError', 'badChecksum'] as const)(
  'asks once per launch, when online, in mode %s',
  async (mode) => {
    const source = createFakeSource(mode);
    const getLatestRelease = jest.spyOn(source, 'getLatestRelease');
    const { services, launch } = createPhone(source);
    services.isOnline.setValue(false);
    const app = await launch();
    expect(getLatestRelease).not.toHaveBeenCalled();
    for (const isOnline of [true, false, true]) {
      act(() => services.isOnline.setValue(isOnline));
      await app.waitForRefresh();
    }
    expect(getLatestRelease).toHaveBeenCalledTimes(1);
    expect(app.getVersion()).toBe(content.version);
  },
);

it('resolves a pack asset to the same source each time, so that a playing loop is not restarted', async () => {
  const assetKey = 'audio/music/home.m4a';
  const app = await createPhone(createSourceOf(content, { [assetKey]: strToU8('audio') })).launch();
  await app.waitForRefresh();
  const { resolveAsset } = app.result.current;
  expect(resolveAsset(assetKey)).toHaveProperty('uri');
  expect(resolveAsset(assetKey)).toBe(resolveAsset(assetKey));
});

it('switches only after the scene is closed and no longer paused', async () => {
  mockSegments.setValue(['scene', '[sceneId]']);
  const app = await createPhone(createFakeSource('update')).launch();
  await app.waitForRefresh();
  expect(app.getVersion()).toBe(content.version);
  act(() => {
    app.result.current.reportSceneRun({ sceneId: firstScene.id, isReplay: false, position: undefined });
    app.result.current.pauseScene();
    mockSegments.setValue(['(tabs)']);
  });
  expect(app.getVersion()).toBe(content.version);
  act(() => app.result.current.clearPausedActivity());
  expect(app.getVersion()).toBe(FAKE_PACK_VERSION);
});

describe('Reset', () => {
  it('returns to the bundled pack and removes the downloaded one', async () => {
    const { services, storedValues, launch } = createPhone(createFakeSource('update'));
    const app = await launch();
    await app.waitForRefresh();
    act(() => app.result.current.resetPacks());
    await waitFor(async () => expect(await services.packs.storage.listDirectories()).toEqual([]));
    expect(app.getVersion()).toBe(content.version);
    expect(storedValues.has(STORAGE_KEYS.contentPack)).toBe(false);
  });

  it('aborts a running download and removes its file', async () => {
    const chunks = [new Uint8Array(10)];
    const openArchive = jest.fn<ReturnType<PackSource['openArchive']>, Parameters<PackSource['openArchive']>>(
      async () => async () => chunks.pop() ?? new Promise(() => undefined),
    );
    const { services, launch } = createPhone({ ...createSourceOf(content), openArchive });
    const app = await launch();
    await waitFor(async () => expect(await services.packs.storage.listDirectories()).toHaveLength(1));
    act(() => app.result.current.resetPacks());
    await waitFor(async () => expect(await services.packs.storage.listDirectories()).toEqual([]));
    expect(openArchive.mock.calls.map(([, signal]) => signal.aborted)).toEqual([true]);
  });
});

describe('progress under a new pack', () => {
  it('keeps Day 4 and the stamps when Day 1 gains a scene, and counts only the phrases that remain', async () => {
    const droppedPhrase = { ...catalog.phraseById.get('wah-gwaan'), id: 'dropped' };
    const days = content.days.map((day) => (day.number === 1 ? { ...day, sceneIds: day.sceneIds.slice(0, -1) } : day));
    const oldContent = { ...content, days, phrases: [...content.phrases, droppedPhrase] };
    const progress = createPresetProgress(createCatalog(oldContent), 'day-4', new Date(2027, 0, 1));
    const reviews = { ...progress.reviews, dropped: { ...progress.reviews['wah-gwaan'], phraseId: 'dropped' } };
    const phone = createPhone(createSourceOf(content), oldContent);
    phone.storedValues.set(STORAGE_KEYS.progress, JSON.stringify({ ...progress, reviews }));

    const app = await phone.launch();
    await app.waitForRefresh();
    const { current } = app.result;
    expect(current.catalog.version).toBe(FAKE_PACK_VERSION);
    expect(getOpenDayNumber(current.catalog, current.progress)).toBe(4);
    expect(current.stampCount).toBe(14);
    expect(current.dueCount).toBe(Object.keys(reviews).length - 1);
    expect(selectDueReviews(current.reviews, current.today).map((review) => review.phraseId)).not.toContain('dropped');
  });

  it('restarts a scene that was left on line 6 and now has 4 lines', async () => {
    const lineIds = firstScene.lineIds.slice(0, 4);
    const phraseIds = firstScene.lineIds.map(catalog.lineById.get).flatMap(getShownPhraseIds);
    const lines = content.lines.map((line) =>
      lineIds.includes(line.id)
        ? { ...line, phraseIds, replies: undefined, nextLineId: lineIds[lineIds.indexOf(line.id) + 1] }
        : line,
    );
    const scenes = content.scenes.map((scene) => (scene === firstScene ? { ...scene, lineIds } : scene));
    const phone = createPhone(createSourceOf({ ...content, scenes, lines }));
    phone.services.isOnline.setValue(false);
    const { result, waitForRefresh } = await phone.launch();
    const findPosition = () =>
      findResumePosition(result.current.progress, result.current.catalog.sceneById.get(firstScene.id));
    const position = { ...getStartPosition(firstScene), lineId: firstScene.lineIds[5] ?? '', lineIndex: 5 };
    await act(async () => result.current.saveSceneMove({ scene: firstScene, position }));
    expect(findPosition()?.lineIndex).toBe(5);

    act(() => phone.services.isOnline.setValue(true));
    await waitForRefresh();
    expect(findPosition()).toBeUndefined();
  });
});
