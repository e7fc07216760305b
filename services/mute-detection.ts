import { RINGER_MODE, VolumeManager } from 'react-native-volume-manager';

import { createObservable, type Observable } from './observable';

/** Observes whether the phone is in silent mode or its media volume is 0. Android plays media on vibrate. */
export function observeMuted(isForeground: Observable<boolean>): Observable<boolean> {
  const isMuted = createObservable(false);
  let mediaVolume = 1;
  let isSilentSwitchOn = false;
  let isRingerSilent = false;
  const updateMuted = () => isMuted.setValue(mediaVolume === 0 || isSilentSwitchOn || isRingerSilent);

  async function refreshMuted() {
    isRingerSilent = (await VolumeManager.getRingerMode()) === RINGER_MODE.silent;
    mediaVolume = (await VolumeManager.getVolume()).volume;
    updateMuted();
  }

  VolumeManager.addSilentListener((status) => {
    isSilentSwitchOn = status.isMuted;
    void refreshMuted();
  });
  // On iOS, `getVolume` reads a hidden slider that is updated separately from this event.
  VolumeManager.addVolumeListener(({ volume, type = 'music' }) => {
    if (type === 'music') mediaVolume = volume;
    updateMuted();
  });
  VolumeManager.addRingerListener(refreshMuted);
  isForeground.subscribe(refreshMuted);
  void refreshMuted();
  return isMuted;
}
