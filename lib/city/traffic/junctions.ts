import { getDistance } from '../geometry';
import type { Rectangle } from '../layout';
import { STEP_SECONDS } from '../timestep';
import { getRouteSample, type JunctionZone, type Route } from './route';
import { getDistanceToContact, type Vehicle } from './vehicle';

const REQUEST_DISTANCE = 6;
const STOP_LINE_GAP = 0.2;
const EXIT_GAP = 2;

/** Releases the junctions that `vehicle` has left, and returns its distance to the line of the one that it lacks. */
export function approachJunction(vehicle: Vehicle, route: Route): number {
  const heldZone = route.junctionZones[vehicle.firstHeldZoneIndex];
  if (heldZone && vehicle.distance - vehicle.halfLength > heldZone.end) vehicle.firstHeldZoneIndex += 1;

  const nextZone = route.junctionZones[vehicle.nextZoneIndex];
  if (!nextZone) return Infinity;
  const distance = nextZone.start - STOP_LINE_GAP - vehicle.distance - vehicle.halfLength;
  const isRequesting = distance < REQUEST_DISTANCE && vehicle.haltDistance > nextZone.start;
  vehicle.junctionWaitSeconds = isRequesting ? vehicle.junctionWaitSeconds + STEP_SECONDS : 0;
  return distance;
}

function findHeldZone(vehicle: Vehicle, junction: Rectangle): JunctionZone | undefined {
  for (let index = vehicle.firstHeldZoneIndex; index < vehicle.nextZoneIndex; index += 1) {
    const zone = vehicle.route?.junctionZones[index];
    if (zone?.area === junction) return zone;
  }
  return undefined;
}

/** Vehicles share a junction if they follow one route, or go straight along one axis. */
const canShareJunction = (first: JunctionZone, second: JunctionZone) =>
  first === second || (first.movement !== 'turn' && first.movement === second.movement);

/**
 * Returns whether `vehicle` is first in its queue and can leave the junction again. Before a further junction, it also
 * needs room to wait beyond this one; otherwise two queues could block each other's junction.
 */
function canClearJunction(vehicle: Vehicle, route: Route, zone: JunctionZone, vehicles: readonly Vehicle[]): boolean {
  const isLastJunction = vehicle.nextZoneIndex === route.junctionZones.length - 1;
  const range = zone.end - vehicle.distance + (isLastJunction ? 0 : vehicle.halfLength + EXIT_GAP);
  for (const other of vehicles) {
    if (other === vehicle || !other.route) continue;
    const isDrivingAway = other.firstHeldZoneIndex === other.route.junctionZones.length;
    if (isLastJunction && isDrivingAway) continue;
    const heldZone = findHeldZone(other, zone.area);
    if (heldZone && (isLastJunction || !canShareJunction(heldZone, zone))) continue;
    if (getDistanceToContact(vehicle, route, other, range) < Infinity) return false;
  }
  return true;
}

/** Lanes that share a road from their first point have the same pose at the same distance. */
const isOnRoute = (vehicle: Vehicle, route: Route) => getDistance(vehicle, getRouteSample(route, vehicle.distance)) < 1;

/**
 * Admits to `junction` the vehicle that has waited longest, once no vehicle inside conflicts with it. With a
 * `priorityRoute`, it admits only vehicles that are on that route.
 */
export function admitNextVehicle(junction: Rectangle, vehicles: readonly Vehicle[], priorityRoute?: Route): void {
  let nextVehicle: Vehicle | undefined;
  let nextZone: JunctionZone | undefined;
  for (const vehicle of vehicles) {
    const { route } = vehicle;
    const zone = route?.junctionZones[vehicle.nextZoneIndex];
    if (!route || zone?.area !== junction || (priorityRoute && !isOnRoute(vehicle, priorityRoute))) continue;
    if (vehicle.junctionWaitSeconds <= (nextVehicle?.junctionWaitSeconds ?? 0)) continue;
    if (!canClearJunction(vehicle, route, zone, vehicles)) continue;
    nextVehicle = vehicle;
    nextZone = zone;
  }
  if (!nextVehicle || !nextZone) return;
  for (const vehicle of vehicles) {
    const heldZone = findHeldZone(vehicle, junction);
    if (!heldZone || canShareJunction(heldZone, nextZone)) continue;
    // The queue of a priority route enters without a pause, whichever way each of its vehicles leaves.
    if (!priorityRoute || getDistance(heldZone.entry, nextZone.entry) > 1) return;
  }
  nextVehicle.nextZoneIndex += 1;
  nextVehicle.junctionWaitSeconds = 0;
}
