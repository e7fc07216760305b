import fc from 'fast-check';

import type { Content, Line } from '@/lib/content/schema';
import { listAssetKeys } from '@/scripts/content/project';
import { compileProject, createFixtureProject, getRecord, removeTemporaryDirectories } from '@/test/content-project';

import { findIntegrityProblems } from '.';
import { getNextLineIds } from './lookup';

const rootDirectory = createFixtureProject();
const validContent = compileProject(rootDirectory);
const assetKeys = new Set(listAssetKeys(rootDirectory));
afterAll(removeTemporaryDirectories);

function findProblemsAfter(mutate: (content: Content) => unknown): string[] {
  const content = structuredClone(validContent);
  mutate(content);
  return findIntegrityProblems(content, assetKeys).map(({ kind, id, cause }) => `${kind} ${id}: ${cause}`);
}

type Collection = 'days' | 'scenes' | 'lines' | 'checks' | 'phrases' | 'parishes';
const patch = (collection: Collection, id: string, fields: object) => (content: Content) =>
  Object.assign(getRecord<{ id: string }>(content[collection], id), fields);
const patchReply = (replyIndex: number, fields: object) => (content: Content) =>
  Object.assign(getRecord(content.lines, 'stall-greeting').replies?.[replyIndex] ?? {}, fields);
const patchPanel = (panelIndex: number, lineId: string) => (content: Content) =>
  Object.assign(content.journeys[0]?.panels[panelIndex] ?? {}, { lineId });

it('accepts the fixture, whose checks use an offered reply and a phrase of an earlier Day', () => {
  expect(findProblemsAfter(() => undefined)).toEqual([]);
});

it.each<[string, (content: Content) => unknown, string]>([
  [
    'an unknown speaker',
    patch('lines', 'stall-polite', { speakerId: 'nobody' }),
    'line stall-polite: Unknown ID "nobody" in speakerId',
  ],
  [
    'an unknown phrase in a reply',
    patchReply(0, { phraseIds: ['gone'] }),
    'reply stall-greeting-reply-1: Unknown ID "gone"',
  ],
  ['an unknown scene in a Day', patch('days', 'day-2', { sceneIds: ['gone'] }), 'day day-2: Unknown ID "gone"'],
  ['a duplicate ID', patch('phrases', 'walk-good', { id: 'tank-yuh' }), 'phrase tank-yuh: Duplicate phrase ID'],
  [
    'a phrase with the ID of a line',
    patch('phrases', 'walk-good', { id: 'stall-polite' }),
    'phrase stall-polite: A line has',
  ],
  ['an unreachable line', patchReply(0, { nextLineId: 'stall-farewell' }), 'line stall-polite: Unreachable line'],
  ['a dead-end reply', patchReply(1, { nextLineId: 'stall-end' }), 'reply stall-greeting-reply-2: Dead-end reply'],
  [
    'a jump into another scene',
    patch('lines', 'stall-polite', { nextLineId: 'gate-thanks' }),
    'line stall-polite: Dead-end line',
  ],
  [
    'a cycle',
    patch('lines', 'stall-farewell', { nextLineId: 'stall-greeting' }),
    'line stall-farewell: Possible cycle',
  ],
  [
    'a check on a phrase of one branch',
    patch('checks', 'stall-check-1', { promptPhraseId: 'how-yuh-do' }),
    'check stall-check-1: Some path',
  ],
  [
    'a check on a branch phrase of an earlier Day',
    patch('checks', 'shop-check-1', { promptPhraseId: 'how-yuh-do' }),
    'check shop-check-1: Some path',
  ],
  [
    'a check on a phrase of the same Day',
    patch('checks', 'gate-check-1', { promptPhraseId: 'wah-gwaan' }),
    'check gate-check-1: Some path',
  ],
  [
    'a journey that relies on Kingston',
    patch('checks', 'portland-check-1', { promptPhraseId: 'wah-gwaan' }),
    'check portland-check-1: Some path',
  ],
  [
    'an answerIndex past the options',
    patch('checks', 'gate-check-1', { answerIndex: 3 }),
    'check gate-check-1: answerIndex 3',
  ],
  [
    'a missing asset',
    patch('lines', 'stall-polite', { audioAsset: 'audio/a.m4a' }),
    'line stall-polite: Missing asset "audio/a.m4a"',
  ],
  [
    'an anchor of another district',
    patch('scenes', 'stall', { location: { districtId: 'waterfront', anchorId: 'fruit-stall' } }),
    'scene stall: Unknown anchor',
  ],
  [
    'a Kingston scene without a location',
    patch('scenes', 'stall', { location: undefined }),
    'scene stall: A Kingston scene requires',
  ],
  [
    'a ride that does not start at its stop',
    patch('scenes', 'stall', { ride: { vehicle: 'bus', destinationDistrictId: 'half-way-tree' } }),
    'scene stall: A bus ride starts at anchor "fruit-stall"; expected "bus-stop"',
  ],
  [
    'a journey whose scene is in another parish',
    patch('scenes', 'portland', { parishId: 'kingston' }),
    'journey portland: Scene "portland" belongs to parish "kingston"',
  ],
  [
    'a check that its scene lists twice',
    patch('scenes', 'gate', { checkIds: ['gate-check-1', 'gate-check-1'] }),
    'scene gate: checkIds lists a check twice',
  ],
  [
    'a later prerequisite',
    patch('scenes', 'stall', { prerequisiteSceneId: 'gate' }),
    'scene stall: Prerequisite "gate"',
  ],
  [
    'a prerequisite of another Day',
    patch('scenes', 'gate', { prerequisiteSceneId: 'shop' }),
    'scene gate: Prerequisite "shop"',
  ],
  ['a scene that its Day omits', patch('days', 'day-1', { sceneIds: ['stall'] }), 'scene gate: Missing from sceneIds'],
  ['a gap in the Day numbers', patch('days', 'day-2', { number: 3 }), 'day day-2: number is 3'],
  ['a shared stamp', patch('scenes', 'gate', { stampId: 'stall' }), 'scene gate: Another scene awards'],
  [
    'a parish without its journey',
    (content) => content.journeys.pop(),
    'parish portland: A parish of kind journey requires',
  ],
  [
    'a panel on a foreign line',
    patchPanel(1, 'stall-polite'),
    'journey portland: Panel 2 starts at "stall-polite", which',
  ],
  ['a first panel after the first line', patchPanel(0, 'portland-middle'), 'expected the first line'],
  ['panels out of order', patchPanel(2, 'portland-start'), 'journey portland: Panel 3'],
  ['a word span past the text', patch('lines', 'stall-polite', { patwa: 'How' }), 'line stall-polite: The spans'],
])('reports %s', (_, mutate, expectedProblem) => {
  expect(findProblemsAfter(mutate)).toContainEqual(expect.stringContaining(expectedProblem));
});

