import {
  Color,
  Fog,
  Group,
  MathUtils,
  Mesh,
  MeshBasicMaterial,
  type Object3D,
  type Texture,
  type WebGLRenderer,
} from 'three';

import { RIDE_STREET } from '@/lib/city/layout';

import { type CityFrame, type CityRenderer, RENDER_ORDERS, type StageOptions } from '../renderer';
import { createChunkBatches } from './chunk-batch';
import { ChunkCuller } from './chunk-culler';
import { createLightMap } from './light-map';
import { createSun, LIGHTING_PRESETS } from './lighting';
import { createLayerMaterials, createSceneryUniforms } from './materials';
import { FLATTENING_DISTANCE } from './scenery-shader';
import { stageDataSchema } from './stage-format';

export interface WorldAssets {
  stage: Object3D;
  /** Has one mesh per lighting, named after it. */
  skies: Object3D;
  atlas: Texture;
}

const FOG_END = 125;
const BATTERY_SAVER_FOG_END = 78;
const FOG_START = 42;
/** Haze starts just behind the speaker, to separate them from the street. */
const TALK_FOG_START = 4;
const FOG_DAMPING = 4;
const CUTAWAY_RADIUS = 1.5;
const CUTAWAY_HEIGHT = 1.25;
const WIND_RADIANS_PER_SECOND = 1.7;
const RIDE_STREET_OFFSETS = [-2, -1, 0, 1].map((period) => period * RIDE_STREET.length);

function createSky(skies: Object3D, name: string): Mesh<Mesh['geometry'], MeshBasicMaterial> {
  const source = skies.getObjectByName(name);
  if (!(source instanceof Mesh)) throw new Error(`createSky: skies has no mesh named "${name}"`);
  const sky = new Mesh(source.geometry, new MeshBasicMaterial({ vertexColors: true, fog: false }));
  sky.frustumCulled = false;
  sky.renderOrder = RENDER_ORDERS.sky;
  return sky;
}

/** Builds the renderer of a stage from its parsed assets, and takes ownership of them. */
export function createWorld(
  { stage, skies, atlas }: WorldAssets,
  { stageId, lighting, batterySaver }: Pick<StageOptions, 'stageId' | 'lighting' | 'batterySaver'>,
): CityRenderer {
  const stageData = stageDataSchema.parse(stage.userData);
  const sun = createSun(lighting, stageData.bounds);
  // The dusk sun is too faint to need a shadow map.
  sun.castShadow = !batterySaver && lighting !== 'dusk';
  const lightMap = lighting === 'dusk' ? createLightMap(stageData) : null;
  const uniforms = createSceneryUniforms(atlas, sun, lightMap, stageData.bounds);
  const materials = createLayerMaterials(uniforms, lighting, sun.castShadow);
  const batches = createChunkBatches(
    stage,
    materials,
    lighting,
    stageId === RIDE_STREET.id ? RIDE_STREET_OFFSETS : [0],
  );
  const sky = createSky(skies, lighting);
  const meshes = [sky, ...batches.map(({ mesh }) => mesh)];
  const fogEnd = batterySaver ? BATTERY_SAVER_FOG_END : FOG_END;
  const culler = new ChunkCuller(batches, fogEnd + FLATTENING_DISTANCE);
  const fog = new Fog(LIGHTING_PRESETS[lighting].fogColor, FOG_START, fogEnd);
  const background = new Color(fog.color);

  let shadowRenderer: WebGLRenderer | undefined;

  /** The stage is static, so its shadow map renders once per GL context, from every chunk. */
  function requestShadowPass(renderer: WebGLRenderer): void {
    if (!sun.castShadow || renderer === shadowRenderer) return;
    shadowRenderer = renderer;
    renderer.shadowMap.autoUpdate = false;
    renderer.shadowMap.needsUpdate = true;
    culler.selectAllChunks();
  }

  function update(frame: CityFrame): void {
    const { scene, camera, view, focus } = frame;
    scene.fog = fog;
    scene.background = background;
    scene.onBeforeRender = requestShadowPass;
    fog.near = MathUtils.damp(fog.near, view === 'talk' ? TALK_FOG_START : FOG_START, FOG_DAMPING, frame.deltaSeconds);
    sky.position.set(camera.position.x, 0, camera.position.z);
    if (!frame.reducedMotion) uniforms.windPhase.value = (frame.timeSeconds * WIND_RADIANS_PER_SECOND) % (2 * Math.PI);
    uniforms.cutaway.value
      .set(focus.x, CUTAWAY_HEIGHT, focus.z, 1)
      .applyMatrix4(camera.matrixWorldInverse)
      .setW(view === 'street' || view === 'dance' ? CUTAWAY_RADIUS : 0);
    culler.selectVisibleChunks(frame);
  }

  function dispose(): void {
    for (const { geometry } of meshes) geometry.dispose();
    for (const resource of [...Object.values(materials), sky.material, atlas, lightMap, sun]) resource?.dispose();
  }

  const object = new Group().add(sun, ...meshes);
  object.matrixAutoUpdate = false;
  return { object, update, dispose };
}
