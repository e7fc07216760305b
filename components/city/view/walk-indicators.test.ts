import { isWalking } from '@/lib/city/people/walker';
import { BENCH_VIEWS, createBenchStage } from '@/scripts/bench/city/views';

import { WalkIndicators } from './walk-indicators';

function createScene() {
  const stage = createBenchStage(BENCH_VIEWS[0]);
  const indicators = new WalkIndicators(stage);
  const listMarks = () => {
    indicators.update({ deltaSeconds: 1 / 60, reducedMotion: false });
    const { instanceCount, attributes } = indicators.object.geometry;
    return Array.from({ length: instanceCount }, (_, index) => ({
      x: attributes.center.getX(index),
      z: attributes.center.getZ(index),
    }));
  };
  const { player } = stage.simulation;
  return { stage, player, listMarks, startWalk: () => stage.walkTo({ x: player.x, z: player.z - 8 }) };
}

const closeToPoint = ({ x, z }) => ({ x: expect.closeTo(x), z: expect.closeTo(z) });

describe('WalkIndicators', () => {
  it('marks only the player while they stand', () => {
    const { player, listMarks } = createScene();
    expect(listMarks()).toEqual([closeToPoint(player)]);
  });

  it('marks the end of the path', () => {
    const { player, listMarks, startWalk } = createScene();
    startWalk();
    expect(listMarks()).toContainEqual(closeToPoint(player.path.at(-1)));
  });

  it('removes the dots that the player has passed', () => {
    const { stage, player, listMarks, startWalk } = createScene();
    startWalk();
    const initialCount = listMarks().length;
    for (let stepIndex = 0; stepIndex < 60; stepIndex++) stage.step();
    expect(isWalking(player)).toBe(true);
    expect(listMarks().length).toBeLessThan(initialCount);
  });
});
