import type { Scene } from '@/lib/content/schema';
import { getSceneState, isSceneComplete } from '@/lib/progress/scene-states';

import type { DistrictId, RideVehicle } from './districts';
import { findRideScene, type Story } from './story';

export interface Ride {
  vehicle: RideVehicle;
  destinationDistrictId: DistrictId;
  /** The scene that plays on the way. A plain ride has none. */
  scene?: Scene;
}

export type StopOffer = { isOpen: true; ride: Ride } | { isOpen: false; message: string };

/** The district that only a ride reaches, and the one that its rides return to. */
const UPTOWN_DISTRICT_ID: DistrictId = 'half-way-tree';
const DOWNTOWN_DISTRICT_ID: DistrictId = 'parade';

/** A stop offers its scene, then the plain ride once that is complete. Half Way Tree always offers the way back. */
export function getStopOffer(story: Story, districtId: DistrictId, vehicle: RideVehicle): StopOffer {
  const { catalog, progress, openScenes } = story;
  const openScene = openScenes.find(
    ({ ride, location }) => ride?.vehicle === vehicle && location.districtId === districtId,
  );
  if (openScene?.ride) return { isOpen: true, ride: { ...openScene.ride, scene: openScene } };

  const isUptown = districtId === UPTOWN_DISTRICT_ID;
  const scene = findRideScene(catalog, vehicle);
  if (isUptown || !scene || isSceneComplete(progress, scene.id)) {
    return {
      isOpen: true,
      ride: { vehicle, destinationDistrictId: isUptown ? DOWNTOWN_DISTRICT_ID : UPTOWN_DISTRICT_ID },
    };
  }
  const day = catalog.dayById.find(scene.dayId);
  return day && getSceneState(catalog, progress, scene) === 'locked'
    ? { isOpen: false, message: `This stop opens on Day ${day.number}.` }
    : { isOpen: false, message: `This stop opens after “${scene.title}”.` };
}
