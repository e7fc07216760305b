import { CAMERA_RIGS } from './camera';
import type { DistrictSimulation } from './district-simulation';
import { getDistance, toRadians } from './geometry';
import type { Walker } from './people/walker';

/** People this far behind the speaker, or nearer the camera, would crowd the close-up. */
const CLEAR_DEPTH = 2.5;
const CLEAR_RADIUS = 8;

/** Hides the traffic, and the people who would stand in front of `speaker` or at their shoulder. */
export function clearTalkView({ people, vehicles }: DistrictSimulation, speaker: Walker): void {
  const yaw = toRadians(CAMERA_RIGS.talk.yaw);
  for (const person of people) {
    const offsetTowardsCamera = (person.x - speaker.x) * Math.sin(yaw) + (person.z - speaker.z) * Math.cos(yaw);
    const isObstructing = offsetTowardsCamera > -CLEAR_DEPTH && getDistance(person, speaker) < CLEAR_RADIUS;
    if (person !== speaker && isObstructing) person.isVisible = false;
  }
  for (const vehicle of vehicles) vehicle.isVisible = false;
}

export function restoreVisibility({ people, vehicles }: DistrictSimulation): void {
  for (const person of people) person.isVisible = true;
  for (const vehicle of vehicles) vehicle.isVisible = vehicle.route !== undefined;
}
