import { Workbook } from 'exceljs';

import { STREET_TALK_SCENE_ID } from '@/lib/content/schema';

import { getRecordingHash } from '../hashes';
import { requireSources } from '../load-sources';
import { addInstructionSheet, addTableSheet } from '../workbook';
import { CLIP_KINDS, listVoiceClips, type VoiceClip } from './clips';
import { ACTOR_FILE } from './import-voice';

const PASSERS_BY = { id: STREET_TALK_SCENE_ID, displayName: 'Passers-by', role: 'people of all ages in Kingston' };

const INSTRUCTIONS = [
  '1. Open the “Script” sheet and work down from the top. The greetings matter most, and you can stop at any row.',
  '2. Record each row as its own file in a quiet room, with a moment of silence before and after.',
  '3. Name each file as the File name column says. WAV, M4A, MP3 and FLAC all work.',
  '4. Say the words as written, in your own accent. A language model wrote them, so if a row sounds wrong, skip it and tell us.',
  `5. Put the files in one folder, with a text file called ${ACTOR_FILE} that holds only your name, as it should appear in the credits.`,
];

const COLUMNS = [
  { key: 'fileName', header: 'File name', width: 40 },
  { key: 'patwa', header: 'Patwa', width: 42 },
  { key: 'gloss', header: 'English', width: 42 },
  { key: 'direction', header: 'Direction', width: 46 },
  { key: 'pronunciationHint', header: 'Say it', width: 22 },
  { key: 'kind', header: 'Kind', width: 14 },
  { key: 'sceneTitle', header: 'Scene', width: 20 },
  { key: 'status', header: 'Status', width: 20 },
] as const;

function getRecordingStatus({ recordingHash, patwa }: VoiceClip): string {
  if (recordingHash === undefined) return 'To record';
  return recordingHash === getRecordingHash(patwa) ? 'Recorded' : 'Words changed: record again';
}

/** Returns one workbook per speaker who has anything to say, by speaker ID. */
export function createVoiceScripts(rootDirectory: string): Map<string, Workbook> {
  const sources = requireSources(rootDirectory);
  const clips = listVoiceClips(sources).sort(
    (left, right) => CLIP_KINDS.indexOf(left.kind) - CLIP_KINDS.indexOf(right.kind),
  );
  const workbooks = new Map<string, Workbook>();
  for (const { id, displayName, role } of [...sources.characters, PASSERS_BY]) {
    const rows = clips
      .filter((clip) => clip.speakerId === id)
      .map((clip) => ({ ...clip, fileName: `${clip.id}.wav`, status: getRecordingStatus(clip) }));
    if (rows.length === 0) continue;
    const workbook = new Workbook();
    addInstructionSheet(workbook, [`Wah Gwaan: ${displayName} (${role})`, ...INSTRUCTIONS]);
    addTableSheet(workbook, 'Script', COLUMNS, rows);
    workbooks.set(id, workbook);
  }
  return workbooks;
}
