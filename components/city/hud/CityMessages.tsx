import { useEffect, useState } from 'react';

import { useProgress } from '@/contexts/progress';
import { useObservable } from '@/hooks/useObservable';
import type { VehicleModelId } from '@/lib/city/actors';
import type { CitySnapshot } from '@/lib/city/director';
import { selectStreetPhrase } from '@/lib/city/street-talk';

import type { CityController } from '../city-controller';
import { useCityEvents } from '../useCityEvents';
import { type Status, StatusPill } from './StatusPill';
import { type StreetTalk, StreetTalkCard } from './StreetTalkCard';

const CLOSED_STOP_MESSAGE_MS = 5000;

const WALK_HINT: Status = { icon: 'hand-left', message: 'Tap the ground to walk there' };
const RIDE_COMING: Status = { icon: 'time', message: 'Your ride is on its way' };

function getTrafficStatus(modelId: VehicleModelId): Status {
  const name = modelId === 'taxi' || modelId === 'bus' ? modelId : 'car';
  return { icon: modelId === 'bus' ? 'bus' : 'car', message: `A ${name} has stopped for you` };
}

/** Shows the highest-priority message of the street: street talk, a stop, waiting traffic or the hint to walk. */
export function CityMessages({ controller, snapshot }: { controller: CityController; snapshot: CitySnapshot }) {
  const { progress, stampCount, meetStreetPhrase } = useProgress();
  const [streetTalk, setStreetTalk] = useState<StreetTalk>();
  const [stopStatus, setStopStatus] = useState<Status>();
  const [trafficStatus, setTrafficStatus] = useState<Status>();
  const hasTappedGround = useObservable(controller.hasTappedGround);
  const { catalog } = snapshot.story;

  const startStreetTalk = (modelId: string) => {
    const phrase = selectStreetPhrase(catalog, progress, Math.random);
    if (!phrase) return;
    setStreetTalk({ phrase, speaker: catalog.characterById.find(modelId), isNew: !progress.reviews[phrase.id] });
    meetStreetPhrase(phrase.id);
  };

  useCityEvents(controller, (event) => {
    if (event.type === 'personTapped') startStreetTalk(event.modelId);
    if (event.type === 'trafficChanged') setTrafficStatus(event.modelId && getTrafficStatus(event.modelId));
    if (event.type === 'stopClosed') setStopStatus({ icon: 'lock-closed', message: event.message });
    if (streetTalk && (event.type === 'groundTapped' || event.type === 'markerChosen')) setStreetTalk(undefined);
  });

  useEffect(() => {
    if (!stopStatus) return;
    const timeoutId = setTimeout(() => setStopStatus(undefined), CLOSED_STOP_MESSAGE_MS);
    return () => clearTimeout(timeoutId);
  }, [stopStatus]);

  if (streetTalk) {
    return <StreetTalkCard key={streetTalk.phrase.id} {...streetTalk} onClose={() => setStreetTalk(undefined)} />;
  }
  if (snapshot.phase === 'waitingForRide') return <StatusPill {...RIDE_COMING} />;
  const status = stopStatus ?? trafficStatus ?? (stampCount === 1 && !hasTappedGround ? WALK_HINT : undefined);
  return status ? <StatusPill key={status.message} {...status} /> : null;
}
