import { type Catalog, getDayScenes } from '@/lib/content/catalog';
import type { Scene } from '@/lib/content/schema';
import { getStoryStep } from '@/lib/progress/next-step';
import { getSceneState, isSceneComplete } from '@/lib/progress/scene-states';
import type { Progress } from '@/lib/progress/schema';

import type { DistrictId, Lighting, RideVehicle } from './districts';

export type CityScene = Scene & { location: NonNullable<Scene['location']> };

export interface CastMember {
  characterId: string;
  anchorId: string;
}

/** What the learner's progress means for the city. */
export interface Story {
  catalog: Catalog;
  progress: Progress;
  /** Undefined once the week is complete. */
  goalScene: CityScene | undefined;
  /** The scenes that can be started in the street: at most one for each character and for each anchor. */
  openScenes: CityScene[];
  lighting: Lighting;
}

function isCityScene(scene: Scene | undefined): scene is CityScene {
  return scene?.location !== undefined;
}

function getWeekScenes(catalog: Catalog): CityScene[] {
  return catalog.days.flatMap((day) => getDayScenes(catalog, day)).filter(isCityScene);
}

/** Drops each scene whose character or anchor an earlier one has. */
function selectDistinctScenes(scenes: CityScene[]): CityScene[] {
  const isConflicting = (first: CityScene, second: CityScene) =>
    first.characterId === second.characterId ||
    (first.location.districtId === second.location.districtId && first.location.anchorId === second.location.anchorId);
  return scenes.reduce<CityScene[]>(
    (selected, scene) => (selected.some((other) => isConflicting(scene, other)) ? selected : [...selected, scene]),
    [],
  );
}

/** `requestedSceneId` is the goal for as long as that scene is open. Otherwise the story's next scene is. */
export function getStory(catalog: Catalog, progress: Progress, requestedSceneId?: string): Story {
  const playableScenes = getWeekScenes(catalog).filter((scene) =>
    ['available', 'inProgress'].includes(getSceneState(catalog, progress, scene)),
  );
  const step = getStoryStep(catalog, progress);
  const goalScene =
    playableScenes.find(({ id }) => id === requestedSceneId) ??
    playableScenes.find(({ id }) => step.kind === 'scene' && id === step.scene.id);
  return {
    catalog,
    progress,
    goalScene,
    openScenes: selectDistinctScenes(goalScene ? [goalScene, ...playableScenes] : playableScenes),
    lighting: goalScene?.location.lighting ?? 'afternoon',
  };
}

/**
 * Returns who stands in a district, ordered by ID: the characters of its open scenes, and the others where the
 * learner last met them there. The character of a ride is at the wheel instead.
 */
export function getCast({ catalog, progress, openScenes, lighting }: Story, districtId: DistrictId): CastMember[] {
  const playedScenes = getWeekScenes(catalog).filter(
    ({ id, ride, location }) =>
      !ride &&
      isSceneComplete(progress, id) &&
      location.districtId === districtId &&
      // The anchors of the dance are on a road that is closed only at dusk.
      (location.lighting === 'dusk') === (lighting === 'dusk'),
  );
  return selectDistinctScenes([...openScenes, ...playedScenes.reverse()])
    .filter(({ ride, location }) => !ride && location.districtId === districtId)
    .map(({ characterId, location }) => ({ characterId, anchorId: location.anchorId }))
    .sort((first, second) => (first.characterId < second.characterId ? -1 : 1));
}

export function findRideScene(catalog: Catalog, vehicle: RideVehicle): CityScene | undefined {
  return getWeekScenes(catalog).find((scene) => scene.ride?.vehicle === vehicle);
}

/** Returns the scene whose backdrop best pictures a district: its goal, else one in the same light, else any. */
export function findDistrictScene(
  { catalog, goalScene, lighting }: Story,
  districtId: DistrictId,
): CityScene | undefined {
  const scenes = getWeekScenes(catalog).filter(({ ride, location }) => !ride && location.districtId === districtId);
  return (
    scenes.find(({ id }) => id === goalScene?.id) ??
    scenes.find(({ location }) => location.lighting === lighting) ??
    scenes[0]
  );
}
