/** The vertex-stage lighting that scenery and actors share. Its parameters are compile-time constants. */
import { Color, Vector3 } from 'three';

import type { Lighting } from '@/lib/city/districts';

import { LIGHTING_PRESETS } from './lighting';

/** Formats a vector, or the linear components of a colour, as a GLSL literal. */
export const formatVec3 = (value: Color | Vector3): string => `vec3(${value.toArray().join()})`;

/** Returns the macros that `LIGHTING_FUNCTIONS` needs. */
export function createLightingDefines(lighting: Lighting): Record<string, string> {
  const { skyColor, groundColor, ambientIntensity, sunColor, sunIntensity, sunDirection } = LIGHTING_PRESETS[lighting];
  // Lambertian reflectance divides the irradiance by pi.
  const formatLight = (color: number, intensity: number) =>
    formatVec3(new Color(color).multiplyScalar(intensity / Math.PI));
  return {
    SKY_LIGHT: formatLight(skyColor, ambientIntensity),
    GROUND_LIGHT: formatLight(groundColor, ambientIntensity),
    SUN_LIGHT: formatLight(sunColor, sunIntensity),
    SUN_DIRECTION: formatVec3(new Vector3(...sunDirection).normalize()),
  };
}

/** Each function returns a linear factor of the surface colour. */
export const LIGHTING_FUNCTIONS = /* glsl */ `
vec3 getAmbientLight(vec3 worldNormal) {
  return mix(GROUND_LIGHT, SKY_LIGHT, 0.5 + 0.5 * worldNormal.y);
}
vec3 getSunLight(vec3 worldNormal) {
  return SUN_LIGHT * max(dot(worldNormal, SUN_DIRECTION), 0.0);
}`;

/**
 * Above its darkest values, sRGB is `1.055 * pow(linear, 1.0 / 2.4) - SRGB_OFFSET`. Multiplying a linear colour by
 * `factor` therefore equals multiplying `srgb + SRGB_OFFSET` by `encodeFactor(factor)`.
 */
export const SRGB_FUNCTIONS = /* glsl */ `
#define SRGB_OFFSET 0.055
vec3 encodeFactor(vec3 factor) {
  return pow(max(factor, 0.0001), vec3(1.0 / 2.4));
}`;
