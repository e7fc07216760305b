import { getRandomBetween, type Random, shuffleItems } from '@/lib/random';

import { PASSER_BY_MODEL_IDS } from '../actors';
import { CAMERA_HEADING } from '../camera';
import { getDistance, getForwardOffset, getLeftOffset, getLength, isInAnyRectangle, isInRectangle } from '../geometry';
import type { Point, Pose } from '../layout';
import { type Ground, KERB_MARGIN } from '../navigation';
import { STEP_SECONDS } from '../timestep';
import type { Crossing } from '../traffic/route';
import type { Traffic } from '../traffic/traffic';
import { createWalker, isWalking, startWalk, type Surroundings, type Walker } from './walker';
import { pauseWalker, stepWalker } from './walking';

const MAX_CHAT_PAIR_COUNT = 2;
const CHAT_HALF_DISTANCE = 0.6;
const CHAT_TURN_SECONDS = 3.5;

/** The pair turn this far from each other towards +x, so that the camera sees their faces. */
const CHAT_OPENING_ANGLE = 0.5;

const MIN_PAUSE_SECONDS = 2;
const MAX_PAUSE_SECONDS = 8;
const MAX_KERB_WAIT_SECONDS = 10;
const MAX_KERB_WAIT_FOR_RIDE_SECONDS = 15;

/** Away from a crossing, a wait expires at this many seconds per second, so that a brief sidestep does not restart it. */
const KERB_WAIT_DECAY_RATE = 5;

/** The speed at which a passer-by clears a crossing for a called vehicle. */
const JOG_SPEED = 2.8;

/** The middle of the view is this far behind the player, and the view is this many times as deep as it is wide. */
const VIEW_CENTRE_OFFSET = 5;
const VIEW_ASPECT_RATIO = 3;

/** The random part of a pose's rank, in metres from the view. */
const RANK_JITTER = 12;

export interface Pedestrian {
  walker: Walker;
  role: 'stroller' | 'chatter' | 'dancer';
  /** Where the pedestrian stands, or is walking to. */
  pose: Pose;
  /** A stroller's remaining pause, or the time until a chatter changes between talking and listening. */
  timerSeconds: number;
  isSpeaker: boolean;
  strollSpeed: number;
  kerbWaitSeconds: number;
}

export interface Crowd extends Surroundings {
  player: Walker;
  pedestrians: readonly Pedestrian[];
  crossings: readonly Crossing[];
  traffic: Pick<Traffic, 'priorityRoute'>;
  random: Random;
}

type Placement = Pick<Pedestrian, 'role' | 'pose' | 'timerSeconds' | 'isSpeaker'>;

function createChatPlacements({ x, z }: Point, random: Random): Placement[] {
  const timerSeconds = random() * CHAT_TURN_SECONDS;
  return [
    { x, z: z - CHAT_HALF_DISTANCE, heading: CHAT_OPENING_ANGLE },
    { x, z: z + CHAT_HALF_DISTANCE, heading: Math.PI - 2 * CHAT_OPENING_ANGLE },
  ].map((pose, index) => ({ role: 'chatter', pose, timerSeconds, isSpeaker: index === 0 }));
}

/** Orders `poses` at random, but with those in the player's view tending to come first, so that the street is busy. */
function rankPoses(poses: readonly Pose[], player: Point, random: Random): Pose[] {
  const view = { x: player.x, z: player.z, forwardX: Math.sin(CAMERA_HEADING), forwardZ: Math.cos(CAMERA_HEADING) };
  const getViewDistance = (pose: Pose) =>
    getLength((getForwardOffset(view, pose) + VIEW_CENTRE_OFFSET) / VIEW_ASPECT_RATIO, getLeftOffset(view, pose));
  return poses
    .map((pose) => ({ pose, rank: getViewDistance(pose) + random() * RANK_JITTER }))
    .sort((first, second) => first.rank - second.rank)
    .map(({ pose }) => pose);
}

export function createPedestrians(ground: Ground, player: Point, hasDance: boolean, random: Random): Pedestrian[] {
  const { dance, chatPoints, pedestrianPoses } = ground.layout;
  const createPlacement = (role: Pedestrian['role'], pose: Pose): Placement => ({
    role,
    pose,
    timerSeconds: random() * MAX_PAUSE_SECONDS * 0.5,
    isSpeaker: false,
  });
  const freePoses = pedestrianPoses.filter((pose) => getDistance(pose, player) > 1);
  const placements = [
    ...(hasDance && dance
      ? dance.dancerPoses.map((pose) => createPlacement('dancer', pose))
      : chatPoints.slice(0, MAX_CHAT_PAIR_COUNT).flatMap((point) => createChatPlacements(point, random))),
    ...rankPoses(freePoses, player, random).map((pose) => createPlacement('stroller', pose)),
  ];
  return shuffleItems(PASSER_BY_MODEL_IDS, random).flatMap((modelId, index) => {
    const placement = placements[index];
    if (!placement) return [];
    const walker = createWalker(ground, modelId, placement.pose, getRandomBetween(random, 1.05, 1.45));
    walker.usesCrossings = true;
    walker.givesWay = placement.role === 'stroller';
    return { ...placement, walker, strollSpeed: walker.maxSpeed, kerbWaitSeconds: 0 };
  });
}

