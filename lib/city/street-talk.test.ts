import { INITIAL_PROGRESS } from '@/lib/progress/schema';
import { catalog } from '@/test/game-catalog';

import { selectStreetPhrase } from './street-talk';

describe('selectStreetPhrase', () => {
  it('skips a street phrase that the learner has met', () => {
    const [first, second] = catalog.phrases.filter(({ ambientPhrase }) => ambientPhrase);
    const review = { phraseId: first.id, box: 0, dueAt: '2027-01-12', seenCount: 0, metSceneId: 'street-talk' };
    expect(selectStreetPhrase(catalog, { ...INITIAL_PROGRESS, reviews: { [first.id]: review } }, () => 0)).toBe(second);
  });
});
