/** The shaders of people and vehicles. Skinning, fog and all light that is independent of the texture are per vertex. */
import { LIGHTING_FUNCTIONS, SRGB_FUNCTIONS } from '../world/lighting-shader';
import { FACE_COLUMN_COUNT, FACE_EYE_BAND, POSITION_RANGE } from './rig';

/** A vertex follows its first two joints, so one weight describes the blend. */
const SKINNING_FUNCTIONS = /* glsl */ `
uniform highp sampler2D bonePalette;
uniform float fogNear, fogFar;
attribute vec4 color;
attribute vec2 skinIndex;
attribute float skinWeight;
attribute float paletteRow;
varying mediump float vFogFactor;

vec3 rotateVector(vec4 rotation, vec3 vector) {
  return vector + 2.0 * cross(rotation.xyz, cross(rotation.xyz, vector) + rotation.w * vector);
}

void addBone(float joint, float weight, inout vec3 worldPosition, inout vec3 worldNormal) {
  ivec2 texel = ivec2(joint * 3.0, paletteRow);
  vec4 rotation = texelFetch(bonePalette, texel, 0);
  vec4 translation = texelFetch(bonePalette, texel + ivec2(1, 0), 0);
  vec3 offset = position * float(${POSITION_RANGE}) - texelFetch(bonePalette, texel + ivec2(2, 0), 0).xyz;
  worldPosition += weight * (translation.xyz + translation.w * rotateVector(rotation, offset));
  worldNormal += weight * rotateVector(rotation, normal);
}

// Sets gl_Position and vFogFactor.
void skinVertex(out vec3 viewPosition, out vec3 worldNormal) {
  vec3 worldPosition = vec3(0.0);
  worldNormal = vec3(0.0);
  addBone(skinIndex.x, skinWeight, worldPosition, worldNormal);
  if (skinWeight < 1.0) addBone(skinIndex.y, 1.0 - skinWeight, worldPosition, worldNormal);
  viewPosition = (viewMatrix * vec4(worldPosition, 1.0)).xyz;
  gl_Position = projectionMatrix * vec4(viewPosition, 1.0);
  vFogFactor = smoothstep(fogNear, fogFar, -viewPosition.z);
}`;

const OUTPUT_FUNCTIONS = /* glsl */ `
precision mediump float;
uniform vec3 fogColor;
varying mediump float vFogFactor;
${SRGB_FUNCTIONS}

void writeColor(vec3 linearColor, float opacity) {
  vec3 srgb = max((1.0 + SRGB_OFFSET) * encodeFactor(linearColor) - SRGB_OFFSET, 0.0);
  gl_FragColor = vec4(mix(srgb, fogColor, vFogFactor), opacity);
}`;

const OPAQUE_VARYINGS = /* glsl */ `
varying highp vec2 vUv;
varying mediump vec3 vColor, vLight;
// The share of the key light, the cosine of the view angle and the share of the rim light.
varying mediump vec3 vFillWeights;`;

export const OPAQUE_SHADER = {
  vertexShader: /* glsl */ `
${OPAQUE_VARYINGS}
${SKINNING_FUNCTIONS}
${LIGHTING_FUNCTIONS}

void main() {
  vec3 viewPosition, worldNormal;
  skinVertex(viewPosition, worldNormal);
  worldNormal = normalize(worldNormal);
  vec3 viewNormal = mat3(viewMatrix) * worldNormal;
  vUv = uv;
  vColor = color.rgb;
  // A vertex alpha below 1 marks a lamp.
  vLight = getAmbientLight(worldNormal) + getSunLight(worldNormal) + 1.0 - color.a;
  vFillWeights = vec3(
    dot(viewNormal, vec3(-0.35, 0.35, 0.87)),
    dot(viewNormal, normalize(-viewPosition)),
    viewNormal.x * 0.7 + viewNormal.y * 0.6 + 0.15
  );
}`,
  fragmentShader: /* glsl */ `
${OUTPUT_FUNCTIONS}
${OPAQUE_VARYINGS}
uniform mediump sampler2D map;
uniform bool hasExpressions;
uniform highp vec2 browOffset, eyeOffset, mouthOffset;

const float MIPMAP_BIAS = -0.5;

vec3 sampleMap() {
  if (!hasExpressions) return texture(map, vUv, MIPMAP_BIAS).rgb;
  highp vec2 faceUv = vUv * float(${FACE_COLUMN_COUNT});
  highp vec2 offset = faceUv.y < ${FACE_EYE_BAND[0]} ? browOffset : faceUv.y < ${FACE_EYE_BAND[1]} ? eyeOffset : mouthOffset;
  highp vec2 mapUv = max(faceUv.x, faceUv.y) < 1.0 ? vUv + offset : vUv;
  // The gradients of the unshifted coordinates keep the mipmap level continuous across the bands of a face.
  return textureGrad(map, mapUv, dFdx(vUv) * exp2(MIPMAP_BIAS), dFdy(vUv) * exp2(MIPMAP_BIAS)).rgb;
}

void main() {
  vec3 albedo = vColor * sampleMap();
  vec3 weights = clamp(vFillWeights, 0.0, 1.0);
  float darkness = 1.0 - HIGHLIGHT_DAMPING * dot(albedo, vec3(0.35, 0.5, 0.15));
  float edge = 1.0 - weights.y;
  vec3 light = vLight + (FILL_LIGHT + KEY_LIGHT * weights.x) * darkness;
  writeColor(albedo * light + RIM_LIGHT * edge * edge * edge * weights.z, 1.0);
}`,
};

export const TRANSLUCENT_SHADER = {
  vertexShader: /* glsl */ `
varying mediump vec4 vColor;
${SKINNING_FUNCTIONS}

void main() {
  vec3 viewPosition, worldNormal;
  skinVertex(viewPosition, worldNormal);
  vColor = color;
}`,
  fragmentShader: /* glsl */ `
${OUTPUT_FUNCTIONS}
varying mediump vec4 vColor;

void main() {
  writeColor(vColor.rgb, vColor.a);
}`,
};
