import { INITIAL_PROGRESS, type Progress } from '@/lib/progress/schema';
import { getProgressBefore, playScene, WEEK_SCENE_IDS } from '@/test/city-progress';
import { catalog } from '@/test/game-catalog';

import { DISTRICTS } from './baked-districts';
import { CityDirector } from './director';
import { DistrictStage } from './district-stage';
import { getDistance } from './geometry';
import type { StageEvent } from './stage';
import { STEP_SECONDS } from './timestep';

function openCity(progress: Progress, sceneId?: string) {
  const events: StageEvent[] = [];
  const createInput = (current: Progress) => ({ catalog, progress: current, avatarId: 'avatar-1' });
  const director = new CityDirector(createInput(progress), sceneId, {
    districts: DISTRICTS,
    seed: 1,
    onEvent: (event) => events.push(event),
    onSnapshot: () => {},
  });
  if (sceneId) director.requestScene(sceneId);

  function getDistrict(): DistrictStage {
    const { stage } = director.snapshot;
    if (!(stage instanceof DistrictStage)) throw new Error(`Expected a district, but the stage is "${stage.id}"`);
    return stage;
  }

  /** Steps until `isDone` or for `timeoutSeconds`, and returns whether it is done. */
  function runUntil(isDone: () => boolean, timeoutSeconds = 45): boolean {
    for (let seconds = 0; seconds < timeoutSeconds && !isDone(); seconds += STEP_SECONDS)
      director.snapshot.stage.step();
    return isDone();
  }

  function pressMarker(markerId: string): void {
    const marker = director.snapshot.markers.find(({ id }) => id === markerId);
    if (!marker) throw new Error(`No marker has the ID "${markerId}"`);
    getDistrict().walkToMarker(marker);
  }

  function returnWith(current: Progress): void {
    director.updateInput(createInput(current));
    director.handleReturn();
  }

  const hasReached = (id: string) => events.some((event) => event.type === 'sceneReached' && event.scene.id === id);
  return { director, events, getDistrict, runUntil, pressMarker, returnWith, hasReached };
}

describe('scenes', () => {
  it.each(WEEK_SCENE_IDS)('reaches %s when it is requested', (sceneId) => {
    const city = openCity(getProgressBefore(sceneId), sceneId);
    expect(city.runUntil(() => city.hasReached(sceneId))).toBe(true);
  });

  it('greets in the talk view before the conversation starts', () => {
    const city = openCity(INITIAL_PROGRESS, 'greet-miss-pearl');
    city.runUntil(() => city.director.snapshot.phase === 'greeting');
    const missPearl = city.getDistrict().people.find(({ modelId }) => modelId === 'miss-pearl');
    expect(city.getDistrict().view).toBe('talk');
    expect(missPearl).toMatchObject({ gesture: 'wave', activity: 'talk' });
    expect(city.hasReached('greet-miss-pearl')).toBe(false);
  });

  it('lets a ground tap take over from a requested walk', () => {
    const city = openCity(INITIAL_PROGRESS, 'greet-miss-pearl');
    city.getDistrict().walkTo(DISTRICTS.parade.layout.anchors['fruit-stall'].player);
    expect(city.runUntil(() => city.hasReached('greet-miss-pearl'), 20)).toBe(false);
  });

  it('drops the walk to a scene that was completed from the day list', () => {
    const city = openCity(INITIAL_PROGRESS, 'greet-miss-pearl');
    city.returnWith(getProgressBefore('meet-tiana'));
    expect(city.runUntil(() => city.hasReached('greet-miss-pearl'), 20)).toBe(false);
  });

  it('returns to the same street after a conversation, with the next goal', () => {
    const city = openCity(INITIAL_PROGRESS, 'greet-miss-pearl');
    const stage = city.getDistrict();
    city.runUntil(() => city.hasReached('greet-miss-pearl'));
    city.returnWith(getProgressBefore('meet-tiana'));
    expect(city.director.snapshot.stage).toBe(stage);
    expect(stage.phase).toBe('roaming');
    expect(stage.people.every(({ isVisible }) => isVisible)).toBe(true);
    expect(city.director.snapshot.markers.find(({ isGoal }) => isGoal)?.id).toBe('meet-tiana');
  });

  it('changes the light around the player when the story moves on', () => {
    const city = openCity({ ...getProgressBefore('slow-down'), cityPosition: { districtId: 'parade' } });
    const position = city.getDistrict().getPosition();
    city.returnWith(getProgressBefore('order-box-lunch'));
    expect(city.director.snapshot.lighting).toBe('afternoon');
    expect(city.getDistrict().getPosition()).toEqual(position);
  });
});

