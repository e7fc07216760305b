import { getDistance } from '../geometry';
import type { Point } from '../layout';
import { CRUISE_SPEED } from './driving';
import type { Vehicle } from './vehicle';

/** The distance at which a vehicle is no longer heard. */
const AUDIBLE_DISTANCE = 18;

/** Returns the loudness, from 0 to 1, of the loudest vehicle as heard at `listener`. */
export function getTrafficLevel(vehicles: readonly Vehicle[], listener: Point): number {
  let level = 0;
  for (const vehicle of vehicles) {
    if (!vehicle.route) continue;
    const nearness = 1 - getDistance(vehicle, listener) / AUDIBLE_DISTANCE;
    level = Math.max(level, nearness * (0.35 + 0.65 * Math.min(1, vehicle.speed / CRUISE_SPEED)));
  }
  return level;
}
