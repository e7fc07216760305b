import { getRandomBetween, pickRandomItem, type Random } from '@/lib/random';

import type { PersonState, VehicleModelId } from '../actors';
import { areBoxesOverlapping, getBoxClearance, getDistance, isInRectangle } from '../geometry';
import type { DistrictLayout, Rectangle } from '../layout';
import { MAX_ASPECT_RATIO, type StreetView } from '../street-view';
import { STEP_SECONDS } from '../timestep';
import { CRUISE_SPEED, driveVehicle, getSpeedFactor, type RoadUsers } from './driving';
import { admitNextVehicle } from './junctions';
import { createRoute, type Crossing, findRouteDistance, getRouteSample, type Route, setRoutePose } from './route';
import { createVehicle, type Vehicle } from './vehicle';

const AMBIENT_MODEL_IDS: VehicleModelId[] = ['taxi', 'bus', 'hatchback', 'taxi', 'saloon', 'pickup'];
const MAX_RESPAWN_SECONDS = 2;
const INITIAL_PLACEMENT_ATTEMPT_COUNT = 12;
const ADMISSION_INTERVAL_STEPS = 6;

/** The free road that a vehicle needs before and behind it to appear at cruising speed. */
const SPAWN_GAP = 5;

export interface Traffic extends RoadUsers {
  vehicles: Vehicle[];
  routes: Route[];
  junctions: Rectangle[];
  crossings: Crossing[];
  view: StreetView;
  random: Random;
  stepCount: number;
}

function hasRoomToSpawn(traffic: Traffic, vehicle: Vehicle, route: Route, distance: number): boolean {
  const reach = vehicle.halfLength + SPAWN_GAP;
  const gapBox = { ...vehicle, halfLength: reach };
  return (
    !route.junctionZones.some(({ start, end }) => distance + reach > start && distance - reach < end) &&
    !traffic.vehicles.some((other) => other.route && areBoxesOverlapping(gapBox, other, 0.2)) &&
    !traffic.people.some((person) => getBoxClearance(gapBox, person) < 0.5)
  );
}

export function placeVehicle(vehicle: Vehicle, route: Route, distance: number, speed: number): void {
  setRoutePose(vehicle, route, distance);
  vehicle.route = route;
  vehicle.distance = distance;
  vehicle.speed = speed;
  vehicle.nextZoneIndex = route.junctionZones.filter(({ start }) => start < distance).length;
  vehicle.firstHeldZoneIndex = vehicle.nextZoneIndex;
  vehicle.junctionWaitSeconds = 0;
  vehicle.isVisible = true;
}

/** Puts an absent `vehicle` at `distance` along `route` if there is room, and returns whether there was. */
export function trySpawnVehicle(traffic: Traffic, vehicle: Vehicle, route: Route, distance: number): boolean {
  setRoutePose(vehicle, route, distance);
  if (!hasRoomToSpawn(traffic, vehicle, route, distance)) return false;
  placeVehicle(vehicle, route, distance, CRUISE_SPEED * getSpeedFactor(traffic));
  return true;
}

export function removeVehicle(vehicle: Vehicle): void {
  vehicle.route = undefined;
  vehicle.speed = 0;
  vehicle.isVisible = false;
  vehicle.isWaitingForPlayer = false;
  vehicle.blockingPerson = undefined;
}

/** Returns the roads of `layout`, still without vehicles. */
export function createTraffic(
  layout: DistrictLayout,
  player: PersonState,
  people: readonly PersonState[],
  random: Random,
): Traffic {
  const crossings = layout.crossings.map((area) => ({ ...area, hasWalker: false, hasVehicle: false }));
  const routes = layout.lanes.map((lane) => createRoute(lane, layout.junctions, crossings));
  return {
    vehicles: [],
    routes,
    junctions: layout.junctions,
    crossings,
    player,
    people,
    priorityRoute: undefined,
    view: { focus: player, aspectRatio: MAX_ASPECT_RATIO },
    random,
    stepCount: 0,
  };
}

/** Returns the one of two random routes that passes nearer to the player, so that most traffic is seen. */
function chooseRoute({ routes, random, player }: Traffic): Route {
  const [first, second] = [pickRandomItem(routes, random), pickRandomItem(routes, random)];
  const getPassingDistance = (route: Route) =>
    getDistance(getRouteSample(route, findRouteDistance(route, player)), player);
  return getPassingDistance(first) <= getPassingDistance(second) ? first : second;
}

/** Adds the vehicles that circulate by themselves, spread along the routes. */
export function addAmbientVehicles(traffic: Traffic): void {
  if (traffic.routes.length === 0) return;
  for (const modelId of AMBIENT_MODEL_IDS) {
    const vehicle = createVehicle(modelId);
    vehicle.respawnSeconds = 0;
    traffic.vehicles.push(vehicle);
    for (let attempt = 0; attempt < INITIAL_PLACEMENT_ATTEMPT_COUNT && !vehicle.route; attempt += 1) {
      const route = chooseRoute(traffic);
      trySpawnVehicle(traffic, vehicle, route, traffic.random() * route.length * 0.7);
    }
  }
}

function stepAbsentVehicle(traffic: Traffic, vehicle: Vehicle): void {
  vehicle.respawnSeconds -= STEP_SECONDS;
  if (vehicle.respawnSeconds > 0 || traffic.priorityRoute) return;
  trySpawnVehicle(traffic, vehicle, chooseRoute(traffic), 0);
  vehicle.respawnSeconds = getRandomBetween(traffic.random, 0.3, MAX_RESPAWN_SECONDS);
}

function hasWalker(crossing: Crossing, people: readonly PersonState[]): boolean {
  for (const person of people) {
    if (isInRectangle(person, crossing)) return true;
  }
  return false;
}

export function stepTraffic(traffic: Traffic): void {
  for (const crossing of traffic.crossings) {
    crossing.hasWalker = hasWalker(crossing, traffic.people);
    crossing.hasVehicle = false;
  }
  for (const vehicle of traffic.vehicles) {
    if (!vehicle.route) stepAbsentVehicle(traffic, vehicle);
    else if (vehicle.distance >= vehicle.route.length) removeVehicle(vehicle);
    else driveVehicle(vehicle, vehicle.route, traffic);
  }
  traffic.stepCount += 1;
  if (traffic.stepCount % ADMISSION_INTERVAL_STEPS !== 0) return;
  for (const junction of traffic.junctions) admitNextVehicle(junction, traffic.vehicles, traffic.priorityRoute);
}
