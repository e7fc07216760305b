import { addVehicle, createEmptyCrossroads, runSimulation } from '@/test/city-fixtures';

import { PERSON_RADIUS } from '../actors';
import { getBoxClearance, isInAnyRectangle } from '../geometry';
import { startWalk } from '../people/walker';
import { getTrafficLevel } from './traffic-level';

const IN_SOUTH_LANE = { x: 1.3, z: -10 };
const SOUTH_LANE_START = { x: 1.3, z: -30 };

describe('traffic', () => {
  it('stops for a player who stands in its lane', () => {
    const simulation = createEmptyCrossroads(IN_SOUTH_LANE);
    const vehicle = addVehicle(simulation, 'south', SOUTH_LANE_START);
    runSimulation(simulation, 10);
    expect(vehicle).toMatchObject({ speed: 0, isWaitingForPlayer: true });
    expect(getBoxClearance(vehicle, simulation.player)).toBeGreaterThan(1.5);
  });

  it('moves on once the player has left its lane', () => {
    const simulation = createEmptyCrossroads(IN_SOUTH_LANE);
    const vehicle = addVehicle(simulation, 'south', SOUTH_LANE_START);
    runSimulation(simulation, 6);
    startWalk(simulation.player, simulation.ground, { x: 4, z: -10 });
    runSimulation(simulation, 4);
    expect(vehicle.z).toBeGreaterThan(IN_SOUTH_LANE.z);
  });

  it('keeps its speed past a player in the other lane', () => {
    const simulation = createEmptyCrossroads({ x: -1.3, z: -15 });
    const vehicle = addVehicle(simulation, 'south', SOUTH_LANE_START);
    runSimulation(simulation, 3, () => expect(vehicle.speed).toBeGreaterThanOrEqual(5));
  });

  it('waits before a crossing that the player is on, even in the other lane', () => {
    const simulation = createEmptyCrossroads({ x: -1.3, z: -5 });
    const vehicle = addVehicle(simulation, 'south', SOUTH_LANE_START);
    runSimulation(simulation, 10);
    expect(vehicle.speed).toBe(0);
    expect(vehicle.z + vehicle.halfLength).toBeLessThan(-6);
  });

  it.each([-13.5, -13, -12.5, -12])('does not touch a player who steps out when it is at z = %p', (z) => {
    const simulation = createEmptyCrossroads({ x: 2.8, z: -10 });
    const vehicle = addVehicle(simulation, 'south', { x: 1.3, z });
    startWalk(simulation.player, simulation.ground, IN_SOUTH_LANE);
    runSimulation(simulation, 2, () =>
      expect(getBoxClearance(vehicle, simulation.player)).toBeGreaterThan(PERSON_RADIUS),
    );
  });

  it('keeps its distance in a queue', () => {
    const simulation = createEmptyCrossroads(IN_SOUTH_LANE);
    const leader = addVehicle(simulation, 'south', SOUTH_LANE_START);
    const follower = addVehicle(simulation, 'south', { x: 1.3, z: -40 });
    runSimulation(simulation, 12);
    expect(follower.speed).toBe(0);
    expect(leader.z - leader.halfLength - follower.z - follower.halfLength).toBeGreaterThan(1.5);
  });

  it('lets vehicles from crossing roads through a junction one at a time', () => {
    const simulation = createEmptyCrossroads();
    const southbound = addVehicle(simulation, 'south', { x: 1.3, z: -20 });
    const eastbound = addVehicle(simulation, 'east', { x: -20, z: -1.3 });
    const { junctions } = simulation.traffic;
    runSimulation(simulation, 11, () =>
      expect([southbound, eastbound].every((vehicle) => isInAnyRectangle(vehicle, junctions, 2))).toBe(false),
    );
    expect(Math.min(southbound.z, eastbound.x)).toBeGreaterThan(8);
  });

  it('lets oncoming vehicles share a junction without stopping', () => {
    const simulation = createEmptyCrossroads();
    const vehicles = [
      addVehicle(simulation, 'south', { x: 1.3, z: -20 }),
      addVehicle(simulation, 'north', { x: -1.3, z: 20 }),
    ];
    runSimulation(simulation, 6, () => expect(Math.min(...vehicles.map(({ speed }) => speed))).toBeGreaterThan(4));
  });

  it('is louder as a vehicle passes than before it comes', () => {
    const simulation = createEmptyCrossroads({ x: 4, z: -14 });
    addVehicle(simulation, 'south', { x: 1.3, z: -36 });
    expect(getTrafficLevel(simulation.vehicles, simulation.player)).toBe(0);
    runSimulation(simulation, 4);
    expect(getTrafficLevel(simulation.vehicles, simulation.player)).toBeGreaterThan(0.8);
  });
});
