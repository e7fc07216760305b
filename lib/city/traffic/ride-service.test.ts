import { createRandom, pickRandomItem } from '@/lib/random';
import { runSimulation } from '@/test/city-fixtures';
import { getProgressBefore } from '@/test/city-progress';
import { reportContacts } from '@/test/city-soak';
import { catalog } from '@/test/game-catalog';

import { DISTRICTS } from '../baked-districts';
import { DistrictStage } from '../district-stage';
import type { DistrictId, RideVehicle } from '../districts';
import { getMarkers } from '../markers';
import { getStory } from '../story';
import { isOutOfView } from '../street-view';
import { STEP_SECONDS } from '../timestep';

const SEEDS = Array.from({ length: 12 }, (_, index) => index + 1);
const PHONE_ASPECT_RATIO = 390 / 844;
const MAX_IDLE_SECONDS = 15;
const TIMEOUT_SECONDS = 40;

const story = getStory(catalog, getProgressBefore());

/** Presses a stop's marker from a random anchor at a random time, and steps until the player boards. */
function callRide(districtId: DistrictId, vehicle: RideVehicle, seed: number) {
  const random = createRandom(seed);
  const district = DISTRICTS[districtId];
  const pose = { ...pickRandomItem(Object.values(district.layout.anchors), random).player, heading: 0 };
  const options = { district, avatarId: 'avatar-1', cast: [], driverModelIds: {}, isDusk: false, seed };
  const stage = new DistrictStage({ ...options, entry: { type: 'pose', pose } }, () => {});
  const { simulation } = stage;
  stage.setAspectRatio(PHONE_ASPECT_RATIO);
  runSimulation(simulation, random() * MAX_IDLE_SECONDS);
  stage.walkToMarker(getMarkers(story, DISTRICTS, districtId).find(({ id }) => id === `${vehicle}-stop`));

  const faults: string[] = [];
  let waitSeconds = 0;
  while (stage.phase !== 'boarding' && simulation.timeSeconds < MAX_IDLE_SECONDS + TIMEOUT_SECONDS) {
    const previousRoutes = simulation.vehicles.map(({ route }) => route);
    stage.step();
    if (stage.phase === 'waitingForRide') waitSeconds += STEP_SECONDS;
    reportContacts(simulation, (fault) => faults.push(fault));
    simulation.vehicles.forEach((other, index) => {
      const route = other.route ?? previousRoutes[index];
      if (!route || other.route === previousRoutes[index]) return;
      const isAtLaneEnd = other.distance < 1 || other.distance >= route.length;
      if (isAtLaneEnd || isOutOfView(simulation.traffic.view, other, other.halfLength)) return;
      faults.push(`${other.modelId} appears or vanishes in view`);
    });
  }
  return { waitSeconds: stage.phase === 'boarding' ? waitSeconds : Infinity, faults };
}

describe.each([
  ['parade', 'taxi'],
  ['parade', 'bus'],
  ['half-way-tree', 'taxi'],
  ['half-way-tree', 'bus'],
] as const)('at %s, a called %s', (districtId, vehicle) => {
  const calls = SEEDS.map((seed) => callRide(districtId, vehicle, seed));
  const waitsSeconds = calls.map(({ waitSeconds }) => waitSeconds);

  it('keeps the player waiting for less than 4 s after most walks', () => {
    expect(waitsSeconds.filter((seconds) => seconds < 4).length).toBeGreaterThan(SEEDS.length / 2);
  });

  it('keeps the player waiting for less than 10 s after every walk', () => {
    expect(Math.max(...waitsSeconds)).toBeLessThan(10);
  });

  it('comes with no contact, and no vehicle appearing or vanishing in view', () => {
    expect(calls.flatMap(({ faults }) => faults)).toEqual([]);
  });
});
