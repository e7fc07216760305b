import { existsSync, rmSync } from 'node:fs';
import path from 'node:path';

import {
  compileProject,
  createFixtureProject,
  getRecord,
  readScripts,
  removeTemporaryDirectories,
  replaceInFile,
  STALL_FILE,
} from '@/test/content-project';

import { assertOutputsCurrent, buildContent, writeOutputs } from './build';
import { createFileReader, FILES, writeFiles } from './project';

let rootDirectory: string;
beforeEach(() => {
  rootDirectory = createFixtureProject();
});
afterEach(removeTemporaryDirectories);

const editStall = (oldText: string, newText: string) => replaceInFile(rootDirectory, STALL_FILE, oldText, newText);
const compile = () => compileProject(rootDirectory);

function getWordMeanings(lineId: string): string[] {
  const { patwa, words } = getRecord(compile().lines, lineId);
  return words.map(({ start, end, meaning }) => `${patwa.slice(start, end)}=${meaning}`);
}

describe('compiling', () => {
  it('reads files with a byte order mark and CRLF line ends', () => {
    const expectedContent = compile();
    const scripts = Object.entries(readScripts(rootDirectory));
    writeFiles(
      rootDirectory,
      scripts.map(([file, text]) => [file, `\uFEFF${text?.replaceAll('\n', '\r\n')}`]),
    );
    expect(compile()).toEqual(expectedContent);
  });

  it('skips hidden files', () => {
    writeFiles(rootDirectory, [['content/kingston/day-1/._stall.yaml', '\0']]);
    expect(compile).not.toThrow();
  });

  it('removes invisible characters from display text', () => {
    editStall('goal: greet Miss Pearl', 'goal: greet Miss\u200B Pearl');
    expect(getRecord(compile().scenes, 'stall').goal).toBe('greet Miss Pearl');
  });

  it('orders scenes by Day and parish, not by file name', () => {
    expect(compile().scenes.map((scene) => scene.id)).toEqual(['stall', 'gate', 'shop', 'portland']);
  });

  it('links each line and reply to the following line unless it names another', () => {
    const { lines } = compile();
    const replyTargets = getRecord(lines, 'stall-greeting').replies?.map((reply) => reply.nextLineId);
    expect(replyTargets).toEqual(['stall-polite', 'stall-farewell']);
    expect(getRecord(lines, 'stall-polite').nextLineId).toBe('stall-farewell');
    expect(getRecord(lines, 'stall-farewell').nextLineId).toBeUndefined();
  });

  it('gives each word its meaning, longest glossary term first', () => {
    expect(getWordMeanings('stall-farewell')).toEqual(['Mi=I, me, my', 'a guh=going to', 'a=to', 'market=market']);
  });

  it('takes one sense per occurrence from a list', () => {
    editStall('Mi a guh a market.', 'A mango a market.');
    editStall('{ a: to }', '{ a: [it is, at] }');
    expect(getWordMeanings('stall-farewell')).toEqual(['A=it is', 'mango=mango', 'a=at', 'market=market']);
  });

  it('converts apostrophes in display text', () => {
    expect(getRecord(compile().phrases, 'wah-gwaan').meaning).toBe('What’s going on?');
  });

  it('rotates the index of the answer', () => {
    const { checks } = compile();
    expect(checks.map((check) => check.answerIndex)).toEqual([0, 1, 2, 0, 1]);
    expect(getRecord(checks, 'gate-check-1').options).toEqual(['Take care.', 'Come in.', 'Thank you.']);
  });

  it('merges the map pins and spelling variants', () => {
    const { parishes, spellingVariants } = compile();
    expect(getRecord(parishes, 'portland')).toMatchObject({ mapX: 0.25, mapY: 0.75 });
    expect(spellingVariants.yuh).toEqual(['you', 'ya']);
  });

  it('marks nothing as reviewed or recorded', () => {
    expect(JSON.stringify(compile())).not.toMatch(/"reviewed":true|audioAsset/);
  });
});

