import type { RideVehicle } from '../districts';
import { setBoxPoint } from '../geometry';
import type { Point, RideStop } from '../layout';
import { isOutOfView } from '../street-view';
import { STEP_SECONDS } from '../timestep';
import { findRouteDistance, type Route, setRoutePose } from './route';
import { placeVehicle, removeVehicle, type Traffic, trySpawnVehicle } from './traffic';
import { createVehicle, type Vehicle } from './vehicle';

const MIN_APPROACH_DISTANCE = 6;
const SPAWN_SEARCH_STEP = 1;

/** Allows for a vehicle's corners and for the camera, which trails a walking player. */
const VIEW_MARGIN = 1;

const BRAKING_DISTANCE = 3.5;
const HALT_TOLERANCE = 0.1;
const DWELL_SECONDS = 1.5;
const DOOR_GAP = 0.65;

/** A stop and the one vehicle that serves it. */
export interface RideService {
  kind: RideVehicle;
  vehicle: Vehicle;
  route: Route;
  haltPoint: Point;
  stopDistance: number;
  isCalled: boolean;
  /** The time for which the vehicle stays at the stop without being called. */
  dwellSeconds: number;
}

export function addRideService(traffic: Traffic, stop: RideStop, driverModelId: string | undefined): RideService {
  const route = traffic.routes.find(({ id }) => id === stop.laneId);
  if (!route) throw new RangeError(`addRideService: no lane has the laneId "${stop.laneId}"`);
  const vehicle = createVehicle(stop.vehicle);
  vehicle.driverModelId = driverModelId;
  traffic.vehicles.push(vehicle);
  const stopDistance = findRouteDistance(route, stop.position);
  return {
    kind: stop.vehicle,
    vehicle,
    route,
    haltPoint: stop.position,
    stopDistance,
    isCalled: false,
    dwellSeconds: 0,
  };
}

/** Puts the vehicle at its stop, from which it drives off after a moment. */
export function startDropOff(service: RideService): void {
  placeVehicle(service.vehicle, service.route, service.stopDistance, 0);
  service.dwellSeconds = DWELL_SECONDS;
}

export function isAtStop({ vehicle, stopDistance }: RideService): boolean {
  return (
    vehicle.route !== undefined && vehicle.speed === 0 && Math.abs(vehicle.distance - stopDistance) < HALT_TOLERANCE
  );
}

/** Returns the point beside the passenger door, which is on the left. */
export function getDoorPoint({ vehicle }: RideService): Point {
  return setBoxPoint({ x: 0, z: 0 }, vehicle, 0, vehicle.halfWidth + DOOR_GAP);
}

const isVehicleOutOfView = ({ view }: Traffic, vehicle: Vehicle) =>
  isOutOfView(view, vehicle, vehicle.halfLength + VIEW_MARGIN);

/** Puts the vehicle on its route as near to its stop as is out of view and free, else at the start of the route. */
function dispatchVehicle(traffic: Traffic, { vehicle, route, stopDistance }: RideService): void {
  for (let distance = stopDistance - MIN_APPROACH_DISTANCE; distance > 0; distance -= SPAWN_SEARCH_STEP) {
    setRoutePose(vehicle, route, distance);
    if (isVehicleOutOfView(traffic, vehicle) && trySpawnVehicle(traffic, vehicle, route, distance)) return;
  }
  trySpawnVehicle(traffic, vehicle, route, 0);
}

/** Removes the traffic that is out of view, and the called vehicle too if it has passed its stop. */
function removeUnseenVehicles(traffic: Traffic, { vehicle }: RideService): void {
  for (const other of traffic.vehicles) {
    const isApproaching = other === vehicle && vehicle.haltDistance < Infinity;
    if (other.route && !isApproaching && isVehicleOutOfView(traffic, other)) removeVehicle(other);
  }
}

function updateHaltDistance(service: RideService): void {
  const { vehicle, stopDistance } = service;
  const canHalt =
    vehicle.haltDistance < Infinity || vehicle.distance < stopDistance - BRAKING_DISTANCE || isAtStop(service);
  vehicle.haltDistance = canHalt && (service.isCalled || service.dwellSeconds > 0) ? stopDistance : Infinity;
}

export function stepRideServices(traffic: Traffic, services: readonly RideService[]): void {
  traffic.priorityRoute = undefined;
  for (const service of services) {
    service.dwellSeconds -= STEP_SECONDS;
    if (service.isCalled && !isAtStop(service)) {
      traffic.priorityRoute = service.route;
      if (!service.vehicle.route) dispatchVehicle(traffic, service);
      updateHaltDistance(service);
      removeUnseenVehicles(traffic, service);
    } else {
      updateHaltDistance(service);
    }
  }
}
