import { toRadians } from './geometry';

export type CameraView = 'street' | 'talk' | 'dance' | 'ride';

/**
 * Angles are in degrees. `yaw`, `elevation` and `distance` position the camera relative to its target; `pitch` tilts
 * it down independently. `lensShift` moves the frustum down by that fraction of the screen height.
 */
export interface CameraRig {
  yaw: number;
  elevation: number;
  distance: number;
  pitch: number;
  fieldOfView: number;
  lensShift: number;
}

/** The target is the player's feet, except in `talk` (the speaker's mouth) and `ride` (a point above the vehicle). */
export const CAMERA_RIGS: Record<CameraView, CameraRig> = {
  street: { yaw: 32, elevation: 31, distance: 22.5, pitch: 13, fieldOfView: 53, lensShift: 0.105 },
  talk: { yaw: 18, elevation: 2, distance: 5.1, pitch: 2, fieldOfView: 48, lensShift: 0.15 },
  dance: { yaw: 28, elevation: 21, distance: 15, pitch: 6, fieldOfView: 54, lensShift: 0.005 },
  ride: { yaw: 48, elevation: 13, distance: 15, pitch: 8, fieldOfView: 53, lensShift: 0.18 },
};

/** The heading of someone who faces the street camera. */
export const CAMERA_HEADING = toRadians(CAMERA_RIGS.street.yaw);

export const CAMERA_NEAR = 2;
export const CAMERA_FAR = 320;
