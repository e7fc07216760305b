/**
 * The shader of the lit layers. A phone shades every pixel at full resolution, so the vertex stage computes the light,
 * and the fragment stage applies it to undecoded sRGB texels. Only `CUTOUT` compiles a `discard`.
 */
import { LIGHTING_FUNCTIONS, SRGB_FUNCTIONS } from './lighting-shader';
import { SURFACE_CODES } from './stage-format';

const VARYINGS = /* glsl */ `
varying highp vec2 vUv;
varying mediump float vFogRatio;
// The vertex colour times the light: linear at dusk, and otherwise encoded.
varying mediump vec3 vLitColor;
#ifdef SUN_SHADOW
  varying mediump vec3 vShadedColor;
  varying highp vec3 vShadowCoord;
#endif
#ifdef DUSK
  varying mediump vec3 vPoolColor;
  varying mediump vec3 vGlowColor;
  varying highp vec2 vPoolUv;
  varying mediump float vWindow;
#endif
#if defined(DUSK) || defined(CUTOUT)
  varying mediump float vHeight;
#endif
#ifdef CUTOUT
  varying highp vec3 vViewPosition;
#endif`;

/** Over this many metres past the end of the fog, scenery flattens into the ground, where it can be culled unseen. */
export const FLATTENING_DISTANCE = 12;

export const SCENERY_VERTEX_SHADER = /* glsl */ `
uniform float windPhase, fogNear, fogFar;
uniform mat4 shadowMatrix;
uniform vec4 poolMapBounds;
attribute vec4 color;
${VARYINGS}
${LIGHTING_FUNCTIONS}
${SRGB_FUNCTIONS}

const float SHADOW_NORMAL_BIAS = 0.06;
const float SHADOW_DEPTH_BIAS = 0.0008;
// Leaf cards would cast straight edges on each other, so they ignore casters within a few metres.
const float FOLIAGE_DEPTH_BIAS = 0.06;

void main() {
  int surface = int(color.a * 255.0 + 0.5);
  float foliage = float(surface == ${SURFACE_CODES.foliage});
  float glow = surface == ${SURFACE_CODES.bulb} ? 2.4 : surface == ${SURFACE_CODES.sign} ? 0.7 : 0.0;

  vec4 worldPosition = modelMatrix * vec4(position, 1.0);
  float sway = sin(windPhase + worldPosition.x * 0.9 + worldPosition.y * 1.3);
  worldPosition.x += foliage * sway * min(worldPosition.y * 0.012, 0.05);
  float excessDistance = distance(worldPosition.xyz, cameraPosition) - fogFar;
  worldPosition.y *= 1.0 - smoothstep(0.0, float(${FLATTENING_DISTANCE}), excessDistance);
  vec4 viewPosition = viewMatrix * worldPosition;
  gl_Position = projectionMatrix * viewPosition;
  vUv = uv;
  vFogRatio = (-viewPosition.z - fogNear) / (fogFar - fogNear);

  vec3 ambientLight = getAmbientLight(normal);
  #ifdef DUSK
    vLitColor = color.rgb * (ambientLight + getSunLight(normal));
    vPoolColor = color.rgb * (0.85 + 0.45 * dot(mat3(viewMatrix) * normal, vec3(0.3, 0.6, 0.7)));
    vGlowColor = color.rgb * glow * vec3(1.0, 0.85, 0.65);
    vPoolUv = (worldPosition.xz - poolMapBounds.xy) / poolMapBounds.zw;
    vWindow = float(surface == ${SURFACE_CODES.window});
  #else
    ambientLight += glow * 0.3;
    vLitColor = encodeFactor(color.rgb * (ambientLight + getSunLight(normal)));
  #endif
  #ifdef SUN_SHADOW
    vShadedColor = encodeFactor(color.rgb * ambientLight);
    vShadowCoord = (shadowMatrix * vec4(worldPosition.xyz + normal * SHADOW_NORMAL_BIAS, 1.0)).xyz;
    vShadowCoord.z -= SHADOW_DEPTH_BIAS + foliage * FOLIAGE_DEPTH_BIAS;
  #endif
  #if defined(DUSK) || defined(CUTOUT)
    vHeight = worldPosition.y;
  #endif
  #ifdef CUTOUT
    vViewPosition = viewPosition.xyz;
  #endif
}`;

export const SCENERY_FRAGMENT_SHADER = /* glsl */ `
precision mediump float;
uniform mediump sampler2D map, poolMap;
uniform highp sampler2DShadow shadowMap;
uniform highp vec4 cutaway;
uniform vec3 fogColor;
${VARYINGS}
${SRGB_FUNCTIONS}

// Sharpens surfaces seen at a slant, for a fraction of the cost of anisotropic filtering.
const float MIPMAP_BIAS = -0.5;
const vec3 WINDOW_COLOR = vec3(1.0, 0.78, 0.47);

#ifdef CUTOUT
  bool isInCutaway() {
    if (vHeight < 1.8 || vViewPosition.z < cutaway.z + 0.6) return false;
    vec2 offset = vViewPosition.xy * cutaway.z / vViewPosition.z - cutaway.xy;
    highp float dither = fract(dot(gl_FragCoord.xy, vec2(0.7548777, 0.5698403)));
    return length(offset * vec2(1.0, 0.8)) < cutaway.w * (0.72 + 0.28 * dither);
  }
#endif

vec3 getEncodedLight() {
  #if defined(DUSK)
    vec3 pool = texture(poolMap, vPoolUv).rgb * vPoolColor * (1.0 - 0.85 * smoothstep(3.5, 8.0, vHeight));
    return encodeFactor(vLitColor + max(pool, vGlowColor));
  #elif defined(SUN_SHADOW)
    bool isOutside = vShadowCoord != clamp(vShadowCoord, 0.0, 1.0);
    return mix(vShadedColor, vLitColor, max(texture(shadowMap, vShadowCoord), float(isOutside)));
  #else
    return vLitColor;
  #endif
}

void main() {
  vec4 texel = texture(map, vUv, MIPMAP_BIAS);
  vec3 light = getEncodedLight();
  #ifdef CUTOUT
    if (texel.a < ALPHA_THRESHOLD || isInCutaway()) discard;
  #endif
  // The atlas is premultiplied.
  vec3 color = (texel.rgb / max(texel.a, 0.01) + SRGB_OFFSET) * light - SRGB_OFFSET;
  #ifdef DUSK
    // The dark texels of a window are its glass.
    color = mix(color, WINDOW_COLOR, sqrt(max(vWindow, 0.0) * (1.0 - smoothstep(0.48, 0.74, texel.r))));
  #endif
  gl_FragColor = vec4(mix(color, fogColor, smoothstep(0.0, 1.0, vFogRatio)), 1.0);
}`;
