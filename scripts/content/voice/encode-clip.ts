import { spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { InputError } from '../errors';

const SAMPLE_RATE = 44_100;
const TARGET_LOUDNESS_LUFS = -16;
const PEAK_LIMIT = 0.79;
const MIN_PEAK_DB = -50;
const MIN_DURATION_SECONDS = 0.15;
const MAX_DURATION_SECONDS = 15;
const EXPECTED_TAKE = `expected one take of ${MIN_DURATION_SECONDS} to ${MAX_DURATION_SECONDS} s`;
/** ffmpeg reads no further than one second past this, so a long file is refused quickly. */
const MAX_UNTRIMMED_SECONDS = 60;
/** Anything this far below the clip's own peak is silence, so a quiet take is trimmed like a loud one. */
const SILENCE_BELOW_PEAK_DB = 36;
/** The sample format is fixed because the gain of the downmix depends on it, and every pass must agree. */
const MONO_FILTER = `aformat=sample_fmts=s32:channel_layouts=mono:sample_rates=${SAMPLE_RATE}`;

/** A recording that cannot be used. `message` is the reason. */
export class ClipError extends Error {}

/** Returns ffmpeg's log. */
function runFfmpeg(inputFile: string, filters: string[], outputArguments = ['-f', 'null', '-']): string {
  const inputArguments = [
    '-nostdin',
    '-hide_banner',
    '-nostats',
    '-protocol_whitelist',
    'file',
    '-t',
    String(MAX_UNTRIMMED_SECONDS + 1),
    '-i',
    path.resolve(inputFile),
  ];
  const ffmpegArguments = [...inputArguments, '-vn', '-af', filters.join(','), ...outputArguments];
  const { error, status, stderr } = spawnSync('ffmpeg', ffmpegArguments, { encoding: 'utf8', maxBuffer: Infinity });
  if (error) throw new InputError([`Cannot run ffmpeg (${error.message}); install it and try again`]);
  if (status !== 0) throw new ClipError('ffmpeg cannot decode it as audio');
  return stderr;
}

/** Returns the last match of `pattern`, because ffmpeg logs its totals last. */
function readMeasurement(log: string, pattern: RegExp): number {
  return Number([...log.matchAll(pattern)].at(-1)?.[1]);
}

const readDurationSeconds = (log: string) => readMeasurement(log, /n_samples: (\d+)/g) / SAMPLE_RATE;

/** Returns the recording as mono AAC, trimmed and at the target loudness. Throws `ClipError` if it is unusable. */
export function encodeClip(inputFile: string): Uint8Array {
  const inputLog = runFfmpeg(inputFile, [MONO_FILTER, 'volumedetect']);
  if (readDurationSeconds(inputLog) > MAX_UNTRIMMED_SECONDS) {
    throw new ClipError(`It lasts over ${MAX_UNTRIMMED_SECONDS} s; ${EXPECTED_TAKE}`);
  }
  const peakDb = readMeasurement(inputLog, /max_volume: (\S+) dB/g);
  if (Number.isNaN(peakDb) || peakDb < MIN_PEAK_DB) throw new ClipError('It is silent');

  const trimStart = `silenceremove=start_periods=1:start_threshold=-${SILENCE_BELOW_PEAK_DB}dB:start_silence=0.08`;
  const trimFilters = [MONO_FILTER, `volume=${-peakDb}dB`, trimStart, 'areverse', trimStart, 'areverse'];
  // The loudness meter needs 0.4 s of input, so the measurement pads a short clip.
  const log = runFfmpeg(inputFile, [...trimFilters, 'volumedetect', 'apad=whole_dur=0.5', 'ebur128']);
  const durationSeconds = readDurationSeconds(log);
  if (!(durationSeconds >= MIN_DURATION_SECONDS && durationSeconds <= MAX_DURATION_SECONDS)) {
    throw new ClipError(`It lasts ${durationSeconds.toFixed(2)} s after trimming; ${EXPECTED_TAKE}`);
  }
  const gainDb = TARGET_LOUDNESS_LUFS - readMeasurement(log, /I: +(\S+) LUFS/g);

  const temporaryDirectory = mkdtempSync(path.join(tmpdir(), 'voice-'));
  try {
    const outputFile = path.join(temporaryDirectory, 'clip.m4a');
    const levelFilters = [`volume=${gainDb}dB`, `alimiter=limit=${PEAK_LIMIT}:level=false`];
    const encoderArguments = ['-c:a', 'aac', '-b:a', '56k', '-map_metadata', '-1', '-bitexact', outputFile];
    runFfmpeg(inputFile, [...trimFilters, ...levelFilters], encoderArguments);
    return readFileSync(outputFile);
  } finally {
    rmSync(temporaryDirectory, { recursive: true });
  }
}
