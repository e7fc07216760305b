import { INITIAL_PROGRESS } from '@/lib/progress/schema';
import { getProgressBefore, playScene } from '@/test/city-progress';
import { catalog } from '@/test/game-catalog';

import { getErrands } from './errands';
import { getStory } from './story';

describe('getErrands', () => {
  it('ticks only the errand whose scene is complete', () => {
    const errands = getErrands(getStory(catalog, playScene(getProgressBefore('buy-yam'), 'buy-yam')));
    expect(errands).toContainEqual({ item: catalog.sceneById.get('buy-yam').errandItem, isDone: true });
    expect(errands).toContainEqual({ item: catalog.sceneById.get('bargain-for-pepper').errandItem, isDone: false });
  });

  it('is empty on Day 1', () => {
    expect(getErrands(getStory(catalog, INITIAL_PROGRESS))).toEqual([]);
  });
});
