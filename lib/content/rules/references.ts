import { STREET_TALK_SCENE_ID } from '@/lib/content/schema';

import type { ContentLookup } from './lookup';
import type { ContentProblem, RecordKind } from './problem';

export function findDuplicateIds({ content, lines }: ContentLookup): ContentProblem[] {
  const recordsByKind: [RecordKind, readonly { id: string }[]][] = [
    ['parish', content.parishes],
    ['day', content.days],
    ['scene', content.scenes],
    ['stamp', content.stamps],
    ['character', content.characters],
    ['line', content.lines],
    ['reply', content.lines.flatMap((line) => line.replies ?? [])],
    ['phrase', content.phrases],
    ['check', content.checks],
    ['journey', content.journeys.map((journey) => ({ id: journey.parishId }))],
  ];
  const problems: ContentProblem[] = [];
  for (const [kind, records] of recordsByKind) {
    const seenIds = new Set<string>();
    for (const { id } of records) {
      if (seenIds.has(id)) problems.push({ kind, id, cause: `Duplicate ${kind} ID` });
      seenIds.add(id);
    }
  }
  for (const { id } of content.phrases) {
    if (lines.has(id)) {
      problems.push({ kind: 'phrase', id, cause: 'A line has the same ID, so their recordings would share a file' });
    }
  }
  return problems;
}

export function findUnknownIds(lookup: ContentLookup): ContentProblem[] {
  const problems: ContentProblem[] = [];
  const { content, parishes, days, scenes, stamps, characters, lines, phrases, checks } = lookup;

  /** Reports each ID in `fieldName` of `records` that `targets` lacks. */
  function checkField<FieldName extends string>(
    kind: RecordKind,
    records: readonly ({ id: string } & Partial<Record<NoInfer<FieldName>, string | readonly string[]>>)[],
    fieldName: FieldName,
    targets: { has(id: string): boolean },
  ): void {
    for (const record of records) {
      const value: string | readonly string[] = record[fieldName] ?? [];
      for (const targetId of typeof value === 'string' ? [value] : value) {
        if (!targets.has(targetId)) {
          problems.push({ kind, id: record.id, cause: `Unknown ID "${targetId}" in ${fieldName}` });
        }
      }
    }
  }

  const replies = content.lines.flatMap((line) => line.replies ?? []);
  const journeys = content.journeys.map((journey) => ({ ...journey, id: journey.parishId }));
  checkField('day', content.days, 'sceneIds', scenes);
  checkField('scene', content.scenes, 'dayId', days);
  checkField('scene', content.scenes, 'parishId', parishes);
  checkField('scene', content.scenes, 'characterId', characters);
  checkField('scene', content.scenes, 'stampId', stamps);
  checkField('scene', content.scenes, 'prerequisiteSceneId', scenes);
  checkField('scene', content.scenes, 'lineIds', lines);
  checkField('scene', content.scenes, 'checkIds', checks);
  checkField('line', content.lines, 'speakerId', characters);
  checkField('line', content.lines, 'phraseIds', phrases);
  checkField('reply', replies, 'phraseIds', phrases);
  checkField('phrase', content.phrases, 'firstSceneId', new Set([...scenes.keys(), STREET_TALK_SCENE_ID]));
  checkField('check', content.checks, 'sceneId', scenes);
  checkField('check', content.checks, 'promptPhraseId', phrases);
  checkField('journey', journeys, 'parishId', parishes);
  checkField('journey', journeys, 'sceneId', scenes);
  return problems;
}