describe('a broken script', () => {
  it('fails with the file, ID and cause of every problem at once', () => {
    editStall('next: farewell', 'next: end');
    rmSync(path.join(rootDirectory, 'assets/pack/images/stamps/portland.webp'));
    expect(compile).toThrow(
      'content/journeys/portland.yaml: stamp portland: Missing asset "images/stamps/portland.webp"\n' +
        `${STALL_FILE}: reply stall-greeting-reply-2: Dead-end reply: "stall-end" is not a line of this scene`,
    );
  });

  it('names the line of a YAML syntax error', () => {
    editStall('goal: greet Miss Pearl', 'goal: greet: Miss Pearl');
    expect(compile).toThrow(`${STALL_FILE}: line 4: `);
  });

  it('names the record of a misspelt field', () => {
    editStall('gesture: rest', 'gestrue: rest');
    expect(compile).toThrow(`${STALL_FILE}: lines.polite: Unrecognized key: "gestrue"`);
  });

  it('names a missing field', () => {
    editStall('    gesture: rest\n', '');
    expect(compile).toThrow(`${STALL_FILE}: lines.polite.gesture: Missing field`);
  });

  it('names the file of a text that YAML reads as an alias', () => {
    editStall('goal: greet Miss Pearl', 'goal: *waves*');
    expect(compile).toThrow(`${STALL_FILE}: line 4: A text that starts with "*" must be quoted`);
  });

  it.each(['latin1', 'utf16le'] as const)('refuses a file saved as %s', (encoding) => {
    writeFiles(rootDirectory, [[FILES.credits, Buffer.from('\uFEFFreviewers: [Renée]', encoding)]]);
    expect(compile).toThrow(`${FILES.credits}: Not UTF-8 text`);
  });

  it.each([
    ['commas for tabs', 'yuh,yu,you,"you, ya"'],
    ['a quoted cell', 'yuh\tyu\tyou\t"you, ya"'],
  ])('names the line of a spelling table with %s', (_, row) => {
    replaceInFile(rootDirectory, FILES.spellings, 'yuh\tyu\tyou\tyou, ya', row);
    expect(compile).toThrow(`${FILES.spellings}: line 3: Expected 4 tab-separated cells without quotation marks`);
  });

  it('refuses an asset name that a pack cannot hold', () => {
    writeFiles(rootDirectory, [['assets/pack/images/Pearl’s stall.webp', 'bytes']]);
    expect(compile).toThrow('assets/pack/images/Pearl’s stall.webp: Expected a subdirectory');
  });

  it('names an unknown district', () => {
    editStall('districtId: parade', 'districtId: papine');
    expect(compile).toThrow(`${STALL_FILE}: location.districtId: `);
  });

  it('refuses a hand-written reviewed flag', () => {
    editStall('gesture: rest', 'gesture: rest\n    reviewed: true');
    expect(compile).toThrow('Unrecognized key: "reviewed"');
  });

  it('names a character without a portrait', () => {
    replaceInFile(rootDirectory, FILES.portraitLayers, '"miss-pearl"', '"somebody"');
    expect(compile).toThrow('content/characters.yaml: character miss-pearl: No entry in assets/portrait-layers.json');
  });
});

