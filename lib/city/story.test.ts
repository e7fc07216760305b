import { INITIAL_PROGRESS } from '@/lib/progress/schema';
import { getProgressBefore } from '@/test/city-progress';
import { catalog } from '@/test/game-catalog';

import { getCast, getStory } from './story';

const getStoryBefore = (sceneId?: string, requestedSceneId?: string) =>
  getStory(catalog, getProgressBefore(sceneId), requestedSceneId);

describe('getStory', () => {
  it('opens all five scenes of Day 1, with the first as the goal', () => {
    const story = getStory(catalog, INITIAL_PROGRESS);
    expect(story.goalScene?.id).toBe('greet-miss-pearl');
    expect(story.openScenes).toHaveLength(5);
  });

  it('opens only the earlier scene of a character who has two', () => {
    const kemarScenes = getStoryBefore('missing-record').openScenes.filter(
      ({ characterId }) => characterId === 'kemar',
    );
    expect(kemarScenes.map(({ id }) => id)).toEqual(['missing-record']);
  });

  it('makes a requested open scene the goal', () => {
    expect(getStoryBefore('missing-record', 'tell-kemar').goalScene?.id).toBe('tell-kemar');
  });

  it('ignores a request for a locked scene', () => {
    expect(getStory(catalog, INITIAL_PROGRESS, 'buy-yam').goalScene?.id).toBe('greet-miss-pearl');
  });

  it.each([
    ['buy-a-patty', 'morning'],
    ['order-box-lunch', 'afternoon'],
    ['plan-the-evening', 'dusk'],
  ])('lights the city before %s for the %s', (sceneId, expectedLighting) => {
    expect(getStoryBefore(sceneId).lighting).toBe(expectedLighting);
  });

  it('has no goal once the week is complete', () => {
    expect(getStoryBefore().goalScene).toBeUndefined();
  });
});

describe('getCast', () => {
  it('keeps a character in the street after their scene', () => {
    expect(getCast(getStoryBefore('meet-tiana'), 'parade')).toEqual(
      getCast(getStory(catalog, INITIAL_PROGRESS), 'parade'),
    );
  });

  it('leaves out a character whose open scene is in another district', () => {
    const characterIds = getCast(getStoryBefore('take-the-list'), 'parade').map(({ characterId }) => characterId);
    expect(characterIds).not.toContain('miss-pearl');
  });

  it('leaves nobody at an anchor of the dance on the next morning', () => {
    const anchorIds = getCast(getStoryBefore('say-goodbye'), 'beat-street').map(({ anchorId }) => anchorId);
    expect(anchorIds).not.toContain('dance-floor');
  });
});
