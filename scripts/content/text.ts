export interface Token {
  /** Lower case. */
  word: string;
  start: number;
  end: number;
}

const WORD_PATTERN = /\p{L}+(?:’\p{L}+)*/gu;

/** Returns `text` as the app displays it: on one line, with typographic quotes and no invisible characters. */
export function cleanText(text: string): string {
  return text
    .normalize()
    .replace(/\p{Cf}/gu, '')
    .replace(/\s+/g, ' ')
    .trim()
    .replace(/(?<=^|[ (])'/g, '‘')
    .replaceAll("'", '’')
    .replace(/(?<=^|[ (])"/g, '“')
    .replaceAll('"', '”');
}

/** Splits at everything but letters and inner apostrophes, so numerals are not tokens. */
export function tokenizeText(text: string): Token[] {
  return [...text.matchAll(WORD_PATTERN)].map(({ 0: word, index }) => ({
    word: word.toLowerCase(),
    start: index,
    end: index + word.length,
  }));
}

/** Returns the lower-case words and numerals of `text`, joined by single spaces. */
export function normalizeWords(text: string): string {
  return text
    .toLowerCase()
    .replace(/[^\p{L}\p{N}’]+|(?<!\p{L})’|’(?!\p{L})/gu, ' ')
    .replace(/ +/g, ' ')
    .trim();
}

export function containsWords(text: string, words: string): boolean {
  return ` ${normalizeWords(text)} `.includes(` ${normalizeWords(words)} `);
}

export interface Segment<Value> {
  /** The normalized text of the segment. */
  term: string;
  start: number;
  end: number;
  /** Undefined for a word that starts no term. */
  value: Value | undefined;
}

/** Returns a function that splits text into the longest `terms`. A term never spans punctuation other than a hyphen. */
export function createSegmenter<Value>(terms: Iterable<readonly [string, Value]>): (text: string) => Segment<Value>[] {
  const values = new Map([...terms].map(([term, value]) => [normalizeWords(term), value]));
  const maxWordCount = [...values.keys()].reduce((count, term) => Math.max(count, term.split(' ').length), 1);

  return (text) => {
    const tokens = tokenizeText(text);
    const segments: Segment<Value>[] = [];
    tokens.forEach(({ word, start, end }, tokenIndex) => {
      if (start < (segments.at(-1)?.end ?? 0)) return;
      let segment = { term: word, start, end, value: values.get(word) };
      let term = word;
      let previousEnd = end;
      for (const token of tokens.slice(tokenIndex + 1, tokenIndex + maxWordCount)) {
        if (!/^[\s-]+$/.test(text.slice(previousEnd, token.start))) break;
        term += ` ${token.word}`;
        previousEnd = token.end;
        if (values.has(term)) segment = { term, start, end: token.end, value: values.get(term) };
      }
      segments.push(segment);
    });
    return segments;
  };
}
