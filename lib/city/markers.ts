import { getAnchor, getStopAnchor } from './anchors';
import { DISTRICT_NAMES, type DistrictId, type RideVehicle } from './districts';
import type { DistrictLayout, Point } from './layout';
import type { BakedDistrict } from './navigation';
import { getStopOffer, type StopOffer } from './stop-offers';
import type { CityScene, Story } from './story';

export type Districts = Record<DistrictId, BakedDistrict>;

export type MarkerAction =
  | { type: 'talk'; scene: CityScene }
  | { type: 'exit'; destinationDistrictId: DistrictId }
  | { type: 'stop'; vehicle: RideVehicle; offer: StopOffer };

/** Something in a district that the player can walk to and use. */
export interface Marker {
  id: string;
  /** The accessible name. */
  label: string;
  /** The short name of who or what is there. */
  caption: string;
  /** The ground point under the marker. */
  position: Point;
  /** Where the player stands to use it. */
  standPoint: Point;
  action: MarkerAction;
  /** Whether it is the goal's scene, or the first step towards the goal's district. */
  isGoal: boolean;
}

const STOP_NAMES: Record<RideVehicle, string> = { taxi: 'Taxi stop', bus: 'Bus stop' };

function createSceneMarkers(story: Story, layout: DistrictLayout): Marker[] {
  return story.openScenes
    .filter(({ ride, location }) => !ride && location.districtId === layout.id)
    .map((scene) => {
      const { character, player } = getAnchor(layout, scene.location.anchorId);
      const { displayName } = story.catalog.characterById.get(scene.characterId);
      return {
        id: scene.id,
        label: `Talk to ${displayName}`,
        caption: displayName,
        position: character,
        standPoint: player,
        action: { type: 'talk', scene },
        isGoal: scene.id === story.goalScene?.id,
      };
    });
}

function createExitMarkers(layout: DistrictLayout): Marker[] {
  return layout.exits.map(({ destinationDistrictId, position }) => ({
    id: `exit-${destinationDistrictId}`,
    label: `Walk to ${DISTRICT_NAMES[destinationDistrictId]}`,
    caption: DISTRICT_NAMES[destinationDistrictId],
    position,
    standPoint: position,
    action: { type: 'exit', destinationDistrictId },
    isGoal: false,
  }));
}

function createStopMarkers(story: Story, layout: DistrictLayout): Marker[] {
  return layout.rideStops.map(({ vehicle }) => {
    const { character, player } = getStopAnchor(layout, vehicle);
    const offer = getStopOffer(story, layout.id, vehicle);
    return {
      id: `${vehicle}-stop`,
      label: offer.isOpen
        ? `Take the ${vehicle} to ${DISTRICT_NAMES[offer.ride.destinationDistrictId]}`
        : `${STOP_NAMES[vehicle]}, closed`,
      caption: STOP_NAMES[vehicle],
      position: character,
      standPoint: player,
      action: { type: 'stop', vehicle, offer },
      isGoal: offer.isOpen && offer.ride.scene !== undefined && offer.ride.scene.id === story.goalScene?.id,
    };
  });
}

function getDestination({ action }: Marker): DistrictId | undefined {
  if (action.type === 'exit') return action.destinationDistrictId;
  return action.type === 'stop' && action.offer.isOpen ? action.offer.ride.destinationDistrictId : undefined;
}

const createTravelMarkers = (story: Story, layout: DistrictLayout) => [
  ...createExitMarkers(layout),
  ...createStopMarkers(story, layout),
];

/** Returns the ID of the exit or stop in `startId` that begins the shortest way to `endId`. */
function findFirstMarkerId(story: Story, districts: Districts, startId: DistrictId, endId: DistrictId) {
  // A breadth-first search: iterating a Map also visits the entries that are added on the way.
  const firstMarkerIds = new Map<DistrictId, string | undefined>([[startId, undefined]]);
  for (const [districtId, firstMarkerId] of firstMarkerIds) {
    for (const marker of createTravelMarkers(story, districts[districtId].layout)) {
      const destinationId = getDestination(marker);
      if (destinationId && !firstMarkerIds.has(destinationId)) {
        firstMarkerIds.set(destinationId, firstMarkerId ?? marker.id);
      }
    }
  }
  return firstMarkerIds.get(endId);
}

export function getMarkers(story: Story, districts: Districts, districtId: DistrictId): Marker[] {
  const { layout } = districts[districtId];
  const goalDistrictId = story.goalScene?.location.districtId ?? districtId;
  const goalMarkerId = findFirstMarkerId(story, districts, districtId, goalDistrictId);
  return [...createTravelMarkers(story, layout), ...createSceneMarkers(story, layout)].map((marker) =>
    marker.id === goalMarkerId ? { ...marker, isGoal: true } : marker,
  );
}
