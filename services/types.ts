import type { AudioOutput } from './audio/output';
import type { BundledPack } from './bundled-pack';
import type { Clock } from './clock';
import type { Haptics } from './haptics';
import type { Links } from './links';
import type { Observable } from './observable';
import type { PackServices } from './packs/types';
import type { Reminders } from './reminders';
import type { KeyValueStorage } from './storage/key-value-storage';
import type { TimePicker } from './time-picker';

/** Everything that the app needs from outside. An entry point hands one set to `registerApp`. */
export interface Services {
  bundledPack: BundledPack;
  packs: PackServices;
  storage: KeyValueStorage;
  clock: Clock;
  audioOutput: AudioOutput;
  haptics: Haptics;
  links: Links;
  reminders: Reminders;
  TimePicker: TimePicker;
  isForeground: Observable<boolean>;
  isMuted: Observable<boolean>;
  isOnline: Observable<boolean>;
  isLowPowerMode: Observable<boolean>;
  prefersReducedMotion: Observable<boolean>;
  fontScale: Observable<number>;
}
