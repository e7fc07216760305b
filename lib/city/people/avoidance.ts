import {
  getBoxClearance,
  getDistance,
  getForwardOffset,
  getLeftOffset,
  getLength,
  isInAnyRectangle,
  isSegmentInBox,
  setBoxPoint,
} from '../geometry';
import type { Point } from '../layout';
import { isWalkable, KERB_MARGIN } from '../navigation';
import type { Vehicle } from '../traffic/vehicle';
import { type Surroundings, VEHICLE_CLEARANCE, type Walker } from './walker';

/** A walker waits for a faster vehicle to pass, and goes round a slower one. */
const HALTED_SPEED = 0.3;
const DETOUR_LOOKAHEAD = 1.6;
const DETOUR_MARGIN = VEHICLE_CLEARANCE + 0.1;

/** A detour aims this far past a corner, so that it reaches the next side. */
const CORNER_OVERSHOOT = 0.25;

/** A step off the path keeps this far from obstacles, which is less than a path does. */
export const OBSTACLE_MARGIN = 0.2;

const PERSONAL_SPACE = 0.85;
const SIDESTEP_STRENGTH = 1.8;

/** Returns the nearest halted vehicle between `walker` and `target`, preferring the one that it is going round. */
export function findBlockingVehicle(walker: Walker, target: Point, vehicles: readonly Vehicle[]): Vehicle | undefined {
  let nearestVehicle: Vehicle | undefined;
  let nearestClearance = DETOUR_LOOKAHEAD;
  for (const vehicle of vehicles) {
    if (!vehicle.route || vehicle.speed > HALTED_SPEED) continue;
    const clearance = getBoxClearance(vehicle, walker);
    if (clearance > DETOUR_LOOKAHEAD) continue;
    if (!isSegmentInBox(vehicle, walker, target, VEHICLE_CLEARANCE)) continue;
    if (vehicle === walker.detourVehicle) return vehicle;
    if (clearance > nearestClearance) continue;
    nearestVehicle = vehicle;
    nearestClearance = clearance;
  }
  return nearestVehicle;
}

/** Returns the `detourDirection` of the shorter way round `vehicle`. */
export function chooseDetourDirection(vehicle: Vehicle, start: Point, target: Point): number {
  const crossProduct =
    getForwardOffset(vehicle, start) * getLeftOffset(vehicle, target) -
    getLeftOffset(vehicle, start) * getForwardOffset(vehicle, target);
  return crossProduct < 0 ? -1 : 1;
}

/** Writes to `output` the next corner of `vehicle` on the way round it. */
export function setDetourCorner(output: Point, walker: Walker, vehicle: Vehicle): Point {
  const forwardOffset = getForwardOffset(vehicle, walker);
  const leftOffset = getLeftOffset(vehicle, walker);
  const halfLength = vehicle.halfLength + DETOUR_MARGIN;
  const halfWidth = vehicle.halfWidth + DETOUR_MARGIN;
  if (Math.abs(forwardOffset) - halfLength > Math.abs(leftOffset) - halfWidth) {
    const end = Math.sign(forwardOffset);
    return setBoxPoint(
      output,
      vehicle,
      end * halfLength,
      end * walker.detourDirection * (halfWidth + CORNER_OVERSHOOT),
    );
  }
  const side = Math.sign(leftOffset);
  return setBoxPoint(
    output,
    vehicle,
    -side * walker.detourDirection * (halfLength + CORNER_OVERSHOOT),
    side * halfWidth,
  );
}

export function isStepBlockedByVehicle(from: Point, to: Point, vehicles: readonly Vehicle[]): boolean {
  for (const vehicle of vehicles) {
    if (!vehicle.route) continue;
    const clearance = getBoxClearance(vehicle, to);
    if (clearance < VEHICLE_CLEARANCE && clearance < getBoxClearance(vehicle, from) - 1e-9) return true;
  }
  return false;
}

/** Returns whether `walker` may leave its path for the nearby `point`. A passer-by does not enter a road that way. */
export function canStepTo(walker: Walker, point: Point, { ground, vehicles }: Surroundings): boolean {
  const { roads } = ground.layout;
  const entersRoad = isInAnyRectangle(point, roads, KERB_MARGIN) && !isInAnyRectangle(walker, roads, KERB_MARGIN);
  return (
    !(walker.usesCrossings && entersRoad) &&
    isWalkable(ground, point, OBSTACLE_MARGIN) &&
    !isStepBlockedByVehicle(walker, point, vehicles)
  );
}

/** Returns how far to step left (positive) or right per metre along the unit vector `direction` to pass `people`. */
export function getSidestep(walker: Walker, direction: Point, people: readonly Walker[]): number {
  const range = 1.3 + 0.25 * walker.maxSpeed;
  let sidestep = 0;
  for (const other of people) {
    const offsetX = other.x - walker.x;
    const offsetZ = other.z - walker.z;
    const forwardOffset = offsetX * direction.x + offsetZ * direction.z;
    if (other === walker || forwardOffset < -0.1 || forwardOffset > range) continue;
    const leftOffset = offsetX * direction.z - offsetZ * direction.x;
    if (Math.abs(leftOffset) > PERSONAL_SPACE) continue;
    const nearness = Math.max(0, 1 - getLength(offsetX, offsetZ) / range);
    const overlap = Math.min(1, 3 * (1 - Math.abs(leftOffset) / PERSONAL_SPACE));
    sidestep += (leftOffset > 0 ? -1 : 1) * nearness * overlap * SIDESTEP_STRENGTH;
  }
  return sidestep;
}

/** Returns whether `walker` has come up against someone who stands on `destination`. */
export function isDestinationOccupied(walker: Walker, destination: Point, people: readonly Walker[]): boolean {
  if (getDistance(walker, destination) > 2 * PERSONAL_SPACE) return false;
  for (const other of people) {
    if (other === walker || other.speed > 0) continue;
    if (getDistance(other, destination) < PERSONAL_SPACE && getDistance(other, walker) < PERSONAL_SPACE) return true;
  }
  return false;
}