describe('the Day 7 rule', () => {
  const findReviewProblems = (firstSceneId: string) =>
    findProblemsAfter((content) => {
      patch('days', 'day-2', { number: 7 })(content);
      patch('phrases', 'good-mawnin', { firstSceneId })(content);
    }).filter((problem) => problem.includes('at least half'));

  it('accepts checks on phrases of earlier Days', () => expect(findReviewProblems('stall')).toEqual([]));
  it('rejects checks on phrases of Day 7 itself', () => expect(findReviewProblems('shop')).toHaveLength(1));
});

describe('path analysis', () => {
  function replaceStallLines(content: Content, specs: { showsPrompt: boolean; jumps: number[] }[]): Line[] {
    const template = getRecord(content.lines, 'stall-polite');
    const lines = specs.map(({ showsPrompt, jumps }, index) => {
      const targets =
        index === specs.length - 1 ? [] : [1, ...jumps].map((jump) => Math.min(index + jump, specs.length - 1));
      const replies = targets.map((target, replyIndex) => ({
        ...{ id: `reply-${index}-${replyIndex}`, text: 'a', gloss: 'a', reviewed: false },
        ...{ nextLineId: `line-${target}`, phraseIds: [] },
      }));
      const phraseIds = showsPrompt ? ['wah-gwaan'] : [];
      return {
        ...template,
        id: `line-${index}`,
        phraseIds,
        nextLineId: undefined,
        replies: targets.length > 0 ? replies : undefined,
      };
    });
    content.lines.push(...lines);
    getRecord(content.scenes, 'stall').lineIds = lines.map((line) => line.id);
    return lines;
  }
  const hasPromptProblem = (problems: string[]) =>
    problems.some((problem) => problem.startsWith('check stall-check-1'));

  it('agrees with enumerating every path', () => {
    const lineSpec = fc.record({
      showsPrompt: fc.boolean(),
      jumps: fc.array(fc.integer({ min: 2, max: 5 }), { maxLength: 2 }),
    });
    fc.assert(
      fc.property(fc.array(lineSpec, { minLength: 1, maxLength: 8 }), (specs) => {
        let lines: Line[] = [];
        const problems = findProblemsAfter((content) => (lines = replaceStallLines(content, specs)));
        const canAvoidPrompt = (line: Line): boolean =>
          line.phraseIds.length === 0 &&
          (!line.replies || getNextLineIds(line).some((id) => canAvoidPrompt(getRecord(lines, id))));
        expect(hasPromptProblem(problems)).toBe(canAvoidPrompt(getRecord(lines, 'line-0')));
      }),
    );
  });

  it('finishes on a scene with more paths than could be enumerated', () => {
    const specs = Array.from({ length: 5000 }, (_, index) => ({ showsPrompt: index === 2500, jumps: [2] }));
    expect(hasPromptProblem(findProblemsAfter((content) => replaceStallLines(content, specs)))).toBe(true);
  });
});

it('rejects a Kingston scene whose character has no 3D model', () => {
  expect(findProblemsAfter(patch('scenes', 'stall', { characterId: 'newcomer' }))).toContain(
    'scene stall: Character "newcomer" has no 3D model',
  );
});
