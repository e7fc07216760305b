import { getDistance } from '../geometry';
import type { Point } from '../layout';
import { STEP_SECONDS } from '../timestep';
import { canStepTo } from './avoidance';
import { isWalking, type Surroundings, type Walker } from './walker';

/** The distance between two people's centres below which they are moved apart. */
export const MIN_SEPARATION = 0.62;

/** The farthest that one person moves another in a step. It exceeds the player's step length. */
const MAX_DISPLACEMENT = 0.09;

/** A walker in contact for this long within `CONTACT_RADIUS` of one point passes through, which prevents deadlock. */
const MAX_CONTACT_SECONDS = 1.5;
const CONTACT_RADIUS = 1;

const candidate: Point = { x: 0, z: 0 };

function tryDisplaceWalker(walker: Walker, offsetX: number, offsetZ: number, surroundings: Surroundings): boolean {
  candidate.x = walker.x + offsetX;
  candidate.z = walker.z + offsetZ;
  if (!canStepTo(walker, candidate, surroundings)) return false;
  walker.x = candidate.x;
  walker.z = candidate.z;
  walker.isOffPath = true;
  return true;
}

/** Moves `walker` away from `other` by `ratio` of their overlap, along a wall or kerb if one is behind it. */
function moveWalkerAway(walker: Walker, other: Walker, ratio: number, surroundings: Surroundings): void {
  const distance = getDistance(walker, other);
  const isMovable =
    (walker.givesWay || isWalking(walker)) && (walker.speed === 0 || walker.contactSeconds < MAX_CONTACT_SECONDS);
  if (!isMovable || distance >= MIN_SEPARATION || distance === 0) return;
  const scale = Math.min(MAX_DISPLACEMENT, (MIN_SEPARATION - distance) * ratio) / distance;
  const offsetX = (walker.x - other.x) * scale;
  const offsetZ = (walker.z - other.z) * scale;
  if (tryDisplaceWalker(walker, offsetX, offsetZ, surroundings)) return;
  if (!tryDisplaceWalker(walker, offsetX, 0, surroundings)) tryDisplaceWalker(walker, 0, offsetZ, surroundings);
}

function separatePair(first: Walker, second: Walker, surroundings: Surroundings): void {
  if (!first.isVisible || !second.isVisible) return;
  if (first.givesWay) moveWalkerAway(first, second, second.givesWay ? 0.5 : 1, surroundings);
  moveWalkerAway(second, first, 1, surroundings);
  moveWalkerAway(first, second, 1, surroundings);
}

function recordContact(walker: Walker): void {
  walker.contactSeconds += STEP_SECONDS;
  if (getDistance(walker, walker.contactPoint) < CONTACT_RADIUS) return;
  walker.contactPoint.x = walker.x;
  walker.contactPoint.z = walker.z;
  walker.contactSeconds = 0;
}

/** Moves apart the people who overlap after a step. Of a pair, one who `givesWay` moves first. */
export function separatePeople(surroundings: Surroundings): void {
  const { people } = surroundings;
  for (const first of people) {
    if (first.speed === 0 && !first.givesWay) continue;
    let hasContact = false;
    for (const second of people) {
      const offsetX = second.x - first.x;
      const offsetZ = second.z - first.z;
      if (offsetX * offsetX + offsetZ * offsetZ >= MIN_SEPARATION * MIN_SEPARATION || second === first) continue;
      hasContact = true;
      separatePair(first, second, surroundings);
    }
    if (hasContact && first.speed > 0) recordContact(first);
  }
}
