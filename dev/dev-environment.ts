import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';

import { createCatalog } from '@/lib/content/catalog';
import { observeForeground } from '@/services/app-state';
import { createDeviceAudioOutput } from '@/services/audio/output';
import { BUNDLED_PACK } from '@/services/bundled-pack';
import { observeFontScale } from '@/services/font-scale';
import { deviceHaptics } from '@/services/haptics';
import { deviceLinks } from '@/services/links';
import { createObservable } from '@/services/observable';
import { observeReducedMotion } from '@/services/reduced-motion';
import { writeProgress } from '@/services/storage/progress-storage';
import { DeviceTimePicker } from '@/services/time-picker';
import type { Services } from '@/services/types';

import { deferUntilFirstGesture } from './browser-audio';
import type { LaunchOptions } from './launch-options';
import { createDevPackServices } from './packs/dev-packs';
import { createPresetProgress, type PresetName } from './presets';
import { FakeClock } from './stand-ins/fake-clock';
import { FakeReminders } from './stand-ins/fake-reminders';
import { FakeTimePicker } from './stand-ins/FakeTimePicker';
import { addStandInVoices, observeStandInVoices } from './voices/stand-in-voices';

export type DevEnvironment = ReturnType<typeof createDevEnvironment>;

/** Keeps the real adapters that run everywhere, and hands in controllable stand-ins for the rest. */
export function createDevEnvironment(options: LaunchOptions) {
  const isBrowser = Platform.OS === 'web';
  const clock = new FakeClock(options.now);
  const deviceAudioOutput = createDeviceAudioOutput();
  const { audioOutput, isStandInPlaying } = observeStandInVoices(
    isBrowser ? deferUntilFirstGesture(deviceAudioOutput) : deviceAudioOutput,
  );

  const savePreset = (name: PresetName) =>
    writeProgress(AsyncStorage, createPresetProgress(createCatalog(BUNDLED_PACK.content), name, clock.getNow()));
  const launchPresetSaved = options.preset && savePreset(options.preset);

  const services = {
    bundledPack: options.voices ? addStandInVoices(BUNDLED_PACK) : BUNDLED_PACK,
    packs: createDevPackServices(BUNDLED_PACK.content, options.packSource),
    storage: {
      getItem: async (key: string) => {
        await launchPresetSaved;
        return AsyncStorage.getItem(key);
      },
      setItem: AsyncStorage.setItem,
      removeItem: AsyncStorage.removeItem,
    },
    clock,
    audioOutput,
    haptics: deviceHaptics,
    links: deviceLinks,
    reminders: new FakeReminders(options.notifications),
    TimePicker: isBrowser ? FakeTimePicker : DeviceTimePicker,
    isForeground: observeForeground(),
    isMuted: createObservable(options.muted),
    isOnline: createObservable(!options.offline),
    isLowPowerMode: createObservable(options.lowPower),
    prefersReducedMotion: observeReducedMotion(),
    fontScale: options.fontScale ? createObservable(options.fontScale) : observeFontScale(),
  } satisfies Services;

  return { services, isStandInPlaying, savePreset };
}
