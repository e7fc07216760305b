import { PERSON_RADIUS, type PersonState, VEHICLE_DIMENSIONS, type VehicleModelId, type VehicleState } from '../actors';
import { areBoxesOverlapping, type Box, getBoxClearance, getDistance, getLeftOffset } from '../geometry';
import type { Point } from '../layout';
import { getRouteSample, type Route, SAMPLE_SPACING } from './route';

/** A vehicle does not move to within this distance of a person's centre. */
const PERSON_MARGIN = PERSON_RADIUS + 0.08;

/** A vehicle does not move to within this distance of another. */
const VEHICLE_MARGIN = 0.15;

export interface Vehicle extends VehicleState, Box {
  /** Undefined while the vehicle is outside the district. */
  route: Route | undefined;
  /** The distance of the vehicle's centre along `route`. */
  distance: number;
  /** The vehicle holds the junction zones of `route` from `firstHeldZoneIndex` up to but excluding `nextZoneIndex`. */
  firstHeldZoneIndex: number;
  nextZoneIndex: number;
  /** How long the vehicle has requested its next junction; 0 without a request. */
  junctionWaitSeconds: number;
  /** The `distance` at which the vehicle halts for a passenger, or Infinity. */
  haltDistance: number;
  /** The time until an absent vehicle returns; Infinity for one that comes only when called. */
  respawnSeconds: number;
  isWaitingForPlayer: boolean;
  /** The nearest person for whom the vehicle brakes. */
  blockingPerson: PersonState | undefined;
}

export function createVehicle(modelId: VehicleModelId): Vehicle {
  const { length, width } = VEHICLE_DIMENSIONS[modelId];
  return {
    modelId,
    x: 0,
    z: 0,
    heading: 0,
    forwardX: 0,
    forwardZ: 1,
    halfLength: length / 2,
    halfWidth: width / 2,
    speed: 0,
    odometer: 0,
    isBraking: false,
    driverModelId: undefined,
    passengerModelId: undefined,
    isVisible: false,
    route: undefined,
    distance: 0,
    firstHeldZoneIndex: 0,
    nextZoneIndex: 0,
    junctionWaitSeconds: 0,
    haltDistance: Infinity,
    respawnSeconds: Infinity,
    isWaitingForPlayer: false,
    blockingPerson: undefined,
  };
}

const probe: Box = { x: 0, z: 0, forwardX: 0, forwardZ: 1, halfLength: 0, halfWidth: 0 };

export function isTouching(box: Box, obstacle: Point | Vehicle): boolean {
  return 'route' in obstacle
    ? areBoxesOverlapping(box, obstacle, VEHICLE_MARGIN)
    : getBoxClearance(box, obstacle) < PERSON_MARGIN;
}

/** Returns how far `vehicle` can drive along `route` before it touches `obstacle`, or Infinity if beyond `range`. */
export function getDistanceToContact(vehicle: Vehicle, route: Route, obstacle: Point | Vehicle, range: number): number {
  const obstacleRadius = 'route' in obstacle ? obstacle.halfLength + obstacle.halfWidth : PERSON_MARGIN;
  if (getDistance(vehicle, obstacle) > range + vehicle.halfLength + vehicle.halfWidth + obstacleRadius) return Infinity;
  const isStraight = Math.abs(getRouteSample(route, vehicle.distance + range).heading - vehicle.heading) < 0.001;
  if (isStraight && Math.abs(getLeftOffset(vehicle, obstacle)) > vehicle.halfWidth + obstacleRadius) return Infinity;

  probe.halfLength = vehicle.halfLength;
  probe.halfWidth = vehicle.halfWidth;
  const firstDistance = (Math.floor(vehicle.distance / SAMPLE_SPACING) + 1) * SAMPLE_SPACING;
  for (let distance = firstDistance; distance <= vehicle.distance + range; distance += SAMPLE_SPACING) {
    const sample = getRouteSample(route, distance);
    probe.x = sample.x;
    probe.z = sample.z;
    probe.forwardX = sample.forwardX;
    probe.forwardZ = sample.forwardZ;
    if (isTouching(probe, obstacle)) return distance - vehicle.distance;
  }
  return Infinity;
}
