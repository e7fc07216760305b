import {
  AdditiveBlending,
  type DirectionalLight,
  DoubleSide,
  LessDepth,
  type Material,
  type MaterialParameters,
  MeshBasicMaterial,
  ShaderMaterial,
  type Texture,
  UniformsLib,
  UniformsUtils,
  Vector4,
} from 'three';

import type { Lighting } from '@/lib/city/districts';
import type { Rectangle } from '@/lib/city/layout';

import { createLightingDefines } from './lighting-shader';
import { SCENERY_FRAGMENT_SHADER, SCENERY_VERTEX_SHADER } from './scenery-shader';
import type { Layer } from './stage-format';

const CONTACT_SHADOW_OPACITY = 0.4;
const CUTOUT_ALPHA_THRESHOLD = 0.42;

/** `poolMap` is the light map at dusk and null by day. */
export function createSceneryUniforms(
  atlas: Texture,
  { shadow }: DirectionalLight,
  poolMap: Texture | null,
  { minX, maxX, minZ, maxZ }: Rectangle,
) {
  return {
    map: { value: atlas },
    windPhase: { value: 0 },
    /** The view-space centre and, in w, the radius of the hole that keeps the player in view. */
    cutaway: { value: new Vector4() },
    shadowMatrix: { value: shadow.matrix },
    shadowMap: {
      // The renderer creates the map during the first frame, just before it reads this uniform.
      get value() {
        return shadow.map?.depthTexture;
      },
    },
    poolMap: { value: poolMap },
    poolMapBounds: { value: new Vector4(minX, minZ, maxX - minX, maxZ - minZ) },
  };
}
type SceneryUniforms = ReturnType<typeof createSceneryUniforms>;

export function createLayerMaterials(
  uniforms: SceneryUniforms,
  lighting: Lighting,
  hasSunShadow: boolean,
): Record<Layer, Material> {
  const map = uniforms.map.value;
  const createLitMaterial = (layer: 'opaque' | 'cutout', parameters: MaterialParameters) =>
    new ShaderMaterial({
      vertexShader: SCENERY_VERTEX_SHADER,
      fragmentShader: SCENERY_FRAGMENT_SHADER,
      defines: {
        ...createLightingDefines(lighting),
        DUSK: lighting === 'dusk',
        CUTOUT: layer === 'cutout',
        SUN_SHADOW: hasSunShadow,
        ALPHA_THRESHOLD: CUTOUT_ALPHA_THRESHOLD,
      },
      uniforms: { ...UniformsUtils.clone(UniformsLib.fog), ...uniforms },
      fog: true,
      shadowSide: DoubleSide,
      ...parameters,
    });
  const decalOptions = { map, vertexColors: true, transparent: true, depthWrite: false };
  return {
    // Details precede the surfaces that carry them, so of two equal depths the first must stay.
    opaque: createLitMaterial('opaque', { depthFunc: LessDepth }),
    // The shadow pass reads `map` and `alphaTest` from the material.
    cutout: Object.assign(createLitMaterial('cutout', { alphaTest: CUTOUT_ALPHA_THRESHOLD }), { map }),
    shadow: new MeshBasicMaterial({ ...decalOptions, opacity: CONTACT_SHADOW_OPACITY }),
    halo: new MeshBasicMaterial({ ...decalOptions, blending: AdditiveBlending, fog: false }),
  };
}
