import { catalog } from '@/test/catalog';

import { sortByOccurrence, splitSegments } from './segments';

const splitLine = (line) => splitSegments(line.patwa, line.words, line.phraseIds.map(catalog.phraseById.get));

it('highlights a phrase whatever its case and punctuation', () => {
  const segments = splitSegments('Yes, mi deh, yah man.', [], [{ patwa: 'Mi deh yah.' }]);
  expect(segments.filter(({ isHighlighted }) => isHighlighted).map(({ text }) => text)).toEqual(['mi deh, yah']);
});

it('highlights a phrase that has an apostrophe', () => {
  const segments = splitSegments('Bwoy, nutt’n nah gwaan.', [], [{ patwa: 'Nutt’n nah gwaan.' }]);
  expect(segments.filter(({ isHighlighted }) => isHighlighted).map(({ text }) => text)).toEqual(['nutt’n nah gwaan.']);
});

it('attaches a meaning to its word alone', () => {
  const segments = splitSegments('Wah gwaan?', [{ start: 4, end: 9, meaning: 'go on' }], []);
  expect(segments.map(({ text, meaning }) => [text, meaning])).toEqual([
    ['Wah ', undefined],
    ['gwaan', 'go on'],
    ['?', undefined],
  ]);
});

it('keeps the text of every line whole', () => {
  expect(
    catalog.lines.map((line) =>
      splitLine(line)
        .map(({ text }) => text)
        .join(''),
    ),
  ).toEqual(catalog.lines.map((line) => line.patwa));
});

it('finds a highlight in every line that lists a phrase', () => {
  const linesWithoutHighlight = catalog.lines.filter(
    (line) => line.phraseIds.length > 0 && !splitLine(line).some(({ isHighlighted }) => isHighlighted),
  );
  expect(linesWithoutHighlight.map((line) => line.id)).toEqual([]);
});

it('orders phrases as they occur in the text', () => {
  const phrases = [{ patwa: 'Hold on tight.' }, { patwa: 'Di river high.' }];
  expect(sortByOccurrence('Di river high, suh hold on tight.', phrases)).toEqual([phrases[1], phrases[0]]);
});
