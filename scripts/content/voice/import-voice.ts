import { statSync } from 'node:fs';
import path from 'node:path';

import { editYamlFiles, planCredit, type YamlEdit } from '../edit-yaml';
import { InputError } from '../errors';
import { getRecordingHash } from '../hashes';
import { getVoiceAssetKey } from '../ids';
import { requireSources } from '../load-sources';
import { createFileReader, listFiles, PACK_PATH, writeFiles } from '../project';
import { cleanText } from '../text';
import { listVoiceClips, type VoiceClip } from './clips';
import { ClipError, encodeClip } from './encode-clip';

export const ACTOR_FILE = 'actor.txt';

const AUDIO_EXTENSIONS = /(\.(wav|m4a|mp3|flac))+$/i;

export interface VoiceReport {
  importedIds: string[];
  /** One `<file>: <reason>` entry per file that was not used. */
  rejections: string[];
}

const isDirectory = (filePath: string) => statSync(filePath, { throwIfNoEntry: false })?.isDirectory() ?? false;

function readActorName(inputDirectory: string, actorFile: string): string {
  const text = (createFileReader(inputDirectory)(actorFile) ?? '').trim();
  const lineCount = text.split(/[\r\n]+/).length;
  if (lineCount > 1) throw new InputError([`${actorFile}: Has ${lineCount} lines; expected only the name`]);
  return text;
}

function getClipId(file: string): string {
  const name = path.posix.basename(file).replace(AUDIO_EXTENSIONS, '');
  return name
    .trim()
    .toLowerCase()
    .replace(/[\s_-]+/g, '-');
}

function matchClip(file: string, clips: ReadonlyMap<string, VoiceClip>, filesById: Map<string, string[]>): VoiceClip {
  if (!AUDIO_EXTENSIONS.test(file)) throw new ClipError('It is not a WAV, M4A, MP3 or FLAC file');
  const id = getClipId(file);
  const clip = clips.get(id);
  if (!clip) throw new ClipError(`No line or phrase has the ID "${id}"`);
  const otherFiles = filesById.get(id)?.filter((otherFile) => otherFile !== file) ?? [];
  if (otherFiles.length > 0) throw new ClipError(`${otherFiles.join(', ')} has the same ID; keep one take`);
  return clip;
}

/** Attaches every usable recording under `inputDirectory` and reports the other files. */
export function importVoice(rootDirectory: string, inputDirectory: string, actorName?: string): VoiceReport {
  if (!isDirectory(inputDirectory)) {
    throw new InputError([`${inputDirectory}: Not a directory`]);
  }
  const allFiles = listFiles(inputDirectory).filter((file) => !isDirectory(path.join(inputDirectory, file)));
  const actorFile = allFiles.find((file) => file.toLowerCase() === ACTOR_FILE);
  const name = cleanText(actorName ?? (actorFile && readActorName(inputDirectory, actorFile)) ?? '');
  if (!name) {
    throw new InputError([
      `${inputDirectory}: No actor name; add ${ACTOR_FILE} to that directory or pass --actor "Name"`,
    ]);
  }
  const files = allFiles.filter((file) => file !== actorFile);
  if (files.length === 0) throw new InputError([`${inputDirectory}: No recordings`]);

  const sources = requireSources(rootDirectory);
  const clips = new Map(listVoiceClips(sources).map((clip) => [clip.id, clip]));
  const filesById = new Map<string, string[]>();
  for (const file of files) filesById.set(getClipId(file), [...(filesById.get(getClipId(file)) ?? []), file]);

  const report: VoiceReport = { importedIds: [], rejections: [] };
  const audioFiles = new Map<string, Uint8Array>();
  const edits: YamlEdit[] = [];
  for (const file of files) {
    try {
      const clip = matchClip(file, clips, filesById);
      audioFiles.set(`${PACK_PATH}/${getVoiceAssetKey(clip.id)}`, encodeClip(path.join(inputDirectory, file)));
      edits.push({ file: clip.file, path: [...clip.recordPath, 'recordingHash'], value: getRecordingHash(clip.patwa) });
      report.importedIds.push(clip.id);
    } catch (error) {
      if (!(error instanceof ClipError)) throw error;
      report.rejections.push(`${file}: ${error.message}`);
    }
  }
  if (edits.length > 0) edits.push(...planCredit('voiceActors', sources.credits.voiceActors, name));
  writeFiles(rootDirectory, [...audioFiles, ...editYamlFiles(createFileReader(rootDirectory), edits)]);
  return report;
}
