import AsyncStorage from '@react-native-async-storage/async-storage';

import { observeForeground } from './app-state';
import { createDeviceAudioOutput } from './audio/output';
import { observeLowPowerMode } from './battery';
import { BUNDLED_PACK } from './bundled-pack';
import { systemClock } from './clock';
import { observeFontScale } from './font-scale';
import { deviceHaptics } from './haptics';
import { deviceLinks } from './links';
import { observeMuted } from './mute-detection';
import { observeOnline } from './network';
import { createDevicePackServices } from './packs/device-packs';
import { observeReducedMotion } from './reduced-motion';
import { createDeviceReminders } from './reminders';
import { DeviceTimePicker } from './time-picker';
import type { Services } from './types';

export function createDeviceServices(): Services {
  const isForeground = observeForeground();
  return {
    bundledPack: BUNDLED_PACK,
    packs: createDevicePackServices(),
    storage: AsyncStorage,
    clock: systemClock,
    // Mute detection changes the iOS audio session when it starts, so it starts before the audio output.
    isMuted: observeMuted(isForeground),
    audioOutput: createDeviceAudioOutput(),
    haptics: deviceHaptics,
    links: deviceLinks,
    reminders: createDeviceReminders(),
    TimePicker: DeviceTimePicker,
    isForeground,
    isOnline: observeOnline(),
    isLowPowerMode: observeLowPowerMode(),
    prefersReducedMotion: observeReducedMotion(),
    fontScale: observeFontScale(),
  };
}
