import { JOG_CYCLE_LENGTH, JOG_MINIMUM_SPEED, WALK_CYCLE_LENGTH } from '../actors';
import { clamp, getBoxClearance, getDistance, getHeading, getHeadingDifference } from '../geometry';
import type { Point } from '../layout';
import { getGroundHeight, type Ground, isWalkable } from '../navigation';
import { STEP_SECONDS } from '../timestep';
import type { Vehicle } from '../traffic/vehicle';
import {
  canStepTo,
  chooseDetourDirection,
  findBlockingVehicle,
  getSidestep,
  isDestinationOccupied,
  isStepBlockedByVehicle,
  OBSTACLE_MARGIN,
  setDetourCorner,
} from './avoidance';
import { planPath, stopWalk, type Surroundings, VEHICLE_CLEARANCE, type Walker } from './walker';

const ACCELERATION = 22;
const TURN_RATE = 11;
const CLIMB_RATIO = 0.3;

/** A walker who is off the path turns this far before a corner, and stops sidestepping this far from the end. */
const CORNER_TOLERANCE = 0.5;
const SIDESTEP_COOLDOWN_SECONDS = 0.6;
const DETOUR_REVERSAL_SECONDS = 0.25;

/** A walk is abandoned once vehicles have delayed it for the time that this many metres take, plus `MAX_WAIT_SECONDS`. */
const MAX_DETOUR_LENGTH = 20;
const MAX_WAIT_SECONDS = 6;

export type WalkResult = 'standing' | 'walking' | 'arrived' | 'abandoned';

const direction: Point = { x: 0, z: 0 };
const nextPoint: Point = { x: 0, z: 0 };
const detourCorner: Point = { x: 0, z: 0 };

export function turnTowards(walker: Walker, heading: number): void {
  const difference = getHeadingDifference(walker.heading, heading);
  walker.heading += difference * Math.min(1, TURN_RATE * STEP_SECONDS);
}

/** Sets `nextPoint` to one step along `direction`, deflected to the left by `sidestep`. */
function setNextPoint(walker: Walker, stepLength: number, sidestep: number): void {
  const scale = stepLength / Math.sqrt(1 + sidestep * sidestep);
  nextPoint.x = walker.x + (direction.x + direction.z * sidestep) * scale;
  nextPoint.z = walker.z + (direction.z - direction.x * sidestep) * scale;
}

/** Sets `direction` towards `target` and returns the distance to it. */
function setDirection(walker: Walker, target: Point): number {
  const distance = Math.max(getDistance(walker, target), 1e-9);
  direction.x = (target.x - walker.x) / distance;
  direction.z = (target.z - walker.z) / distance;
  return distance;
}

function getNextSpeed(walker: Walker, stoppingDistance: number): number {
  const stoppingSpeed = 0.5 + Math.sqrt(ACCELERATION * stoppingDistance);
  return Math.min(walker.speed + ACCELERATION * STEP_SECONDS, walker.maxSpeed, stoppingSpeed);
}

function moveToNextPoint(walker: Walker, ground: Ground, speed: number): void {
  turnTowards(walker, getHeading(walker, nextPoint));
  walker.x = nextPoint.x;
  walker.z = nextPoint.z;
  walker.y += (getGroundHeight(ground.layout, walker) - walker.y) * CLIMB_RATIO;
  walker.speed = speed;
  const cycleLength = speed < JOG_MINIMUM_SPEED ? WALK_CYCLE_LENGTH : JOG_CYCLE_LENGTH;
  walker.gaitPhase = (walker.gaitPhase + (speed * STEP_SECONDS) / cycleLength) % 1;
  walker.activity = 'walk';
  walker.blockedSeconds = 0;
}

export function pauseWalker(walker: Walker): void {
  walker.speed = 0;
  walker.activity = 'idle';
}