describe('wording rules', () => {
  it.each([
    [
      'a line word without a glossary entry',
      'a market.',
      'a beach.',
      'line stall-farewell: No glossary entry for "beach"',
    ],
    [
      'a reply word without one',
      'text: Good mawnin.',
      'text: Good mawnin sah.',
      'reply-1: No glossary entry for "sah"',
    ],
    [
      'an option word without one',
      'Mi waan fish.',
      'Mi waan soup.',
      'check stall-check-2: No glossary entry for "soup"',
    ],
    ['a missing sense', '{ a: to }', '{}', '"a" has several senses'],
    ['a sense of an absent word', '{ a: to }', '{ a: to, di: the }', 'senses names "di"'],
    ['too many senses', '{ a: to }', '{ a: [to, at] }', 'senses lists 2 meanings of "a"'],
    ['a variant spelling', 'Mi a guh', 'Me a guh', 'Spell "me" as "mi"'],
    ['a variant of two words', 'Mi a guh', 'Mi a go', 'Spell "a go" as "a guh"'],
    ['a curse inside a compound', 'Mi waan fish.', 'Bloodclaat!', 'Excluded word "bloodclaat"'],
    ['an excluded word in English', 'Who is that?', 'Who has ganja?', 'Excluded word "ganja"'],
    ['souvenir talk', 'Mi waan fish.', 'Alright mon.', 'Excluded word "mon"'],
    ['a duplicate phrase', 'patwa: How yuh do?', 'patwa: good mawnin!', 'phrase how-yuh-do: Duplicate phrase'],
    ['a phrase that is not quoted', 'patwa: Good mawnin!', 'patwa: Mawnin!', 'does not appear word for word'],
    ['a phrase that its scene never shows', '[how-yuh-do]', '[]', 'phrase how-yuh-do: No line or reply'],
    ['a synonym as a distractor', 'Who is that?', 'Good morning!', 'check stall-check-1: Two right options'],
    ['a Patwa synonym as a distractor', 'Walk good.', 'Wah gwaan?', 'check stall-check-2: Two right options'],
    ['a repeated option', 'Walk good.', 'mi waan fish!', 'Two options are the same'],
    [
      'a much longer answer',
      "answer: What's going on?",
      'answer: What is going on with you and your family?',
      'much longer',
    ],
    ['a much shorter answer', "answer: What's going on?", 'answer: Hi.', 'much shorter'],
  ])('reports %s', (_, oldText, newText, expectedProblem) => {
    editStall(oldText, newText);
    expect(compile).toThrow(expectedProblem);
  });

  it.each([
    ['the answer "no"', 'Mi waan fish.', 'No, mi alright.'],
    ['a variant inside a name', 'a market.', 'a Water Lane.'],
    ['English words that contain an excluded one', 'Who is that?', 'Grass clothes hood'],
  ])('accepts %s', (_, oldText, newText) => {
    editStall(oldText, newText);
    expect(compile).not.toThrow();
  });

  it('accepts English spellings in a line marked isEnglish', () => {
    replaceInFile(rootDirectory, FILES.glossary, 'mi:', 'me: me\nmi:');
    editStall('patwa: Mi a guh', 'isEnglish: true\n    patwa: Me a guh');
    expect(compile).not.toThrow();
  });
});

describe('outline rules', () => {
  it.each([
    'scene stall: Has 2 lines on its shortest path; expected 8 to 14',
    'scene stall: Has 3 lines on its longest path; expected 8 to 14',
    'scene stall: Has 1 reply points on some path; expected at least 2',
    'scene gate: Has 0 branching reply points; expected at least 1',
    'scene shop: Has 0 phrases from earlier scenes; expected at least 2',
    'scene portland: Has 1 new phrases; expected 4 to 6',
    'day day-2: Has 1 check types; expected 3',
    'content totals: Has 2 Days; expected 7',
    'No line or reply uses "which part"',
  ])('reports %s', (expectedProblem) => {
    expect(() => buildContent(rootDirectory)).toThrow(expectedProblem);
  });

  it('reports answers that are the longest option too often', () => {
    editStall('Where are you going?', 'Where to?');
    editStall('Mi waan fish.', 'Mi ready.');
    expect(() => buildContent(rootDirectory)).toThrow('The longest option is right in 4 of 5 checks');
  });
});

describe('outputs', () => {
  it('writes the content as JSON and a require() for every asset', () => {
    writeFiles(rootDirectory, [['assets/pack/audio/music/ska.m4a', '']]);
    writeOutputs(rootDirectory, compile());
    const readFile = createFileReader(rootDirectory);
    expect(JSON.parse(readFile(FILES.compiledContent) ?? '')).toEqual(compile());
    expect(readFile(FILES.bundledAssets)).toContain("'audio/music/ska.m4a': require('./pack/audio/music/ska.m4a'),");
  });

  it('finds them current after writing and stale after an edit', () => {
    writeOutputs(rootDirectory, compile());
    expect(() => assertOutputsCurrent(rootDirectory, compile())).not.toThrow();
    editStall('A fruit seller waves.', 'A fruit seller smiles.');
    expect(() => assertOutputsCurrent(rootDirectory, compile())).toThrow('assets/pack/content.json: Stale');
  });

  it('writes nothing when checking', () => {
    expect(() => assertOutputsCurrent(rootDirectory, compile())).toThrow('assets/bundled-assets.ts: Stale');
    expect(existsSync(path.join(rootDirectory, FILES.bundledAssets))).toBe(false);
  });
});
