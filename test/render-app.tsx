import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';

import builtContent from '@/assets/pack/content.json';
import { TAP_GUARD_MS } from '@/components/ui/TapGuard';
import { STORAGE_KEYS } from '@/constants/storage-keys';
import { ServicesContext } from '@/contexts/services';
import { createMemoryPackStorage } from '@/dev/packs/memory-pack-storage';
import { FakeClock } from '@/dev/stand-ins/fake-clock';
import { FakeReminders } from '@/dev/stand-ins/fake-reminders';
import { FakeTimePicker } from '@/dev/stand-ins/FakeTimePicker';
import { createObservable } from '@/services/observable';

import { NOW } from './catalog';
import { createFakeAudioOutput } from './fake-audio-output';
import { createMemoryStorage } from './memory-storage';

const clearImports = (item) => ({ ...item, audioAsset: undefined, reviewed: false });

/** The game's scripts before any recording or review, so that importing real ones changes no test. */
const content = {
  ...builtContent,
  lines: builtContent.lines.map(clearImports),
  phrases: builtContent.phrases.map(clearImports),
  credits: { voiceActors: [], reviewers: [] },
};

/** Resolves every asset key to a source whose `uri` is that key. */
export function createBundledPack(packContent = content) {
  const sources = {};
  return { content: packContent, assets: new Proxy(sources, { get: (_, uri) => (sources[uri] ??= { uri }) }) };
}

/** A pack in which every phrase has a recording. */
export const createRecordedPack = () =>
  createBundledPack({
    ...content,
    phrases: content.phrases.map((phrase) => ({ ...phrase, audioAsset: `audio/voice/${phrase.id}.m4a` })),
  });

export function createServices({ progress, settings, ...overrides } = {}) {
  return {
    bundledPack: createBundledPack(),
    packs: { source: undefined, storage: createMemoryPackStorage(), appVersion: 'test' },
    storage: createMemoryStorage({
      ...(progress && { [STORAGE_KEYS.progress]: JSON.stringify(progress) }),
      ...(settings && { [STORAGE_KEYS.settings]: JSON.stringify(settings) }),
    }),
    clock: new FakeClock(NOW),
    audioOutput: createFakeAudioOutput(),
    haptics: { signalAnswer: jest.fn(), signalStamp: jest.fn() },
    links: { openWebPage: jest.fn(async () => undefined), openSystemSettings: jest.fn() },
    reminders: new FakeReminders(true),
    TimePicker: FakeTimePicker,
    isForeground: createObservable(true),
    isMuted: createObservable(false),
    isOnline: createObservable(true),
    isLowPowerMode: createObservable(false),
    prefersReducedMotion: createObservable(false),
    fontScale: createObservable(1),
    ...overrides,
  };
}

export const advanceTime = (durationMs) => act(() => jest.advanceTimersByTimeAsync(durationMs));

/** Launches the whole app at `path` on `services`. Launching again on the same services is a relaunch. */
export async function launchApp(services, path = '/') {
  renderRouter('app', {
    initialUrl: path,
    wrapper: ({ children }) => <ServicesContext value={services}>{children}</ServicesContext>,
  });
  await advanceTime(1);
  await advanceTime(TAP_GUARD_MS);
  return services;
}

export const renderApp = (path, options) => launchApp(createServices(options), path);

export async function relaunchApp(services, path) {
  screen.unmount();
  await launchApp(services, path);
}

export const getControl = (name, role = 'button') => screen.getAllByRole(role, { name }).at(-1);

export async function tapControl(name, role) {
  fireEvent.press(getControl(name, role));
  await advanceTime(TAP_GUARD_MS);
}

export async function chooseAnswer(option) {
  await tapControl(option, 'radio');
  await tapControl('Check');
}

export const readProgress = ({ storage }) => JSON.parse(storage.values.get(STORAGE_KEYS.progress));
export const readSettings = ({ storage }) => JSON.parse(storage.values.get(STORAGE_KEYS.settings));
