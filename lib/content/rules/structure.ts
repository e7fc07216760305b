import { DISTRICT_ANCHOR_IDS, MODELED_CHARACTER_IDS } from '@/lib/city/districts';
import type { Scene } from '@/lib/content/schema';

import { type ContentLookup, getRecords } from './lookup';
import type { ContentProblem } from './problem';

export function findDayProblems({ content, scenes, days }: ContentLookup): ContentProblem[] {
  const problems: ContentProblem[] = [];
  const sceneIndexes = new Map<string, number>();
  content.days.forEach((day, dayIndex) => {
    const report = (cause: string) => problems.push({ kind: 'day', id: day.id, cause });
    if (day.number !== dayIndex + 1) report(`number is ${day.number}; expected ${dayIndex + 1}`);
    getRecords(scenes, day.sceneIds).forEach((scene, sceneIndex) => {
      if (scene.dayId !== day.id) report(`Scene "${scene.id}" belongs to ${scene.dayId ?? 'no Day'}`);
      else if (sceneIndexes.has(scene.id)) report(`Scene "${scene.id}" is listed twice`);
      else sceneIndexes.set(scene.id, sceneIndex);
    });
  });

  for (const { id, dayId, prerequisiteSceneId } of content.scenes) {
    const report = (cause: string) => problems.push({ kind: 'scene', id, cause });
    const sceneIndex = sceneIndexes.get(id);
    if (dayId !== undefined && days.has(dayId) && sceneIndex === undefined) report(`Missing from sceneIds of ${dayId}`);
    const prerequisite = prerequisiteSceneId === undefined ? undefined : scenes.get(prerequisiteSceneId);
    if (!prerequisite) continue;
    const isEarlier = (sceneIndexes.get(prerequisite.id) ?? Infinity) < (sceneIndex ?? 0);
    if (prerequisite.dayId !== dayId || !isEarlier) {
      report(`Prerequisite "${prerequisite.id}" is not an earlier scene of the same Day`);
    }
  }
  return problems;
}

function getLocationFault({ dayId, location, characterId, ride }: Scene): string | undefined {
  if (!location) return dayId === undefined ? undefined : 'A Kingston scene requires a location';
  if (!MODELED_CHARACTER_IDS.includes(characterId)) return `Character "${characterId}" has no 3D model`;
  if (ride && location.anchorId !== `${ride.vehicle}-stop`) {
    return `A ${ride.vehicle} ride starts at anchor "${location.anchorId}"; expected "${ride.vehicle}-stop"`;
  }
  const anchorIds: readonly string[] = DISTRICT_ANCHOR_IDS[location.districtId];
  if (anchorIds.includes(location.anchorId)) return undefined;
  return `Unknown anchor "${location.anchorId}" in ${location.districtId}; expected one of ${anchorIds.join(', ')}`;
}

export function findSceneProblems({ content, checks }: ContentLookup): ContentProblem[] {
  const problems: ContentProblem[] = [];
  const journeySceneIds = new Set(content.journeys.map((journey) => journey.sceneId));
  const usedStampIds = new Set<string>();
  for (const scene of content.scenes) {
    const report = (cause: string) => problems.push({ kind: 'scene', id: scene.id, cause });
    const locationFault = getLocationFault(scene);
    if (locationFault) report(locationFault);
    if ((scene.dayId === undefined) !== journeySceneIds.has(scene.id)) report('Expected either a Day or a journey');
    if (usedStampIds.has(scene.stampId)) report(`Another scene awards stamp "${scene.stampId}"`);
    usedStampIds.add(scene.stampId);
    if (new Set(scene.checkIds).size < scene.checkIds.length) report('checkIds lists a check twice');
    for (const check of getRecords(checks, scene.checkIds)) {
      if (check.sceneId !== scene.id) report(`Check "${check.id}" belongs to scene "${check.sceneId}"`);
    }
  }
  return problems;
}

export function findJourneyProblems({ content, scenes }: ContentLookup): ContentProblem[] {
  const journeyParishIds = new Set(content.journeys.map((journey) => journey.parishId));
  const problems = content.parishes
    .filter((parish) => (parish.kind === 'journey') !== journeyParishIds.has(parish.id))
    .map<ContentProblem>(({ id, kind }) => ({
      kind: 'parish',
      id,
      cause: `A parish of kind ${kind} ${kind === 'journey' ? 'requires' : 'cannot have'} a journey`,
    }));

  for (const { parishId, sceneId, panels } of content.journeys) {
    const scene = scenes.get(sceneId);
    if (!scene) continue;
    const report = (cause: string) => problems.push({ kind: 'journey', id: parishId, cause });
    if (scene.parishId !== parishId) report(`Scene "${sceneId}" belongs to parish "${scene.parishId}"`);
    const lineIndexes = new Map(scene.lineIds.map((id, index) => [id, index]));
    let previousIndex = -1;
    panels.forEach(({ lineId }, panelIndex) => {
      const lineIndex = lineIndexes.get(lineId);
      const label = `Panel ${panelIndex + 1} starts at "${lineId}"`;
      if (lineIndex === undefined) report(`${label}, which is not a line of this journey`);
      else if (panelIndex === 0 && lineIndex !== 0) report(`${label}; expected the first line`);
      else if (lineIndex <= previousIndex) report(`${label}; expected a line after the previous panel's`);
      previousIndex = lineIndex ?? previousIndex;
    });
  }
  return problems;
}
