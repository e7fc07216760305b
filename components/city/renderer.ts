import type { Object3D, PerspectiveCamera, Scene } from 'three';

import type { PersonState, VehicleState } from '@/lib/city/actors';
import type { CameraView } from '@/lib/city/camera';
import type { Lighting } from '@/lib/city/districts';
import type { Point, StageId } from '@/lib/city/layout';

/**
 * The opaque meshes that are most often in front come first, so that the depth test rejects what they cover. Alpha
 * testing follows them because it disables the early depth write. The blended meshes are drawn in a later pass.
 */
export const RENDER_ORDERS = {
  actors: 0,
  opaque: 1,
  cutout: 2,
  sky: 3,
  groundMarks: 4,
  shadow: 5,
  actorDecals: 6,
  halo: 7,
} as const;

/** What is fixed for the life of a renderer. A change to any of it loads a new renderer and disposes of the old. */
export interface StageOptions {
  stageId: StageId;
  lighting: Lighting;
  batterySaver: boolean;
  people: readonly PersonState[];
  vehicles: readonly VehicleState[];
}

/** One object, mutated in place before each frame. The camera's matrices are up to date. */
export interface CityFrame {
  /** The world renderer sets its `fog`, `background` and `onBeforeRender`. */
  scene: Scene;
  camera: PerspectiveCamera;
  view: CameraView;
  /** The ground point that the camera follows. */
  focus: Point;
  timeSeconds: number;
  deltaSeconds: number;
  reducedMotion: boolean;
}

/**
 * `loadWorld` in world/load-world.ts draws the stage with its sky. `loadActors` in actors/load-actors.ts
 * draws `people` and `vehicles` with their shadow decals. Both are `LoadRenderer` functions and use no React.
 */
export interface CityRenderer {
  object: Object3D;
  /** Called once per frame. Allocates only when the set of visible meshes may have changed. */
  update(frame: CityFrame): void;
  /** Releases every geometry, material and texture of `object`. */
  dispose(): void;
}

export type LoadRenderer = (options: StageOptions) => Promise<CityRenderer>;
