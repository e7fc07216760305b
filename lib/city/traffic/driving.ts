import type { PersonState } from '../actors';
import { clamp, getForwardOffset } from '../geometry';
import type { Point } from '../layout';
import { STEP_SECONDS } from '../timestep';
import { approachJunction } from './junctions';
import { getRouteSample, type Route, setRoutePose } from './route';
import { getDistanceToContact, isTouching, type Vehicle } from './vehicle';

export const CRUISE_SPEED = 5.5;
const TURN_SPEED = 3.2;
const TURN_LOOKAHEAD = 2.5;
const ACCELERATION = 3.5;
const COMFORTABLE_DECELERATION = 5;
const EMERGENCY_DECELERATION = 18;

/** While a route has priority, speeds are multiplied by this, and accelerations by its square. */
const PRIORITY_SPEED_FACTOR = 2;

/** The distance that a vehicle leaves to a person or vehicle in front of it. */
const FOLLOWING_GAP = 1.9;
const CROSSING_GAP = 0.3;
const PRIORITY_DISTANCE = 12;

/** Drivers also brake for where the player will be after this time. */
const ANTICIPATION_SECONDS = 0.55;

export interface RoadUsers {
  vehicles: readonly Vehicle[];
  people: readonly PersonState[];
  player: PersonState;
  /** The route of a vehicle that is called to its stop and has not arrived. */
  priorityRoute: Route | undefined;
}

const anticipatedPoint: Point = { x: 0, z: 0 };

export const getSpeedFactor = ({ priorityRoute }: RoadUsers) => (priorityRoute ? PRIORITY_SPEED_FACTOR : 1);

/** Marks the crossings at which passers-by wait for `vehicle`, and returns its distance to the line of an occupied one. */
function approachCrossings(vehicle: Vehicle, route: Route, roadUsers: RoadUsers): number {
  const isClearingJunction = vehicle.firstHeldZoneIndex < vehicle.nextZoneIndex;
  let nearestDistance = Infinity;
  for (const { area: crossing, start, end } of route.crossingZones) {
    if (vehicle.distance - vehicle.halfLength > end) continue;
    const distance = start - vehicle.distance - vehicle.halfLength;
    // A vehicle goes first while any route has priority, or if it is clearing a junction or has given way.
    const hasPriority =
      roadUsers.priorityRoute !== undefined ||
      ((isClearingJunction || crossing.hasWalker) && distance < PRIORITY_DISTANCE);
    if (hasPriority || distance < vehicle.speed) crossing.hasVehicle = true;
    if (distance > 0 && crossing.hasWalker) nearestDistance = Math.min(nearestDistance, distance - CROSSING_GAP);
  }
  return nearestDistance;
}

function getDistanceToPlayer(vehicle: Vehicle, route: Route, player: PersonState, range: number): number {
  const distance = getDistanceToContact(vehicle, route, player, range);
  if (player.speed === 0) return distance;
  anticipatedPoint.x = player.x + Math.sin(player.heading) * player.speed * ANTICIPATION_SECONDS;
  anticipatedPoint.z = player.z + Math.cos(player.heading) * player.speed * ANTICIPATION_SECONDS;
  if (getForwardOffset(vehicle, anticipatedPoint) < vehicle.halfLength + FOLLOWING_GAP / 2) return distance;
  return Math.min(distance, getDistanceToContact(vehicle, route, anticipatedPoint, range));
}

function getDistanceToPerson(vehicle: Vehicle, route: Route, { people, player }: RoadUsers, range: number): number {
  // A passenger is inside the vehicle that carries them.
  const playerDistance = vehicle.passengerModelId ? Infinity : getDistanceToPlayer(vehicle, route, player, range);
  vehicle.isWaitingForPlayer = playerDistance < Infinity && (vehicle.speed === 0 || vehicle.isWaitingForPlayer);
  vehicle.blockingPerson = playerDistance < Infinity ? player : undefined;
  let distance = playerDistance;
  for (const person of people) {
    const personDistance = person === player ? Infinity : getDistanceToContact(vehicle, route, person, range);
    if (personDistance >= distance) continue;
    distance = personDistance;
    vehicle.blockingPerson = person;
  }
  return distance;
}

function getDistanceToVehicle(vehicle: Vehicle, route: Route, { vehicles }: RoadUsers, range: number): number {
  let distance = Infinity;
  for (const other of vehicles) {
    if (other === vehicle || !other.route) continue;
    distance = Math.min(distance, getDistanceToContact(vehicle, route, other, range));
  }
  return distance;
}

function findTouchedPerson(vehicle: Vehicle, { people, player }: RoadUsers): PersonState | undefined {
  for (const person of people) {
    if ((person !== player || !vehicle.passengerModelId) && isTouching(vehicle, person)) return person;
  }
  return undefined;
}

function isTouchingVehicle(vehicle: Vehicle, { vehicles }: RoadUsers): boolean {
  for (const other of vehicles) {
    if (other !== vehicle && other.route && isTouching(vehicle, other)) return true;
  }
  return false;
}

/** Advances `vehicle` along `route` by one step. */
export function driveVehicle(vehicle: Vehicle, route: Route, roadUsers: RoadUsers): void {
  const speedFactor = getSpeedFactor(roadUsers);
  const accelerationFactor = speedFactor * speedFactor;
  const plannedDeceleration = COMFORTABLE_DECELERATION * accelerationFactor;
  const range = (vehicle.speed * vehicle.speed) / (2 * plannedDeceleration) + FOLLOWING_GAP + 1;
  const personDistance = getDistanceToPerson(vehicle, route, roadUsers, range);
  const freeDistance = Math.min(
    personDistance - FOLLOWING_GAP,
    getDistanceToVehicle(vehicle, route, roadUsers, range) - FOLLOWING_GAP,
    approachCrossings(vehicle, route, roadUsers),
    approachJunction(vehicle, route),
    vehicle.haltDistance - vehicle.distance,
  );
  const isTurning = Math.abs(getRouteSample(route, vehicle.distance + TURN_LOOKAHEAD).heading - vehicle.heading) > 0.05;
  const stoppingSpeed = freeDistance < 0.02 ? 0 : Math.sqrt(2 * plannedDeceleration * freeDistance);
  const targetSpeed = Math.min(stoppingSpeed, (isTurning ? TURN_SPEED : CRUISE_SPEED) * speedFactor);
  const deceleration = stoppingSpeed < vehicle.speed ? EMERGENCY_DECELERATION : COMFORTABLE_DECELERATION;
  vehicle.isBraking = targetSpeed < vehicle.speed || targetSpeed === 0;
  vehicle.speed = clamp(
    targetSpeed,
    vehicle.speed - deceleration * accelerationFactor * STEP_SECONDS,
    vehicle.speed + ACCELERATION * accelerationFactor * STEP_SECONDS,
  );
  if (vehicle.speed === 0) return;

  const stepLength = vehicle.speed * STEP_SECONDS;
  setRoutePose(vehicle, route, vehicle.distance + stepLength);
  // Braking cannot prevent contact with someone who steps out at the last moment, or stands where the tail swings.
  const touchedPerson = findTouchedPerson(vehicle, roadUsers);
  if (touchedPerson || isTouchingVehicle(vehicle, roadUsers)) {
    vehicle.blockingPerson = touchedPerson;
    setRoutePose(vehicle, route, vehicle.distance);
    vehicle.speed = 0;
    return;
  }
  vehicle.distance += stepLength;
  vehicle.odometer += stepLength;
}
