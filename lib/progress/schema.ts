import { z } from 'zod';

import { DISTRICT_IDS } from '@/lib/city/districts';

export const SAVE_FORMAT_VERSION = 1;
export const MAX_BOX = 5;

const localDateSchema = z.string().regex(/^\d{4}-\d{2}-\d{2}$/);
const countSchema = z.int().min(0);

/** A position in a scene. Replies branch and packs change, so the IDs decide and the indices count the steps taken. */
const scenePositionSchema = z.object({
  stage: z.enum(['line', 'check', 'fieldNote', 'cultureCard', 'stamp']),
  lineId: z.string(),
  lineIndex: countSchema,
  checkId: z.string(),
  checkIndex: countSchema,
  rightAnswerCount: countSchema,
});

/** The states `locked` and `available` are derived, never stored. */
const sceneProgressSchema = scenePositionSchema.extend({
  sceneId: z.string(),
  state: z.enum(['inProgress', 'complete']),
  completedAt: z.string().optional(),
});

const stampSchema = z.object({ stampId: z.string(), earnedAt: z.string(), earnedOn: localDateSchema });

const phraseReviewSchema = z.object({
  phraseId: z.string(),
  box: z.int().min(0).max(MAX_BOX),
  dueAt: localDateSchema,
  lastResult: z.enum(['right', 'wrong']).optional(),
  seenCount: countSchema,
  metSceneId: z.string(),
  metLineId: z.string().optional(),
});

/** Without coordinates, the player is at the district's arrival point. */
const cityPositionSchema = z.object({
  districtId: z.enum(DISTRICT_IDS),
  x: z.number().optional(),
  z: z.number().optional(),
});

export const progressSchema = z.object({
  formatVersion: z.literal(SAVE_FORMAT_VERSION),
  /** The highest Day that has opened. Stored so that a later pack cannot lock it again. */
  openDayNumber: z.int().min(1),
  scenes: z.record(z.string(), sceneProgressSchema),
  stamps: z.record(z.string(), stampSchema),
  reviews: z.record(z.string(), phraseReviewSchema),
  lastPracticeOn: localDateSchema.optional(),
  /** An invalid position is dropped, so that it cannot invalidate the rest of the save. */
  cityPosition: cityPositionSchema.optional().catch(undefined),
});

export type Progress = z.infer<typeof progressSchema>;
export type ScenePosition = z.infer<typeof scenePositionSchema>;
export type Stamp = z.infer<typeof stampSchema>;
export type PhraseReview = z.infer<typeof phraseReviewSchema>;
export type CityPosition = z.infer<typeof cityPositionSchema>;

export const INITIAL_PROGRESS: Progress = {
  formatVersion: SAVE_FORMAT_VERSION,
  openDayNumber: 1,
  scenes: {},
  stamps: {},
  reviews: {},
};
