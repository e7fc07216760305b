import { CAMERA_HEADING, CAMERA_RIGS } from './camera';
import { getForwardOffset, getLeftOffset, type Ray, toRadians } from './geometry';
import type { Point } from './layout';

/** Width over height of a tablet in portrait, which is the widest supported screen. */
export const MAX_ASPECT_RATIO = 0.75;

const RIG = CAMERA_RIGS.street;
const PITCH = toRadians(RIG.pitch);
const CAMERA_HEIGHT = RIG.distance * Math.sin(toRadians(RIG.elevation));
const CAMERA_GROUND_DISTANCE = RIG.distance * Math.cos(toRadians(RIG.elevation));
const VERTICAL_SLOPE = Math.tan(toRadians(RIG.fieldOfView / 2));

/** The ground distance from the camera to the bottom edge of the screen, per metre of height. */
const BOTTOM_EDGE_SLOPE = 1 / Math.tan(PITCH + Math.atan(VERTICAL_SLOPE * (1 + 2 * RIG.lensShift)));

/** The height of the tallest vehicle. */
const MAX_HEIGHT = 2.5;

/** The part of a district that the street camera shows. */
export interface StreetView {
  /** The point that the camera follows. */
  readonly focus: Point;
  /** The width of the screen over its height. */
  aspectRatio: number;
}

const rayToCamera: Ray = { x: 0, z: 0, forwardX: Math.sin(CAMERA_HEADING), forwardZ: Math.cos(CAMERA_HEADING) };

/** Returns whether everything within `radius` metres of `point`, up to `MAX_HEIGHT`, is beside or below the screen. */
export function isOutOfView({ focus, aspectRatio }: StreetView, point: Point, radius: number): boolean {
  rayToCamera.x = focus.x;
  rayToCamera.z = focus.z;
  const groundDistance = CAMERA_GROUND_DISTANCE - getForwardOffset(rayToCamera, point) + radius;
  if (groundDistance < (CAMERA_HEIGHT - MAX_HEIGHT) * BOTTOM_EDGE_SLOPE) return true;
  const depth = groundDistance * Math.cos(PITCH) + CAMERA_HEIGHT * Math.sin(PITCH);
  return Math.abs(getLeftOffset(rayToCamera, point)) - radius > depth * VERTICAL_SLOPE * aspectRatio;
}
