import type { Phrase, Word } from '@/lib/content/schema';

/** A run of a Patwa text: a word with its meaning, or the spaces and punctuation between words. */
export interface TextSegment {
  text: string;
  meaning?: string;
  isHighlighted: boolean;
}

function findPhraseRange(text: string, phrase: Phrase): { start: number; end: number } | undefined {
  const wordPatterns = phrase.patwa.match(/\w+/g) ?? [];
  const match = new RegExp(`\\b${wordPatterns.join('\\W+')}\\b[?!.]*`, 'i').exec(text);
  return match ? { start: match.index, end: match.index + match[0].length } : undefined;
}

/** Returns `phrases` in the order in which they occur in `text`. */
export function sortByOccurrence(text: string, phrases: readonly Phrase[]): Phrase[] {
  const getStart = (phrase: Phrase) => findPhraseRange(text, phrase)?.start ?? 0;
  return [...phrases].sort((left, right) => getStart(left) - getStart(right));
}

/** Splits `text` at the edges of `words` and of each occurrence of `highlightedPhrases`. */
export function splitSegments(
  text: string,
  words: readonly Word[],
  highlightedPhrases: readonly Phrase[],
): TextSegment[] {
  const ranges = highlightedPhrases.flatMap((phrase) => findPhraseRange(text, phrase) ?? []);
  const edges = [...words, ...ranges].flatMap(({ start, end }) => [start, end]);
  const offsets = [...new Set([0, ...edges])]
    .filter((offset) => offset < text.length)
    .sort((left, right) => left - right);
  return offsets.map((offset, index) => {
    const containsOffset = ({ start, end }: { start: number; end: number }) => start <= offset && offset < end;
    return {
      text: text.slice(offset, offsets[index + 1]),
      meaning: words.find(containsOffset)?.meaning,
      isHighlighted: ranges.some(containsOffset),
    };
  });
}
