import { Platform } from 'react-native';
import { z } from 'zod';

import { PACK_SOURCE_MODES } from './packs/fake-pack-source';
import { PRESET_NAMES } from './presets';

const createFlagSchema = (defaultValue: boolean) => z.stringbool().default(defaultValue);

const launchOptionsSchema = z.object({
  preset: z.enum(PRESET_NAMES).optional(),
  /** The instant at which the clock starts, such as `2027-01-11T09:00`. */
  now: z.coerce.date().optional(),
  offline: createFlagSchema(false),
  muted: createFlagSchema(false),
  lowPower: createFlagSchema(false),
  /** The text-size factor that layouts are told. It does not scale the text itself. */
  fontScale: z.coerce.number().positive().optional(),
  notifications: createFlagSchema(true),
  voices: createFlagSchema(true),
  packSource: z.enum(PACK_SOURCE_MODES).optional(),
  panel: createFlagSchema(true),
});

export type LaunchOptions = z.infer<typeof launchOptionsSchema>;

/** Reads the preview's URL parameters. A phone has none and starts with the defaults. */
export function readLaunchOptions(): LaunchOptions {
  if (Platform.OS !== 'web') return launchOptionsSchema.parse({});
  const url = new URL(window.location.href);
  const options = launchOptionsSchema.parse(Object.fromEntries(url.searchParams));
  // A reload must not apply the preset again.
  url.searchParams.delete('preset');
  window.history.replaceState(null, '', url);
  return options;
}
