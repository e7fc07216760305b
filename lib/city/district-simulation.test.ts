import { createBusySimulation, runSoak } from '@/test/city-soak';

import { DISTRICTS } from './baked-districts';
import { stepDistrict } from './district-simulation';
import { DISTRICT_IDS } from './districts';
import { getDistance } from './geometry';
import { startWalk } from './people/walker';
import { STEP_SECONDS } from './timestep';

const SOAK_SECONDS = 5 * 60;
const MAX_WALK_SECONDS = 15;

describe.each(DISTRICT_IDS)('%s', (districtId) => {
  const district = DISTRICTS[districtId];

  it('has at least 12 passers-by', () => {
    expect(createBusySimulation(district, 1).pedestrians.length).toBeGreaterThanOrEqual(12);
  });

  it('has more pedestrian poses than passers-by', () => {
    expect(district.layout.pedestrianPoses.length).toBeGreaterThan(
      createBusySimulation(district, 1).pedestrians.length,
    );
  });

  it('runs for five minutes of random taps with no contact, gridlock, stuck walker or lasting overlap', () => {
    const result = runSoak(createBusySimulation(district, 1), SOAK_SECONDS, 1);
    expect(result.faults).toEqual([]);
    expect(result.overlapSeconds).toBeLessThan(3);
    expect(result.completedVehicleTripCount).toBeGreaterThan(20);
    expect(result.completedWalkCount).toBeGreaterThan(20);
  });

  it('brings the player through traffic from each anchor to the farthest other within 15 s', () => {
    const simulation = createBusySimulation(district, 2);
    const { player, ground } = simulation;
    const points = Object.values(district.layout.anchors).map((anchor) => anchor.player);
    const getFarthest = (start: (typeof points)[number]) =>
      points.reduce((farthest, point) => (getDistance(start, point) > getDistance(start, farthest) ? point : farthest));
    for (const point of points.flatMap((start) => [start, getFarthest(start)])) {
      startWalk(player, ground, point);
      let seconds = 0;
      while (stepDistrict(simulation) === 'walking') seconds += STEP_SECONDS;
      expect(seconds).toBeLessThanOrEqual(MAX_WALK_SECONDS);
      expect(getDistance(player, point)).toBeLessThan(1);
    }
  });
});

describe('the street dance', () => {
  const createDance = () => createBusySimulation(DISTRICTS['beat-street'], 1, true);

  it('has at least 12 dancers and no traffic', () => {
    const { pedestrians, vehicles } = createDance();
    expect(pedestrians.filter(({ role }) => role === 'dancer').length).toBeGreaterThanOrEqual(12);
    expect(vehicles).toEqual([]);
  });

  it('has no stuck walker in two minutes of random taps', () => {
    expect(runSoak(createDance(), 120, 1).faults).toEqual([]);
  });
});
