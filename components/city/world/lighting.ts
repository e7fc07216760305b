import { Box3, DirectionalLight, Matrix4, Vector3 } from 'three';

import type { Lighting } from '@/lib/city/districts';
import type { Rectangle } from '@/lib/city/layout';

interface LightingPreset {
  skyColor: number;
  groundColor: number;
  ambientIntensity: number;
  sunColor: number;
  sunIntensity: number;
  /** Towards the sun, which stays on the camera's side because stages have no faces on the other. */
  sunDirection: readonly [number, number, number];
  fogColor: number;
}

export const LIGHTING_PRESETS: Record<Lighting, LightingPreset> = {
  morning: {
    skyColor: 0xd9dcff,
    groundColor: 0xffe9d2,
    ambientIntensity: 2.2,
    sunColor: 0xfff2cf,
    sunIntensity: 2.35,
    sunDirection: [0.66, 0.8, 0.42],
    fogColor: 0xbfe2ee,
  },
  afternoon: {
    skyColor: 0xd6dcff,
    groundColor: 0xffe4c0,
    ambientIntensity: 2.15,
    sunColor: 0xffe9ae,
    sunIntensity: 2.65,
    sunDirection: [0.36, 0.7, 0.72],
    fogColor: 0xd8e4e0,
  },
  dusk: {
    skyColor: 0x6a70f0,
    groundColor: 0x7a4890,
    ambientIntensity: 1.45,
    sunColor: 0xf0a0b0,
    sunIntensity: 0.7,
    sunDirection: [0.6, 0.7, 0.5],
    fogColor: 0x5d4488,
  },
};

const SHADOW_MAP_SIZE = 2048;
const SHADOW_CASTER_HEIGHT = 16;

/** Creates the light whose shadow map covers `bounds`. */
export function createSun(lighting: Lighting, { minX, maxX, minZ, maxZ }: Rectangle): DirectionalLight {
  const sun = new DirectionalLight();
  sun.position.set(...LIGHTING_PRESETS[lighting].sunDirection).normalize();
  sun.updateMatrix();
  sun.matrixAutoUpdate = false;

  const worldToSun = new Matrix4().lookAt(sun.position, sun.target.position, sun.up).setPosition(sun.position).invert();
  const ground = new Box3(new Vector3(minX, 0, minZ), new Vector3(maxX, 0, maxZ)).applyMatrix4(worldToSun);
  const { shadow } = sun;
  shadow.camera.left = ground.min.x;
  shadow.camera.right = ground.max.x;
  shadow.camera.bottom = ground.min.y;
  shadow.camera.top = ground.max.y;
  shadow.camera.near = -ground.max.z - SHADOW_CASTER_HEIGHT;
  shadow.camera.far = -ground.min.z;
  shadow.mapSize.setScalar(SHADOW_MAP_SIZE);
  return sun;
}