describe('districts', () => {
  it('keeps its snapshot when only the position is saved', () => {
    const city = openCity(INITIAL_PROGRESS);
    const { snapshot } = city.director;
    city.returnWith({ ...INITIAL_PROGRESS, cityPosition: city.getDistrict().getPosition() });
    expect(city.director.snapshot).toBe(snapshot);
  });

  it('stays in the district after a walk to a person beside an exit', () => {
    const city = openCity(INITIAL_PROGRESS);
    const stage = city.getDistrict();
    const [exit] = DISTRICTS.parade.layout.exits;
    const chatter = stage.simulation.pedestrians.find(({ role }) => role === 'chatter');
    stage.greetPerson(Object.assign(chatter.walker, exit.position));
    expect(city.runUntil(() => city.director.snapshot.stage !== stage, 15)).toBe(false);
  });

  it('starts where the player last stood', () => {
    const { x, z } = DISTRICTS.waterfront.layout.anchors['sea-wall'].player;
    const city = openCity({ ...INITIAL_PROGRESS, cityPosition: { districtId: 'waterfront', x, z } });
    expect(city.getDistrict().id).toBe('waterfront');
    expect(getDistance(city.getDistrict().simulation.player, { x, z })).toBeLessThan(0.25);
  });

  it('starts at the arrival point when the saved position is far outside the district', () => {
    const city = openCity({ ...INITIAL_PROGRESS, cityPosition: { districtId: 'parade', x: 9000, z: 9000 } });
    expect(getDistance(city.getDistrict().simulation.player, DISTRICTS.parade.layout.arrival)).toBe(0);
  });

  const exits = Object.values(DISTRICTS).flatMap(({ layout }) =>
    layout.exits.map(({ destinationDistrictId }) => [layout.id, destinationDistrictId] as const),
  );
  it.each(exits)('walks from %s to %s and saves the new position', (districtId, destinationId) => {
    const city = openCity({ ...INITIAL_PROGRESS, cityPosition: { districtId } });
    city.pressMarker(`exit-${destinationId}`);
    expect(city.runUntil(() => city.director.snapshot.stage.id === destinationId, 15)).toBe(true);
    expect(city.events.at(-1)).toMatchObject({ type: 'playerStopped', position: { districtId: destinationId } });
  });

  it('leads from Half Way Tree to a goal in the market by a ride and an exit', () => {
    const city = openCity({ ...getProgressBefore('buy-yam'), cityPosition: { districtId: 'half-way-tree' } });
    for (const expectedId of ['parade', 'coronation-market']) {
      city.director.walkToGoal();
      expect(city.runUntil(() => city.director.snapshot.stage.id === expectedId)).toBe(true);
    }
  });
});

describe('rides', () => {
  it('reports when a closed stop opens, and calls no vehicle', () => {
    const city = openCity(INITIAL_PROGRESS);
    city.pressMarker('taxi-stop');
    expect(city.events).toEqual([
      { type: 'markerChosen' },
      { type: 'stopClosed', message: 'This stop opens on Day 3.' },
    ]);
  });

  it('keeps riding until the scene is complete, then sets the player down at the destination stop', () => {
    const progress = getProgressBefore('taxi-ride');
    const city = openCity(progress, 'taxi-ride');
    city.runUntil(() => city.hasReached('taxi-ride'));
    city.returnWith(playScene(progress, 'taxi-ride', 'line'));
    expect(city.runUntil(() => city.director.snapshot.stage.id !== 'ride-street', 30)).toBe(false);
    city.returnWith(playScene(progress, 'taxi-ride'));
    const { player } = city.getDistrict().simulation;
    expect(getDistance(player, DISTRICTS['half-way-tree'].layout.anchors['taxi-stop'].player)).toBeLessThan(4);
  });

  it('resumes a ride in progress directly', () => {
    const city = openCity(playScene(getProgressBefore('taxi-ride'), 'taxi-ride', 'line'), 'taxi-ride');
    expect(city.director.snapshot.stage.id).toBe('ride-street');
  });

  it.each([
    ['parade', 'taxi', 'half-way-tree'],
    ['parade', 'bus', 'half-way-tree'],
    ['half-way-tree', 'taxi', 'parade'],
    ['half-way-tree', 'bus', 'parade'],
  ] as const)(
    'takes a plain ride from %s by %s, and the next one straight back',
    (districtId, vehicle, destinationId) => {
      const city = openCity({ ...getProgressBefore(), cityPosition: { districtId } });
      for (const expectedId of [destinationId, districtId]) {
        city.pressMarker(`${vehicle}-stop`);
        expect(city.runUntil(() => city.director.snapshot.stage.id === expectedId)).toBe(true);
      }
    },
  );

  it('lets the vehicle go when the player walks away from the stop', () => {
    const city = openCity(getProgressBefore('taxi-ride'), 'taxi-ride');
    city.runUntil(() => city.director.snapshot.phase === 'waitingForRide');
    city.getDistrict().walkTo(DISTRICTS.parade.layout.arrival);
    expect(city.runUntil(() => city.director.snapshot.phase !== 'roaming', 30)).toBe(false);
  });

  it('moves to the destination of a ride that was played from the day list', () => {
    const progress = { ...getProgressBefore('taxi-ride'), cityPosition: { districtId: 'parade' } } as const;
    const city = openCity(progress);
    city.returnWith(playScene(progress, 'taxi-ride'));
    expect(city.getDistrict().id).toBe('half-way-tree');
  });
});
