import { Platform } from 'react-native';
import { VolumeManager } from 'react-native-volume-manager';

import { observeMuted } from './mute-detection';
import { createObservable } from './observable';

jest.mock('react-native-volume-manager', () => ({
  RINGER_MODE: { silent: 0, vibrate: 1, normal: 2 },
  VolumeManager: {
    getVolume: jest.fn(),
    getRingerMode: jest.fn(),
    addSilentListener: jest.fn(),
    addRingerListener: jest.fn(),
    addVolumeListener: jest.fn(),
  },
}));
jest.useFakeTimers();

const volumeManager = jest.mocked(VolumeManager);
const isAndroid = Platform.OS === 'android';

async function startObserving(volume: number, ringerMode: 0 | 1 | 2 = 2) {
  volumeManager.getVolume.mockResolvedValue({ volume });
  volumeManager.getRingerMode.mockResolvedValue(isAndroid ? ringerMode : undefined);
  const isForeground = createObservable(true);
  const isMuted = observeMuted(isForeground);
  const readMuted = () => jest.runAllTimersAsync().then(isMuted.getValue);
  await readMuted();
  return { isForeground, readMuted };
}

it('is muted at media volume 0', async () => {
  const { readMuted } = await startObserving(0);
  expect(await readMuted()).toBe(true);
});

it('is muted in silent mode', async () => {
  const { readMuted } = await startObserving(0.5, 0);
  if (!isAndroid) volumeManager.addSilentListener.mock.lastCall?.[0]({ isMuted: true, initialQuery: true });
  expect(await readMuted()).toBe(true);
});

it('is not muted on vibrate, where media still plays', async () => {
  const { readMuted } = await startObserving(0.5, 1);
  expect(await readMuted()).toBe(false);
});

it('takes the volume from a change event while getVolume still reports the previous one', async () => {
  const { readMuted } = await startObserving(0.5);
  volumeManager.addVolumeListener.mock.lastCall?.[0]({ volume: 0 });
  expect(await readMuted()).toBe(true);
});

it('ignores the volume of another stream', async () => {
  const { readMuted } = await startObserving(0.5);
  volumeManager.addVolumeListener.mock.lastCall?.[0]({ volume: 0, type: 'alarm' });
  expect(await readMuted()).toBe(false);
});

it('notices a volume change that was made in the background', async () => {
  const { isForeground, readMuted } = await startObserving(0.5);
  isForeground.setValue(false);
  volumeManager.getVolume.mockResolvedValue({ volume: 0 });
  isForeground.setValue(true);
  expect(await readMuted()).toBe(true);
});
