import { createRandom } from '@/lib/random';

import { PLAYER_SPEED } from './actors';
import { getAnchor, getStopAnchor } from './anchors';
import { CAMERA_HEADING, CAMERA_RIGS } from './camera';
import type { RideVehicle } from './districts';
import { clamp, getDistance, getHeading, getHeadingDifference, isInAnyRectangle, toRadians } from './geometry';
import type { DistrictLayout, Point, Pose } from './layout';
import { type BakedDistrict, createGround, findWalkPath, type Ground, KERB_MARGIN } from './navigation';
import { createPedestrians, type Crowd, stepPedestrian } from './people/pedestrians';
import { separatePeople } from './people/separation';
import { createWalker, isWalking, startWalk, type Walker } from './people/walker';
import { pauseWalker, stepWalker, turnTowards, type WalkResult } from './people/walking';
import type { CastMember } from './story';
import { STEP_SECONDS } from './timestep';
import { addRideService, getDoorPoint, type RideService, startDropOff, stepRideServices } from './traffic/ride-service';
import { addAmbientVehicles, createTraffic, stepTraffic, type Traffic } from './traffic/traffic';

/** A story character turns to a player who is this near, and waves at the start of every period. */
const NOTICE_DISTANCE = 6;
const WAVE_PERIOD_SECONDS = 6;
const WAVE_SECONDS = 1.6;
const STREET_TALK_SECONDS = 4;

/** A story character turns no farther from the camera than this, in radians, so that their face stays in view. */
const MAX_TURN = 0.9;

/** How the player comes into a district. */
export type Entry = { type: 'pose'; pose: Pose } | { type: 'ride'; vehicle: RideVehicle };

export interface DistrictOptions {
  district: BakedDistrict;
  entry: Entry;
  avatarId: string;
  cast: CastMember[];
  /** The story character at the wheel of each stop's vehicle. */
  driverModelIds: Partial<Record<RideVehicle, string>>;
  isDusk: boolean;
  seed: number;
}

export interface DistrictSimulation extends Crowd {
  characters: { walker: Walker; pose: Pose }[];
  traffic: Traffic;
  rideServices: RideService[];
  hasDance: boolean;
  timeSeconds: number;
  /** Who has stopped to address the player, and for how much longer. */
  speaker: Walker | undefined;
  speakerSeconds: number;
}

function getEntryPose(layout: DistrictLayout, entry: Entry): Pose {
  if (entry.type === 'pose') return entry.pose;
  const hasStop = layout.rideStops.some(({ vehicle }) => vehicle === entry.vehicle);
  return hasStop ? { ...getStopAnchor(layout, entry.vehicle).player, heading: 0 } : layout.arrival;
}

/** A saved position may be off the mesh of a later version, or under a prop of the dance. */
function snapToGround(ground: Ground, pose: Pose): Pose {
  return { ...pose, ...(findWalkPath(ground, pose, pose)[0] ?? ground.layout.arrival) };
}

function dropOffPlayer(player: Walker, ground: Ground, service: RideService): void {
  const standPoint = { x: player.x, z: player.z };
  startDropOff(service);
  Object.assign(player, getDoorPoint(service));
  startWalk(player, ground, standPoint);
}

export function createDistrictSimulation(options: DistrictOptions): DistrictSimulation {
  const { district, entry, cast, driverModelIds } = options;
  const { layout } = district;
  const random = createRandom(options.seed);
  const hasDance = options.isDusk && layout.dance !== undefined;
  const ground = createGround(district, hasDance);
  const player = createWalker(
    ground,
    options.avatarId,
    snapToGround(ground, getEntryPose(layout, entry)),
    PLAYER_SPEED,
  );
  const characters = cast.map(({ characterId, anchorId }) => {
    const pose = getAnchor(layout, anchorId).character;
    return { walker: createWalker(ground, characterId, pose), pose };
  });
  const pedestrians = createPedestrians(ground, player, hasDance, random);
  const people = [player, ...[...characters, ...pedestrians].map(({ walker }) => walker)];

  const traffic = createTraffic(layout, player, people, random);
  const rideServices = layout.rideStops.map((stop) => addRideService(traffic, stop, driverModelIds[stop.vehicle]));
  const arrivingService = rideServices.find(({ kind }) => entry.type === 'ride' && kind === entry.vehicle);
  if (arrivingService) dropOffPlayer(player, ground, arrivingService);
  if (!hasDance) addAmbientVehicles(traffic);

  const { vehicles, crossings } = traffic;
  const crowd = { ground, player, people, vehicles, pedestrians, crossings, random };
  return {
    ...crowd,
    characters,
    traffic,
    rideServices,
    hasDance,
    timeSeconds: 0,
    speaker: undefined,
    speakerSeconds: 0,
  };
}

export function isOnDanceFloor({ hasDance, ground }: DistrictSimulation, point: Point): boolean {
  const floor = ground.layout.dance?.floor;
  return hasDance && floor !== undefined && getDistance(point, floor) < floor.radius;
}

/** Makes `speaker` stop, face the camera and wave for `seconds`. Someone on a road walks on, and does not block it. */
export function startSpeaking(simulation: DistrictSimulation, speaker: Walker, seconds = STREET_TALK_SECONDS): void {
  if (isWalking(speaker) && isInAnyRectangle(speaker, simulation.ground.layout.roads, KERB_MARGIN)) return;
  simulation.speaker = speaker;
  simulation.speakerSeconds = seconds;
  pauseWalker(speaker);
  speaker.activity = 'talk';
  speaker.expression = 'happy';
  speaker.gesture = 'wave';
}

function getFacingHeading(character: Point, player: Point): number {
  const turn = getHeadingDifference(CAMERA_HEADING, getHeading(character, player));
  return CAMERA_HEADING + clamp(turn, -MAX_TURN, MAX_TURN);
}

function stepCharacter(simulation: DistrictSimulation, walker: Walker, pose: Pose): void {
  const isPlayerNear = getDistance(walker, simulation.player) < NOTICE_DISTANCE;
  const isWaving = isPlayerNear && simulation.timeSeconds % WAVE_PERIOD_SECONDS < WAVE_SECONDS;
  turnTowards(walker, isPlayerNear ? getFacingHeading(walker, simulation.player) : pose.heading);
  walker.activity = isOnDanceFloor(simulation, walker) ? 'dance' : 'idle';
  walker.expression = isPlayerNear ? 'happy' : 'neutral';
  walker.gesture = isWaving ? 'wave' : 'rest';
}

/** Advances everything in the district by one step, and returns the state of the player's walk. */
export function stepDistrict(simulation: DistrictSimulation): WalkResult {
  const { player, traffic } = simulation;
  simulation.timeSeconds += STEP_SECONDS;
  simulation.speakerSeconds -= STEP_SECONDS;
  if (simulation.speakerSeconds <= 0) simulation.speaker = undefined;
  const { speaker } = simulation;
  if (speaker) turnTowards(speaker, toRadians(CAMERA_RIGS.talk.yaw));

  for (const { walker, pose } of simulation.characters) {
    if (walker !== speaker) stepCharacter(simulation, walker, pose);
  }
  for (const pedestrian of simulation.pedestrians) {
    if (pedestrian.walker !== speaker) stepPedestrian(pedestrian, simulation);
  }
  const walkResult = stepWalker(player, simulation);
  if (walkResult === 'standing') player.activity = isOnDanceFloor(simulation, player) ? 'dance' : 'idle';
  separatePeople(simulation);

  stepRideServices(traffic, simulation.rideServices);
  stepTraffic(traffic);
  return walkResult;
}
