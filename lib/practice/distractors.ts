import type { Phrase } from '@/lib/content/schema';
import { shuffleItems, type Random } from '@/lib/random';
import { normalizeText } from '@/lib/text';

const DISTRACTOR_COUNT = 2;

/** How many of the nearest shorter and nearest longer meanings are candidates. */
const NEIGHBOR_COUNT = 12;

const isQuestion = (phrase: Phrase) => phrase.meaning.endsWith('?');

export function sharesMeaningGroup(left: Phrase, right: Phrase): boolean {
  return left.meaningGroups.some((group) => right.meaningGroups.includes(group));
}

function hasSameMeaning(left: Phrase, right: Phrase): boolean {
  return sharesMeaningGroup(left, right) || normalizeText(left.meaning) === normalizeText(right.meaning);
}

/** Orders `phrases` so that neighbours look alike: statements before questions, each by meaning length. */
export function sortByMeaningShape(phrases: readonly Phrase[]): Phrase[] {
  const sortByLength = (group: Phrase[]) => group.sort((left, right) => left.meaning.length - right.meaning.length);
  return [
    ...sortByLength(phrases.filter((phrase) => !isQuestion(phrase))),
    ...sortByLength(phrases.filter(isQuestion)),
  ];
}

/**
 * Picks wrong options for `answer` among its neighbours in `sortedPhrases` (see `sortByMeaningShape`).
 * The number of shorter distractors is uniform, so the answer's length says nothing.
 */
export function selectDistractors(answer: Phrase, sortedPhrases: readonly Phrase[], random: Random): Phrase[] {
  const answerIndex = sortedPhrases.indexOf(answer);
  const shorter = shuffleItems(sortedPhrases.slice(Math.max(0, answerIndex - NEIGHBOR_COUNT), answerIndex), random);
  const longer = shuffleItems(sortedPhrases.slice(answerIndex + 1, answerIndex + 1 + NEIGHBOR_COUNT), random);
  const isSameForm = (phrase: Phrase) => isQuestion(phrase) === isQuestion(answer);

  const options = [answer];
  const fillOptions = (candidates: readonly Phrase[], distractorCount: number) => {
    for (const candidate of candidates) {
      if (options.length > distractorCount) return;
      if (!options.some((option) => hasSameMeaning(option, candidate))) options.push(candidate);
    }
  };
  fillOptions(shorter.filter(isSameForm), Math.floor(random() * (DISTRACTOR_COUNT + 1)));
  fillOptions([...longer, ...shorter].filter(isSameForm), DISTRACTOR_COUNT);
  fillOptions(sortedPhrases, DISTRACTOR_COUNT);
  return options.slice(1);
}
