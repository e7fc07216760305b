import { spawnSync } from 'node:child_process';
import { symlinkSync } from 'node:fs';
import path from 'node:path';

import {
  compileProject,
  createFixtureProject,
  createTemporaryDirectory,
  getRecord,
  readScripts,
  removeTemporaryDirectories,
  replaceInFile,
  STALL_FILE,
  writeRecording,
} from '@/test/content-project';
import { fillReviewWorkbook, saveWorkbook } from '@/test/review-workbook';

import { PACK_PATH, writeFiles } from '../project';
import { importReview } from '../review/import-review';
import { createVoiceScripts } from './export-voice-script';
import { importVoice } from './import-voice';

let rootDirectory: string;
let inputDirectory: string;
beforeEach(() => {
  rootDirectory = createFixtureProject();
  inputDirectory = createTemporaryDirectory();
  writeFiles(inputDirectory, [['actor.txt', '\uFEFFTest Actor\r\n']]);
});
afterEach(removeTemporaryDirectories);

const record = (file: string, options = {}) => writeRecording(path.join(inputDirectory, file), options);
const runImport = () => importVoice(rootDirectory, inputDirectory);
const getAudioAsset = (lineId: string) => getRecord(compileProject(rootDirectory).lines, lineId).audioAsset;

function measureClip(id: string) {
  const file = path.join(rootDirectory, PACK_PATH, `audio/voice/${id}.m4a`);
  const { stderr } = spawnSync('ffmpeg', ['-i', file, '-af', 'ebur128', '-f', 'null', '-'], { encoding: 'utf8' });
  return {
    durationSeconds: Number(/Duration: 00:00:([\d.]+)/.exec(stderr)?.[1]),
    loudnessLufs: Number(/Integrated loudness:\s+I: +(\S+)/.exec(stderr)?.[1]),
  };
}

function getScriptColumn(speakerId: string, key: string): unknown[] {
  return createVoiceScripts(rootDirectory).get(speakerId)?.getWorksheet('Script')?.getColumn(key).values.slice(2) ?? [];
}

it('attaches clips of every format to lines and phrases and credits the actor', () => {
  ['stall-greeting.wav', 'Stall_Polite.MP3', 'wah gwaan.flac', 'walk-good.wav.m4a'].forEach((file) => record(file));
  expect(runImport().rejections).toEqual([]);
  const { lines, phrases, credits } = compileProject(rootDirectory);
  expect([...lines, ...phrases].flatMap((item) => item.audioAsset ?? [])).toEqual(
    ['stall-greeting', 'stall-polite', 'wah-gwaan', 'walk-good'].map((id) => `audio/voice/${id}.m4a`),
  );
  expect(credits.voiceActors).toEqual(['Test Actor']);
});

it.each([-24, 12])('trims the silence and levels a take at %d dB', (volumeDb) => {
  record('stall-greeting.wav', { volumeDb });
  runImport();
  const { durationSeconds, loudnessLufs } = measureClip('stall-greeting');
  expect(Math.abs(durationSeconds - 1.15)).toBeLessThan(0.15);
  expect(Math.abs(loudnessLufs + 16)).toBeLessThan(1);
});

it('reports each unusable file and imports the rest', () => {
  record('stall-greeting.wav');
  record('nobody.wav');
  record('tank-yuh.wav', { volumeDb: -80 });
  record('walk-good.wav', { durationSeconds: 16 });
  ['wah-gwaan.mp3', 'wah-gwaan.wav', 'stall-polite.wav', 'takes/notes.pdf', '.DS_Store'].forEach((file) =>
    writeFiles(inputDirectory, [[file, 'not audio']]),
  );
  expect(runImport()).toEqual({
    importedIds: ['stall-greeting'],
    rejections: [
      'nobody.wav: No line or phrase has the ID "nobody"',
      'stall-polite.wav: ffmpeg cannot decode it as audio',
      'takes/notes.pdf: It is not a WAV, M4A, MP3 or FLAC file',
      'tank-yuh.wav: It is silent',
      'wah-gwaan.mp3: wah-gwaan.wav has the same ID; keep one take',
      'wah-gwaan.wav: wah-gwaan.mp3 has the same ID; keep one take',
      expect.stringMatching(/^walk-good.wav: It lasts 16\.\d+ s/),
    ],
  });
});

it('credits nobody when no file is usable', () => {
  const scripts = readScripts(rootDirectory);
  record('nobody.wav');
  runImport();
  expect(readScripts(rootDirectory)).toEqual(scripts);
});

it('asks for the name of the actor', () => {
  writeFiles(inputDirectory, [['actor.txt', '\n']]);
  expect(runImport).toThrow('No actor name');
});

it('does not put a message in actor.txt into the credits', () => {
  writeFiles(inputDirectory, [['actor.txt', 'Test Actor\nCall me if a take is wrong.\n']]);
  expect(runImport).toThrow('actor.txt: Has 2 lines; expected only the name');
});

it('refuses a whole session in one file without decoding all of it', () => {
  record('stall-greeting.wav', { durationSeconds: 70 });
  expect(runImport().rejections).toEqual([expect.stringContaining('It lasts over 60 s')]);
});

it('reports a broken symbolic link as an unusable file', () => {
  symlinkSync('missing.wav', path.join(inputDirectory, 'stall-greeting.wav'));
  expect(runImport().rejections).toEqual(['stall-greeting.wav: ffmpeg cannot decode it as audio']);
});

describe('after an edit of recorded text', () => {
  beforeEach(() => {
    record('stall-farewell.wav');
    runImport();
  });

  it('keeps the recording when only punctuation changes', () => {
    replaceInFile(rootDirectory, STALL_FILE, 'a market.', 'a Market!');
    expect(getAudioAsset('stall-farewell')).toBe('audio/voice/stall-farewell.m4a');
  });

  it('detaches the recording and asks for a new one when the words change', async () => {
    const workbook = fillReviewWorkbook(rootDirectory, {
      'stall-farewell': { patwa: 'Mi a guh walk.', approval: 'Yes' },
    });
    const { notices } = await importReview(rootDirectory, await saveWorkbook(workbook));
    expect(notices).toEqual([expect.stringContaining('"stall-farewell" needs a new recording')]);
    expect(getAudioAsset('stall-farewell')).toBeUndefined();
    expect(getScriptColumn('miss-pearl', 'status').at(-1)).toBe('Words changed: record again');
  });
});

describe('the voice scripts', () => {
  it('are one per speaker', () => {
    expect([...createVoiceScripts(rootDirectory).keys()]).toEqual(['miss-pearl', 'captain-dudley', 'street-talk']);
  });

  it('list greetings first, then listening prompts', () => {
    const expectedFiles = ['stall-greeting.wav', 'gate-thanks.wav', 'shop-offer.wav', 'wah-gwaan.wav'];
    expect(getScriptColumn('miss-pearl', 'fileName').slice(0, 4)).toEqual(expectedFiles);
  });

  it('give direction from the expression, gesture and setting', () => {
    expect(getScriptColumn('miss-pearl', 'direction')[0]).toBe(
      'Warm, with a smile, while waving. A fruit seller waves.',
    );
  });
});
