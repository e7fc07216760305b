import { type PerspectiveCamera, Vector3 } from 'three';

import type { CameraPose } from '@/lib/city/camera-motion';
import { toRadians } from '@/lib/city/geometry';
import type { Point } from '@/lib/city/layout';

export interface Viewport {
  width: number;
  height: number;
}

/** A position in points from the top left of the viewport. */
export interface ScreenPoint {
  x: number;
  y: number;
}

/** A tap on the sky or the far distance aims this far from the camera. */
const MAX_TAP_DISTANCE = 70;

const vector = new Vector3();

export function applyCameraPose(camera: PerspectiveCamera, pose: CameraPose, { width, height }: Viewport): void {
  const yaw = toRadians(pose.yaw);
  camera.position.setFromSphericalCoords(pose.distance, toRadians(90 - pose.elevation), yaw);
  camera.position.add(vector.set(pose.x, pose.y, pose.z));
  camera.rotation.set(-toRadians(pose.pitch), yaw, 0, 'YXZ');
  camera.updateMatrixWorld();

  const { fov, view } = camera;
  const offsetY = pose.lensShift * height;
  if (fov === pose.fieldOfView && view?.offsetY === offsetY && view.width === width && view.height === height) return;
  camera.fov = pose.fieldOfView;
  camera.setViewOffset(width, height, 0, offsetY, width, height);
}

/** Writes the screen position of `point` at height `y` to `output`. Returns false if it is behind the camera. */
export function projectPoint(
  output: ScreenPoint,
  camera: PerspectiveCamera,
  { width, height }: Viewport,
  point: Point,
  y: number,
): boolean {
  const isInFront = vector.set(point.x, y, point.z).applyMatrix4(camera.matrixWorldInverse).z < -camera.near;
  vector.applyMatrix4(camera.projectionMatrix);
  output.x = ((vector.x + 1) / 2) * width;
  output.y = ((1 - vector.y) / 2) * height;
  return isInFront;
}

/** Returns the point of the ground plane that is drawn at `screenPoint`. */
export function getGroundPoint(
  camera: PerspectiveCamera,
  { width, height }: Viewport,
  screenPoint: ScreenPoint,
): Point {
  vector.set((2 * screenPoint.x) / width - 1, 1 - (2 * screenPoint.y) / height, 0.5);
  const direction = vector.unproject(camera).sub(camera.position).normalize();
  const distance = Math.min(MAX_TAP_DISTANCE, direction.y < 0 ? camera.position.y / -direction.y : Infinity);
  return { x: camera.position.x + direction.x * distance, z: camera.position.z + direction.z * distance };
}
