import { SRGBColorSpace, type Texture } from 'three';
import { GLTFLoader } from 'three/examples/jsm/loaders/GLTFLoader.js';

import { ACTOR_FILES } from '@/assets/actor-files';
import type { VehicleModelId } from '@/lib/city/actors';

import { loadAssetBytes, loadTexture } from '../load-model';
import { type ActorModel, parseActorModel } from './actor-model';
import { type ClipLibrary, readClipLibrary } from './clips';
import { PERSON_BONES, VEHICLE_BONES } from './rig';

function getActorFile(fileName: string): number {
  const file = ACTOR_FILES[fileName];
  if (file === undefined) throw new Error(`getActorFile: assets/models/actors has no file "${fileName}"`);
  return file;
}

async function loadActorTexture(fileName: string): Promise<Texture> {
  const texture = await loadTexture(getActorFile(fileName));
  texture.colorSpace = SRGBColorSpace;
  texture.flipY = false;
  return texture;
}

async function loadActorModel(modelId: string, boneNames: readonly string[]): Promise<ActorModel> {
  return parseActorModel(await loadAssetBytes(getActorFile(`${modelId}.glb`)), boneNames);
}

/** Returns a loader that keeps each result for the life of the app. A failed load is tried again by the next call. */
function memoizeLoader<Id, Result>(load: (id: Id) => Promise<Result>): (id: Id) => Promise<Result> {
  const results = new Map<Id, Promise<Result>>();
  return (id) => {
    const result =
      results.get(id) ??
      load(id).catch((error: unknown) => {
        results.delete(id);
        throw error;
      });
    results.set(id, result);
    return result;
  };
}

export const hasCloseUp = (modelId: string): boolean => `${modelId}-close-up.glb` in ACTOR_FILES;

export const loadAtlas = (): Promise<Texture> => loadActorTexture('atlas.png');

// The districts share the clips and most street models, which take about 3 MB in all and hold no GPU resources.
export const loadClipLibrary = memoizeLoader<void, ClipLibrary>(async () => {
  const bytes = await loadAssetBytes(getActorFile('animations.glb'));
  return readClipLibrary((await new GLTFLoader().parseAsync(bytes, '')).animations);
});

export const loadPersonModel = memoizeLoader((modelId: string) => loadActorModel(modelId, PERSON_BONES));

export const loadVehicleModel = memoizeLoader((modelId: VehicleModelId) => loadActorModel(modelId, VEHICLE_BONES));

export async function loadCloseUpAssets(modelId: string): Promise<{ model: ActorModel; texture: Texture }> {
  const [model, texture] = await Promise.all([
    loadActorModel(`${modelId}-close-up`, PERSON_BONES),
    loadActorTexture(`${modelId}-close-up-texture.png`),
  ]);
  return { model, texture };
}
