import { INITIAL_PROGRESS } from '@/lib/progress/schema';
import { getProgressBefore } from '@/test/city-progress';
import { catalog } from '@/test/game-catalog';

import { getStopOffer } from './stop-offers';
import { getStory } from './story';

const getStoryBefore = (sceneId?: string) => getStory(catalog, getProgressBefore(sceneId));

describe('getStopOffer', () => {
  it('names the Day on which a closed stop opens', () => {
    expect(getStopOffer(getStory(catalog, INITIAL_PROGRESS), 'parade', 'taxi')).toEqual({
      isOpen: false,
      message: 'This stop opens on Day 3.',
    });
  });

  it('names the scene that opens a stop when that scene starts elsewhere', () => {
    expect(getStopOffer(getStoryBefore('taxi-ride'), 'parade', 'bus')).toEqual({
      isOpen: false,
      message: `This stop opens after “${catalog.sceneById.get('bus-ride').title}”.`,
    });
  });

  it('offers the scene of an open ride', () => {
    expect(getStopOffer(getStoryBefore('taxi-ride'), 'parade', 'taxi')).toMatchObject({
      ride: { scene: { id: 'taxi-ride' } },
    });
  });

  it('offers the plain ride once the scene is complete', () => {
    expect(getStopOffer(getStoryBefore('collect-flyers'), 'parade', 'taxi')).toEqual({
      isOpen: true,
      ride: { vehicle: 'taxi', destinationDistrictId: 'half-way-tree' },
    });
  });

  it('always offers the ride back from Half Way Tree', () => {
    expect(getStopOffer(getStory(catalog, INITIAL_PROGRESS), 'half-way-tree', 'bus')).toMatchObject({
      ride: { destinationDistrictId: 'parade' },
    });
  });
});