function stepRoundVehicle(walker: Walker, vehicle: Vehicle, target: Point, { ground, vehicles }: Surroundings): void {
  if (walker.detourVehicle !== vehicle) walker.detourDirection = chooseDetourDirection(vehicle, walker, target);
  walker.isOffPath = true;
  walker.delaySeconds += STEP_SECONDS;
  const speed = getNextSpeed(walker, Infinity);
  setDirection(walker, setDetourCorner(detourCorner, walker, vehicle));
  setNextPoint(walker, speed * STEP_SECONDS, 0);
  if (isWalkable(ground, nextPoint, OBSTACLE_MARGIN) && !isStepBlockedByVehicle(walker, nextPoint, vehicles)) {
    moveToNextPoint(walker, ground, speed);
    return;
  }
  pauseWalker(walker);
  walker.blockedSeconds += STEP_SECONDS;
  if (walker.blockedSeconds < DETOUR_REVERSAL_SECONDS) return;
  walker.detourDirection *= -1;
  walker.blockedSeconds = 0;
}

function stepAlongPath(walker: Walker, target: Point, destination: Point, surroundings: Surroundings): void {
  const { ground, people, vehicles } = surroundings;
  const distance = setDirection(walker, target);
  const speed = getNextSpeed(walker, target === destination ? distance : Infinity);
  const stepLength = Math.min(distance, speed * STEP_SECONDS);

  walker.sidestepCooldownSeconds -= STEP_SECONDS;
  const maySidestep = walker.sidestepCooldownSeconds <= 0 && distance > CORNER_TOLERANCE;
  const sidestep = maySidestep ? clamp(getSidestep(walker, direction, people), -1.5, 1.5) : 0;
  if (sidestep !== 0) {
    setNextPoint(walker, stepLength, sidestep);
    if (canStepTo(walker, nextPoint, surroundings)) {
      walker.isOffPath = true;
      moveToNextPoint(walker, ground, speed);
      return;
    }
  }

  setNextPoint(walker, stepLength, 0);
  if (isStepBlockedByVehicle(walker, nextPoint, vehicles)) {
    pauseWalker(walker);
    walker.delaySeconds += STEP_SECONDS;
  } else if (walker.isOffPath && !isWalkable(ground, nextPoint, OBSTACLE_MARGIN)) {
    planPath(walker, ground, destination);
    walker.sidestepCooldownSeconds = SIDESTEP_COOLDOWN_SECONDS;
  } else {
    moveToNextPoint(walker, ground, speed);
  }
}

/** Advances `pathIndex` past the corners that `walker` has reached, and returns the next one. */
function getNextCorner(walker: Walker): Point | undefined {
  for (; walker.pathIndex < walker.path.length; walker.pathIndex += 1) {
    const corner = walker.path[walker.pathIndex];
    const tolerance = walker.isOffPath && walker.pathIndex < walker.path.length - 1 ? CORNER_TOLERANCE : 0.01;
    if (corner && getDistance(walker, corner) > tolerance) return corner;
  }
  return undefined;
}

function endWalk(walker: Walker, result: WalkResult): WalkResult {
  stopWalk(walker);
  return result;
}

/** Advances `walker` by one step. Returns `arrived` or `abandoned` once, on the step that ends a walk. */
export function stepWalker(walker: Walker, surroundings: Surroundings): WalkResult {
  const destination = walker.path[walker.path.length - 1];
  if (!destination || walker.pathIndex >= walker.path.length) {
    turnTowards(walker, walker.restHeading);
    return 'standing';
  }
  const target = getNextCorner(walker);
  if (!target || isDestinationOccupied(walker, destination, surroundings.people)) return endWalk(walker, 'arrived');
  if (walker.delaySeconds > MAX_WAIT_SECONDS + MAX_DETOUR_LENGTH / walker.maxSpeed) return endWalk(walker, 'abandoned');

  const vehicle = findBlockingVehicle(walker, target, surroundings.vehicles);
  if (!vehicle) {
    stepAlongPath(walker, target, destination, surroundings);
  } else if (getBoxClearance(vehicle, target) > VEHICLE_CLEARANCE) {
    stepRoundVehicle(walker, vehicle, target, surroundings);
  } else if (target === destination) {
    return endWalk(walker, 'arrived');
  } else {
    walker.pathIndex += 1;
    walker.isOffPath = true;
  }
  walker.detourVehicle = vehicle;
  return 'walking';
}
