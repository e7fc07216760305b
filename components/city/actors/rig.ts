/** The contract between the actor files that art/actors writes and the code that draws them. */

/** A parent precedes its children. The left arm is contiguous, and only close-ups have fingers. */
export const PERSON_BONE_PARENTS = {
  root: undefined,
  hips: 'root',
  chest: 'hips',
  head: 'chest',
  leftThigh: 'hips',
  leftShin: 'leftThigh',
  leftFoot: 'leftShin',
  rightThigh: 'hips',
  rightShin: 'rightThigh',
  rightFoot: 'rightShin',
  rightUpperArm: 'chest',
  rightForearm: 'rightUpperArm',
  rightHand: 'rightForearm',
  leftUpperArm: 'chest',
  leftForearm: 'leftUpperArm',
  leftHand: 'leftForearm',
  leftFingers: 'leftHand',
  rightFingers: 'rightHand',
  rightIndexFinger: 'rightHand',
  rightThumb: 'rightHand',
  /** Points along +z, away from the sun, whichever way the person faces. */
  castShadow: 'root',
} as const;
export type PersonBone = keyof typeof PERSON_BONE_PARENTS;
export const PERSON_BONES = Object.keys(PERSON_BONE_PARENTS) as PersonBone[];

/** Every bone is a child of `root`. A seat is the point of the ceiling above its occupant's head. */
export const VEHICLE_BONES = [
  'root',
  'body',
  'frontAxle',
  'rearAxle',
  'brakeLights',
  'headlightBeams',
  'driverSeat',
  'passengerSeat',
  'middleSeat',
  'rearSeat',
] as const;
export type VehicleBone = (typeof VEHICLE_BONES)[number];
export type Seat = Extract<VehicleBone, `${string}Seat`>;

export const DANCE_CLIP_NAMES = ['skank', 'rock', 'salute'] as const;
export const CLIP_NAMES = [
  'idle',
  'akimbo',
  'walk',
  'jog',
  'chat',
  'listen',
  'wave',
  'offer',
  'explain',
  'hold',
  'drive',
  'sit',
  ...DANCE_CLIP_NAMES,
] as const;
export type ClipName = (typeof CLIP_NAMES)[number];

/** `full` and `reduced` are levels of detail. `translucent` holds the shadow decal, glass and light beams. */
export const MESH_NAMES = ['full', 'reduced', 'translucent'] as const;
export type MeshName = (typeof MESH_NAMES)[number];

/** No coordinate of an actor exceeds this many metres. Built models store positions as 16-bit fractions of it. */
export const POSITION_RANGE = 8;

/** The faces of a close-up texture, in row-major order from its top left corner. */
export const FACE_NAMES = [
  'neutral',
  'happy',
  'laughing',
  'surprised',
  'thinking',
  'concerned',
  'blinking',
  'speaking',
] as const;
export type FaceName = (typeof FACE_NAMES)[number];

/** The faces form a grid of this many columns; a face is square and so is the texture. */
export const FACE_COLUMN_COUNT = 4;

/** Fractions of a face's height that separate the brows from the eyes and the eyes from the mouth. */
export const FACE_EYE_BAND = [0.3, 0.56] as const;

export const DRIVER_MODEL_IDS = ['driver-1', 'driver-2', 'driver-3'] as const;
