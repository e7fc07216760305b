import fc from 'fast-check';

import { createRandom } from '@/lib/random';
import { normalizeText } from '@/lib/text';
import { catalog } from '@/test/catalog';

import { buildTilePuzzles, isTileOrderRight } from './word-tiles';

const puzzle = { phrase: { patwa: 'Come, come yah!' }, wordCount: 3, tiles: ['yah', 'come', 'guh', 'come'] };

it('accepts either of two identical tiles', () => {
  expect([isTileOrderRight(puzzle, [1, 3, 0]), isTileOrderRight(puzzle, [3, 1, 0])]).toEqual([true, true]);
});

it('rejects the right words in a wrong order', () => {
  expect(isTileOrderRight(puzzle, [0, 1, 3])).toBe(false);
});

it('makes no puzzle from a one-word phrase', () => {
  expect(buildTilePuzzles([{ patwa: 'Respect.' }], [], createRandom(1))).toEqual([]);
});

describe('distractor tiles', () => {
  const phrase = { patwa: 'Mi alright.', meaningGroups: ['fine'] };
  const getTiles = (otherPhrase) => buildTilePuzzles([phrase], [phrase, otherPhrase], createRandom(1))[0].tiles.sort();

  it('come from phrases that were met outside the session', () => {
    expect(getTiles({ patwa: 'Tank yuh.', meaningGroups: [] })).toEqual(['alright', 'mi', 'tank', 'yuh']);
  });

  it('cannot build a phrase with the same meaning', () => {
    expect(getTiles({ patwa: 'Mi good.', meaningGroups: ['fine'] })).toEqual(['alright', 'mi']);
  });
});

it('gives every puzzle a tile for each word of its phrase', () => {
  fc.assert(
    fc.property(fc.subarray(catalog.phrases, { maxLength: 20 }), fc.integer(), (phrases, seed) => {
      for (const { phrase, tiles } of buildTilePuzzles(phrases, catalog.phrases, createRandom(seed))) {
        const words = normalizeText(phrase.patwa).split(' ');
        expect(tiles.filter((tile) => words.includes(tile)).sort()).toEqual(words.sort());
      }
    }),
  );
});
