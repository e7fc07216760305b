import { Color, ShaderMaterial, type Texture, UniformsLib, UniformsUtils, Vector2 } from 'three';

import type { Lighting } from '@/lib/city/districts';

import { createLightingDefines, formatVec3 } from '../world/lighting-shader';
import { OPAQUE_SHADER, TRANSLUCENT_SHADER } from './actor-shader';

/** The texture offsets of the faces that supply the brows, the eyes and the mouth of a close-up. */
type FaceOffsets = Record<'browOffset' | 'eyeOffset' | 'mouthOffset', { value: Vector2 }>;

/**
 * Linear colours added to the scene's light so that dark skin reads: a fill, a light from the camera and a rim.
 * `highlightDamping` withdraws the first two from pale surfaces, which would otherwise lose their shading.
 */
const DAY_FILL = {
  fill: new Color(0.08, 0.09, 0.11),
  key: new Color(0.22, 0.23, 0.23),
  rim: new Color(0.26, 0.2, 0.14),
  highlightDamping: 1.2,
};
const DUSK_FILL = {
  fill: new Color(0.3, 0.22, 0.24),
  key: new Color(0.92, 0.68, 0.42),
  rim: new Color(0.5, 0.17, 0.36),
  highlightDamping: 0.3,
};

export function createFaceOffsets(): FaceOffsets {
  return {
    browOffset: { value: new Vector2() },
    eyeOffset: { value: new Vector2() },
    mouthOffset: { value: new Vector2() },
  };
}

const createCommonUniforms = (bonePalette: Texture) => ({
  ...UniformsUtils.clone(UniformsLib.fog),
  bonePalette: { value: bonePalette },
});

/** Street models and close-ups, which have `faceOffsets`, share one program, so that a conversation compiles nothing. */
export function createOpaqueMaterial(
  bonePalette: Texture,
  map: Texture,
  lighting: Lighting,
  faceOffsets?: FaceOffsets,
): ShaderMaterial {
  const { fill, key, rim, highlightDamping } = lighting === 'dusk' ? DUSK_FILL : DAY_FILL;
  return new ShaderMaterial({
    ...OPAQUE_SHADER,
    defines: {
      ...createLightingDefines(lighting),
      FILL_LIGHT: formatVec3(fill),
      KEY_LIGHT: formatVec3(key),
      RIM_LIGHT: formatVec3(rim),
      HIGHLIGHT_DAMPING: `float(${highlightDamping})`,
    },
    uniforms: {
      ...createCommonUniforms(bonePalette),
      ...faceOffsets,
      map: { value: map },
      hasExpressions: { value: faceOffsets !== undefined },
    },
    fog: true,
  });
}

/** Unlit, for shadow decals, glass and light beams. */
export function createTranslucentMaterial(bonePalette: Texture): ShaderMaterial {
  const uniforms = createCommonUniforms(bonePalette);
  return new ShaderMaterial({ ...TRANSLUCENT_SHADER, uniforms, fog: true, transparent: true, depthWrite: false });
}
