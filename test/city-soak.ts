import { PERSON_RADIUS } from '@/lib/city/actors';
import { createDistrictSimulation, type DistrictSimulation, stepDistrict } from '@/lib/city/district-simulation';
import { areBoxesOverlapping, getBoxClearance, getDistance, isInAnyRectangle } from '@/lib/city/geometry';
import type { Point } from '@/lib/city/layout';
import { type BakedDistrict, isWalkable } from '@/lib/city/navigation';
import { isWalking, startWalk } from '@/lib/city/people/walker';
import { STEP_SECONDS } from '@/lib/city/timestep';
import { createRandom, getRandomBetween, pickRandomItem, type Random } from '@/lib/random';

const MAX_TAP_INTERVAL_SECONDS = 7;
const MAX_TAP_DISTANCE = 12;
const RIDE_CALL_PROBABILITY = 0.15;

/** Two figures whose centres are nearer than this visibly intersect. */
const OVERLAP_DISTANCE = 0.5;

/** A vehicle that stands for longer is in a gridlock, and a walker who gains no ground for longer is stuck. */
const MAX_VEHICLE_WAIT_SECONDS = 60;
const MAX_WALKER_WAIT_SECONDS = 20;
const PROGRESS_DISTANCE = 1;

export interface SoakResult {
  /** One message for each kind of fault and each actor, from its first occurrence. */
  faults: string[];
  completedVehicleTripCount: number;
  completedWalkCount: number;
  /** The total time for which any two people intersect. */
  overlapSeconds: number;
  longestVehicleWaitSeconds: number;
  longestWalkerWaitSeconds: number;
}

/** Returns a simulation with a character on every anchor that is in use at that time of day. */
export function createBusySimulation(district: BakedDistrict, seed: number, isDusk = false): DistrictSimulation {
  const { anchors, arrival, roads } = district.layout;
  const cast = Object.entries(anchors)
    .filter(([id, { character }]) => !id.endsWith('-stop') && (isDusk || !isInAnyRectangle(character, roads)))
    .map(([anchorId]) => ({ characterId: `character-at-${anchorId}`, anchorId }));
  const entry = { type: 'pose', pose: arrival } as const;
  return createDistrictSimulation({ district, entry, avatarId: 'avatar-1', cast, driverModelIds: {}, isDusk, seed });
}

/** A third of the taps aim at a vehicle, a third anywhere near the player, and a third at a place that people visit. */
function chooseTapPoint({ player, vehicles, ground }: DistrictSimulation, random: Random): Point {
  const scatter = ({ x, z }: Point, radius: number) => ({
    x: x + getRandomBetween(random, -radius, radius),
    z: z + getRandomBetween(random, -radius, radius),
  });
  const nearVehicle = vehicles.find((vehicle) => vehicle.route && getDistance(vehicle, player) < MAX_TAP_DISTANCE);
  const choice = random();
  if (choice < 1 / 3 && nearVehicle) return scatter(nearVehicle, 4);
  return choice < 2 / 3 ? scatter(player, MAX_TAP_DISTANCE) : pickRandomItem(ground.layout.pedestrianPoses, random);
}

export function reportContacts(
  { vehicles, people, ground }: DistrictSimulation,
  report: (fault: string, at: Point) => void,
) {
  for (const vehicle of vehicles) {
    if (!vehicle.route) continue;
    for (const person of people) {
      if (getBoxClearance(vehicle, person) < PERSON_RADIUS)
        report(`${vehicle.modelId} touches ${person.modelId}`, person);
    }
    for (const other of vehicles) {
      if (other === vehicle || !other.route || !areBoxesOverlapping(vehicle, other)) continue;
      report(`${vehicle.modelId} touches ${other.modelId}`, vehicle);
    }
  }
  for (const person of people) {
    if (person.speed > 0 && !isWalkable(ground, person, 0)) report(`${person.modelId} is off walkable ground`, person);
  }
}

function hasOverlap(people: readonly Point[]): boolean {
  const isOverlapping = (first: Point, second: Point) =>
    first.x - second.x < OVERLAP_DISTANCE &&
    second.x - first.x < OVERLAP_DISTANCE &&
    first !== second &&
    getDistance(first, second) < OVERLAP_DISTANCE;
  return people.some((first) => people.some((second) => isOverlapping(first, second)));
}

/** Returns a function that gives the time for which `actor` has been trying to move without gaining ground. */
function createWaitTimer(actor: Point): (isTrying: boolean) => number {
  const lastPoint = { x: actor.x, z: actor.z };
  let seconds = 0;
  return (isTrying) => {
    seconds += STEP_SECONDS;
    if (isTrying && getDistance(actor, lastPoint) < PROGRESS_DISTANCE) return seconds;
    lastPoint.x = actor.x;
    lastPoint.z = actor.z;
    return (seconds = 0);
  };
}

/** Runs `simulation` for `durationSeconds` with random taps and ride calls, checking every step for contact, gridlock and stalls. */
export function runSoak(simulation: DistrictSimulation, durationSeconds: number, seed: number): SoakResult {
  const random = createRandom(seed);
  const faults = new Map<string, string>();
  const report = (fault: string, { x, z }: Point) => {
    if (faults.has(fault)) return;
    faults.set(fault, `${fault} at (${x.toFixed(1)}, ${z.toFixed(1)}) after ${simulation.timeSeconds.toFixed(1)} s`);
  };
  const vehicleTimers = simulation.vehicles.map((vehicle) => ({ vehicle, getWait: createWaitTimer(vehicle) }));
  const walkerTimers = simulation.people.map((walker) => ({ walker, getWait: createWaitTimer(walker) }));
  const result = {
    completedVehicleTripCount: 0,
    completedWalkCount: 0,
    overlapSeconds: 0,
    longestVehicleWaitSeconds: 0,
    longestWalkerWaitSeconds: 0,
  };

  let nextTapSeconds = 0;
  while (simulation.timeSeconds < durationSeconds) {
    if (simulation.timeSeconds >= nextTapSeconds) {
      startWalk(simulation.player, simulation.ground, chooseTapPoint(simulation, random));
      const calledService = random() < RIDE_CALL_PROBABILITY && simulation.rideServices[Math.floor(random() * 2)];
      for (const service of simulation.rideServices) service.isCalled = service === calledService;
      nextTapSeconds += getRandomBetween(random, 0.2, MAX_TAP_INTERVAL_SECONDS);
    }
    if (stepDistrict(simulation) === 'arrived') result.completedWalkCount += 1;
    reportContacts(simulation, report);
    if (hasOverlap(simulation.people)) result.overlapSeconds += STEP_SECONDS;
    for (const { vehicle, getWait } of vehicleTimers) {
      const waitSeconds = getWait(vehicle.route !== undefined);
      if (waitSeconds > MAX_VEHICLE_WAIT_SECONDS) report(`${vehicle.modelId} is gridlocked`, vehicle);
      if (vehicle.route && vehicle.distance >= vehicle.route.length) result.completedVehicleTripCount += 1;
      result.longestVehicleWaitSeconds = Math.max(result.longestVehicleWaitSeconds, waitSeconds);
    }
    for (const { walker, getWait } of walkerTimers) {
      const waitSeconds = getWait(isWalking(walker));
      if (waitSeconds > MAX_WALKER_WAIT_SECONDS) report(`${walker.modelId} is stuck`, walker);
      result.longestWalkerWaitSeconds = Math.max(result.longestWalkerWaitSeconds, waitSeconds);
    }
  }
  return { ...result, faults: [...faults.values()] };
}
