import { PERSON_RADIUS, type PersonState } from '../actors';
import type { Point, Pose } from '../layout';
import { findWalkPath, getGroundHeight, type Ground } from '../navigation';
import type { Vehicle } from '../traffic/vehicle';

/** A walker does not step to within this distance of a vehicle. It exceeds the margin for which a vehicle brakes. */
export const VEHICLE_CLEARANCE = PERSON_RADIUS + 0.15;

export interface Walker extends PersonState {
  maxSpeed: number;
  usesCrossings: boolean;
  /** Whether other people may displace the walker even while it stands. */
  givesWay: boolean;
  /** How long the walker has been pressing against other people near `contactPoint`. */
  contactSeconds: number;
  contactPoint: Point;
  path: readonly Point[];
  /** The index in `path` of the next corner. The walk is over when it reaches `path.length`. */
  pathIndex: number;
  /** Whether the walker has left the straight line to the next corner, so that each step needs checking. */
  isOffPath: boolean;
  /** The time for which the walker keeps to the path even if people are in the way. */
  sidestepCooldownSeconds: number;
  /** The halted vehicle that the walker is going round, and the direction: 1 from its front to its left, or -1. */
  detourVehicle: Vehicle | undefined;
  detourDirection: number;
  /** How long the current step has been impossible. */
  blockedSeconds: number;
  /** How long vehicles have delayed the current walk. */
  delaySeconds: number;
  /** The heading that the walker turns to while standing. */
  restHeading: number;
}

/** What a walker has to go round. */
export interface Surroundings {
  ground: Ground;
  people: readonly Walker[];
  vehicles: readonly Vehicle[];
}

export function createPerson(modelId: string, { x, z, heading }: Pose, y: number): PersonState {
  return {
    modelId,
    x,
    y,
    z,
    heading,
    speed: 0,
    gaitPhase: 0,
    activity: 'idle',
    expression: 'neutral',
    gesture: 'rest',
    isVisible: true,
  };
}

export function createWalker(ground: Ground, modelId: string, pose: Pose, maxSpeed = 0): Walker {
  return {
    ...createPerson(modelId, pose, getGroundHeight(ground.layout, pose)),
    maxSpeed,
    usesCrossings: false,
    givesWay: false,
    contactSeconds: 0,
    contactPoint: { x: pose.x, z: pose.z },
    path: [],
    pathIndex: 0,
    isOffPath: false,
    sidestepCooldownSeconds: 0,
    detourVehicle: undefined,
    detourDirection: 1,
    blockedSeconds: 0,
    delaySeconds: 0,
    restHeading: pose.heading,
  };
}

export function isWalking(walker: Walker): boolean {
  return walker.pathIndex < walker.path.length;
}

/** Sets the path to `destination`, or to the reachable point nearest to it. */
export function planPath(walker: Walker, ground: Ground, destination: Point): void {
  walker.path = findWalkPath(ground, walker, destination, walker.usesCrossings);
  walker.pathIndex = 0;
  walker.isOffPath = false;
}

export function startWalk(walker: Walker, ground: Ground, destination: Point): void {
  planPath(walker, ground, destination);
  walker.detourVehicle = undefined;
  walker.blockedSeconds = 0;
  walker.delaySeconds = 0;
}

export function stopWalk(walker: Walker): void {
  walker.pathIndex = walker.path.length;
  walker.speed = 0;
  walker.activity = 'idle';
  walker.restHeading = walker.heading;
}