function startStroll(pedestrian: Pedestrian, { ground, pedestrians, player, random }: Crowd): void {
  const freePoses = ground.layout.pedestrianPoses.filter((pose) => !pedestrians.some((other) => other.pose === pose));
  const [pose] = rankPoses(freePoses, player, random);
  pedestrian.timerSeconds = getRandomBetween(random, MIN_PAUSE_SECONDS, MAX_PAUSE_SECONDS);
  if (!pose) return;
  pedestrian.pose = pose;
  startWalk(pedestrian.walker, ground, pose);
}

/** Returns whether `walker` is at the kerb of a crossing that a vehicle is using. */
function isAtBusyCrossing(walker: Walker, { ground, crossings }: Crowd): boolean {
  for (const crossing of crossings) {
    if (!crossing.hasVehicle || !isInRectangle(walker, crossing, KERB_MARGIN)) continue;
    const corner = walker.path[walker.pathIndex];
    const centreOffsetX = (crossing.minX + crossing.maxX) / 2 - walker.x;
    const centreOffsetZ = (crossing.minZ + crossing.maxZ) / 2 - walker.z;
    const isEntering = corner && (corner.x - walker.x) * centreOffsetX + (corner.z - walker.z) * centreOffsetZ > 0;
    if (isEntering && !isInAnyRectangle(walker, ground.layout.roads, KERB_MARGIN - 0.1)) return true;
  }
  return false;
}

function isBlockingVehicle(walker: Walker, { vehicles }: Crowd): boolean {
  for (const vehicle of vehicles) {
    if (vehicle.blockingPerson === walker) return true;
  }
  return false;
}

function stepStroller(pedestrian: Pedestrian, crowd: Crowd): void {
  const { walker } = pedestrian;
  const isRideComing = crowd.traffic.priorityRoute !== undefined;
  const maxKerbWaitSeconds = isRideComing ? MAX_KERB_WAIT_FOR_RIDE_SECONDS : MAX_KERB_WAIT_SECONDS;
  const { roads } = crowd.ground.layout;
  walker.maxSpeed = isRideComing && isInAnyRectangle(walker, roads, KERB_MARGIN) ? JOG_SPEED : pedestrian.strollSpeed;
  if (!isWalking(walker)) {
    walker.activity = 'idle';
    pedestrian.timerSeconds -= STEP_SECONDS;
    if (pedestrian.timerSeconds <= 0) startStroll(pedestrian, crowd);
  } else if (!isInAnyRectangle(walker, crowd.crossings, 2 * KERB_MARGIN)) {
    pedestrian.kerbWaitSeconds = Math.max(0, pedestrian.kerbWaitSeconds - KERB_WAIT_DECAY_RATE * STEP_SECONDS);
  } else if (pedestrian.kerbWaitSeconds < maxKerbWaitSeconds && isAtBusyCrossing(walker, crowd)) {
    // The front of a turning bus swings over the kerb. A passer-by who stands there goes first.
    if (isBlockingVehicle(walker, crowd)) pedestrian.kerbWaitSeconds = MAX_KERB_WAIT_FOR_RIDE_SECONDS;
    else pedestrian.kerbWaitSeconds += STEP_SECONDS;
    pauseWalker(walker);
    return;
  }
  const result = stepWalker(walker, crowd);
  // A walk to an occupied pose ends short of it, which can be on a crossing.
  const hasEndedOnRoad = result === 'arrived' && isInAnyRectangle(walker, roads, KERB_MARGIN);
  if (result === 'abandoned' || hasEndedOnRoad) pedestrian.timerSeconds = 0;
}

function stepChatter(pedestrian: Pedestrian): void {
  pedestrian.timerSeconds -= STEP_SECONDS;
  if (pedestrian.timerSeconds <= 0) {
    pedestrian.timerSeconds = CHAT_TURN_SECONDS;
    pedestrian.isSpeaker = !pedestrian.isSpeaker;
  }
  const { walker, isSpeaker, timerSeconds } = pedestrian;
  walker.activity = isSpeaker ? 'talk' : 'listen';
  walker.gesture = isSpeaker ? 'explain' : 'rest';
  walker.expression = !isSpeaker && timerSeconds < 1 ? 'laughing' : 'happy';
}

export function stepPedestrian(pedestrian: Pedestrian, crowd: Crowd): void {
  const { walker } = pedestrian;
  walker.restHeading = pedestrian.pose.heading;
  walker.gesture = 'rest';
  if (pedestrian.role === 'stroller') {
    walker.expression = 'neutral';
    stepStroller(pedestrian, crowd);
    return;
  }
  if (pedestrian.role === 'chatter') {
    stepChatter(pedestrian);
  } else {
    walker.activity = 'dance';
    walker.expression = 'happy';
  }
  stepWalker(walker, crowd);
}
