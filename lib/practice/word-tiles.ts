import type { Phrase } from '@/lib/content/schema';
import { shuffleItems, type Random } from '@/lib/random';
import { normalizeText } from '@/lib/text';

import { sharesMeaningGroup } from './distractors';

const MAX_PUZZLE_COUNT = 5;
const MIN_WORD_COUNT = 2;
const MAX_WORD_COUNT = 7;
const DISTRACTOR_TILE_COUNT = 2;

export interface TilePuzzle {
  phrase: Phrase;
  wordCount: number;
  /** The phrase's words and a few others, shuffled and in lower case so that capitals reveal no order. */
  tiles: string[];
}

const splitWords = (phrase: Phrase) => normalizeText(phrase.patwa).split(' ');

/** Builds puzzles from those of `phrases` that have a suitable length. Distractor tiles come from `metPhrases`. */
export function buildTilePuzzles(
  phrases: readonly Phrase[],
  metPhrases: readonly Phrase[],
  random: Random,
): TilePuzzle[] {
  const vocabulary = [...new Set(metPhrases.flatMap(splitWords))];
  return shuffleItems(phrases, random)
    .map((phrase) => ({ phrase, words: splitWords(phrase) }))
    .filter(({ words }) => words.length >= MIN_WORD_COUNT && words.length <= MAX_WORD_COUNT)
    .slice(0, MAX_PUZZLE_COUNT)
    .map(({ phrase, words }) => {
      // The words of a synonym would let the learner build a right answer that is marked wrong.
      const synonymWords = metPhrases.filter((other) => sharesMeaningGroup(phrase, other)).flatMap(splitWords);
      const otherWords = shuffleItems(
        vocabulary.filter((word) => !words.includes(word) && !synonymWords.includes(word)),
        random,
      );
      const tiles = shuffleItems([...words, ...otherWords.slice(0, DISTRACTOR_TILE_COUNT)], random);
      return { phrase, wordCount: words.length, tiles };
    });
}

export function isTileOrderRight(puzzle: TilePuzzle, tileIndices: readonly number[]): boolean {
  return tileIndices.map((index) => puzzle.tiles[index]).join(' ') === normalizeText(puzzle.phrase.patwa);
}
