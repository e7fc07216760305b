import { addVehicle, CROSSROADS, createEmptyCrossroads, runSimulation } from '@/test/city-fixtures';
import { createBusySimulation } from '@/test/city-soak';

import { PERSON_RADIUS } from '../actors';
import { getBoxClearance, getDistance, isInAnyRectangle } from '../geometry';
import { MIN_SEPARATION, separatePeople } from './separation';
import { createWalker, isWalking, startWalk } from './walker';
import { stepWalker } from './walking';

describe('walking', () => {
  it('ends at the tapped point', () => {
    const simulation = createEmptyCrossroads();
    startWalk(simulation.player, simulation.ground, { x: 5, z: 7 });
    runSimulation(simulation, 5);
    expect(getDistance(simulation.player, { x: 5, z: 7 })).toBeLessThan(0.02);
    expect(simulation.player).toMatchObject({ activity: 'idle', speed: 0 });
  });

  it('changes course without stopping when it gets a new target', () => {
    const simulation = createEmptyCrossroads();
    const { player, ground } = simulation;
    startWalk(player, ground, { x: -4, z: -15 });
    runSimulation(simulation, 1);
    startWalk(player, ground, { x: 4, z: 14 });
    runSimulation(simulation, 1, () => expect(player.speed).toBe(player.maxSpeed));
    runSimulation(simulation, 2);
    expect(getDistance(player, { x: 4, z: 14 })).toBeLessThan(0.02);
  });

  it('goes round a halted vehicle instead of through it', () => {
    const simulation = createEmptyCrossroads({ x: 4, z: -12 });
    const vehicle = addVehicle(simulation, 'south', { x: 1.3, z: -12 }, 0);
    const { player, ground } = simulation;
    startWalk(player, ground, { x: -4, z: -12 });
    runSimulation(simulation, 5, () => {
      vehicle.speed = 0;
      expect(getBoxClearance(vehicle, player)).toBeGreaterThan(PERSON_RADIUS);
    });
    expect(getDistance(player, { x: -4, z: -12 })).toBeLessThan(0.02);
  });

  it('gets past a vehicle that it meets head-on', () => {
    const simulation = createEmptyCrossroads({ x: 1.3, z: -8 });
    const vehicle = addVehicle(simulation, 'south', { x: 1.3, z: -18 });
    startWalk(simulation.player, simulation.ground, { x: 1.3, z: -19 });
    runSimulation(simulation, 7);
    expect(isWalking(simulation.player)).toBe(false);
    expect(vehicle.z).toBeGreaterThan(simulation.player.z);
  });

  it('steps round a character who stands on the path', () => {
    const simulation = createBusySimulation(
      { ...CROSSROADS, layout: { ...CROSSROADS.layout, pedestrianPoses: [] } },
      1,
    );
    const { character } = CROSSROADS.layout.anchors['print-shop'];
    Object.assign(simulation.player, { x: character.x, z: character.z + 5 });
    startWalk(simulation.player, simulation.ground, { x: character.x, z: character.z - 4 });
    runSimulation(simulation, 4, () => expect(getDistance(simulation.player, character)).toBeGreaterThan(0.5));
    expect(simulation.player.z).toBeCloseTo(character.z - 4);
  });
});

describe('separation', () => {
  /** Returns the player on empty pavement, and a second person who stands 3 m ahead. */
  function createPair(givesWay: boolean) {
    const simulation = createEmptyCrossroads({ x: -4.3, z: 19 });
    const other = { ...createWalker(simulation.ground, 'passer-by-1', { x: -4.3, z: 16, heading: 0 }), givesWay };
    const people = [simulation.player, other];
    return { player: simulation.player, other, surroundings: { ...simulation, people } };
  }

  it('moves a passer-by out of a player who stands still', () => {
    const { player, other, surroundings } = createPair(true);
    other.z = player.z - 0.2;
    for (let stepIndex = 0; stepIndex < 10; stepIndex += 1) separatePeople(surroundings);
    expect(player).toMatchObject({ x: -4.3, z: 19 });
    expect(getDistance(player, other)).toBeCloseTo(MIN_SEPARATION);
  });

  it('lets the player through someone who cannot be passed', () => {
    const { player, other, surroundings } = createPair(false);
    startWalk(player, surroundings.ground, { x: -4.3, z: 14 });
    player.sidestepCooldownSeconds = Infinity;
    for (let stepIndex = 0; stepIndex < 240; stepIndex += 1) {
      stepWalker(player, surroundings);
      separatePeople(surroundings);
    }
    expect(other).toMatchObject({ x: -4.3, z: 16 });
    expect(player.z).toBeCloseTo(14);
  });
});

describe('passers-by', () => {
  it('walk, wait, cross and chat within a minute', () => {
    const simulation = createBusySimulation(CROSSROADS, 1);
    const activities = new Set<string>();
    runSimulation(simulation, 60, () => {
      for (const { walker } of simulation.pedestrians) {
        activities.add(isInAnyRectangle(walker, CROSSROADS.layout.crossings) ? 'cross' : walker.activity);
      }
    });
    expect([...activities].sort()).toEqual(['cross', 'idle', 'listen', 'talk', 'walk']);
  });
});
