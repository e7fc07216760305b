import { useEffect } from 'react';

import { useAudio } from '@/contexts/audio';
import { useSoundscape } from '@/hooks/useSoundscape';
import type { CitySnapshot } from '@/lib/city/director';
import { RIDE_STREET } from '@/lib/city/layout';
import { getDistrictSoundscape, RIDE_SOUNDSCAPE } from '@/lib/soundscapes';

import type { CityController } from './city-controller';
import { useCityEvents } from './useCityEvents';

/** Each change of level is a native call, so the level follows the traffic on a timer rather than every frame. */
const TRAFFIC_LEVEL_INTERVAL_MS = 150;

/** Plays the stage's music and ambience, the player's footsteps, and traffic that swells as vehicles pass. */
export function useCitySound(controller: CityController, { stage, lighting }: CitySnapshot, isRunning: boolean): void {
  const { mixer } = useAudio();
  useSoundscape(stage.id === RIDE_STREET.id ? RIDE_SOUNDSCAPE : getDistrictSoundscape(stage.id, lighting));

  useCityEvents(controller, (event) => {
    if (event.type === 'footstep') mixer.playEffect(event.foot === 'left' ? 'leftFootstep' : 'rightFootstep');
  });

  useEffect(() => {
    if (!isRunning) return;
    const intervalId = setInterval(() => mixer.setTrafficLevel(stage.getTrafficLevel()), TRAFFIC_LEVEL_INTERVAL_MS);
    return () => {
      clearInterval(intervalId);
      mixer.setTrafficLevel(0);
    };
  }, [mixer, stage, isRunning]);
}
