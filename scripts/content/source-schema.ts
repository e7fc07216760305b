import { z } from 'zod';

import { DISTRICT_IDS, LIGHTINGS, RIDE_VEHICLES } from '@/lib/city/districts';
import { EXPRESSIONS, GESTURES, idSchema, portraitSchema } from '@/lib/content/schema';

import { cleanText } from './text';

const displayText = z.string().trim().min(1).transform(cleanText);
const meanings = z.union([displayText, z.array(displayText).min(1)]);
const senses = z.record(displayText, meanings).default({});
const phraseIds = z.array(idSchema).default([]);
const hash = z.string().optional();

const phraseSchema = z.strictObject({
  id: idSchema,
  patwa: displayText,
  meaning: displayText,
  pronunciationHint: displayText,
  cassidySpelling: displayText,
  usageNote: displayText,
  audience: z.enum(['anyone', 'friend', 'elder']).default('anyone'),
  literalMeaning: displayText.optional(),
  meaningGroups: z.array(idSchema).default([]),
  searchTerms: z.array(displayText).default([]),
  senses,
  approvalHash: hash,
  recordingHash: hash,
});

const replySchema = z.strictObject({
  text: displayText,
  gloss: displayText,
  phraseIds,
  next: idSchema.optional(),
  approvalHash: hash,
});

const lineSchema = z.strictObject({
  id: idSchema,
  patwa: displayText,
  gloss: displayText,
  expression: z.enum(EXPRESSIONS),
  gesture: z.enum(GESTURES),
  senses,
  phraseIds,
  note: displayText.optional(),
  speakerId: idSchema.optional(),
  /** Exempts a line that is spoken in English from the Patwa spelling rules. */
  isEnglish: z.boolean().default(false),
  next: idSchema.optional(),
  replies: z.array(replySchema).min(2).max(3).optional(),
  approvalHash: hash,
  recordingHash: hash,
});

const checkSchema = z.strictObject({
  type: z.enum(['meaning', 'response', 'listening']),
  phraseId: idSchema,
  situation: displayText.optional(),
  answer: displayText,
  distractors: z.array(displayText).min(2).max(3),
  explanation: displayText,
  /** One entry per approved option of a response check. */
  approvalHashes: z.array(z.string()).default([]),
});

const conversationSchema = z.strictObject({
  id: idSchema,
  title: displayText,
  goal: displayText,
  introText: displayText,
  characterId: idSchema,
  stamp: z.strictObject({ title: displayText, isSolemn: z.boolean().default(false) }),
  phrases: z.array(phraseSchema).default([]),
  lines: z.array(lineSchema).min(1),
  checks: z.array(checkSchema).min(1),
});

export const kingstonSceneSchema = conversationSchema.extend({
  backdrop: idSchema,
  location: z.strictObject({ districtId: z.enum(DISTRICT_IDS), anchorId: idSchema, lighting: z.enum(LIGHTINGS) }),
  prerequisiteSceneId: idSchema.optional(),
  ride: z.strictObject({ vehicle: z.enum(RIDE_VEHICLES), destinationDistrictId: z.enum(DISTRICT_IDS) }).optional(),
  errandItem: displayText.optional(),
});

export const journeySchema = conversationSchema.extend({
  panels: z.array(z.strictObject({ lineId: idSchema, description: displayText })).min(3),
  fieldNote: z.strictObject({ title: displayText, body: displayText }),
  cultureCard: z.strictObject({
    title: displayText,
    body: displayText,
    sourceName: displayText,
    sourceUrl: z.url({ protocol: /^https?$/ }),
  }),
});

export const daysSchema = z.array(
  z.strictObject({
    id: idSchema,
    number: z.int().min(1).max(7),
    title: displayText,
    sceneIds: z.array(idSchema).min(1),
    grammarNote: z.strictObject({
      title: displayText,
      body: displayText,
      examples: z.array(z.strictObject({ patwa: displayText, gloss: displayText, approvalHash: hash })).min(1),
    }),
  }),
);

export const parishesSchema = z.array(
  z.strictObject({
    id: idSchema,
    name: displayText,
    kind: z.enum(['city3d', 'journey']),
    order: z.int().min(1).max(14),
    title: displayText,
  }),
);

export const wordRulesSchema = z.strictObject({
  excludedEverywhere: z.array(displayText),
  excludedFromPatwa: z.array(displayText),
  allowedSpellings: z.array(displayText),
});

const ratio = z.number().min(0).max(1);

export const packSchema = z.strictObject({ version: z.int().positive() });
export const creditsSchema = z.strictObject({ voiceActors: z.array(displayText), reviewers: z.array(displayText) });
export const charactersSchema = z.array(z.strictObject({ id: idSchema, displayName: displayText, role: displayText }));
export const glossarySchema = z.record(displayText, meanings);
export const streetTalkSchema = z.strictObject({ phrases: z.array(phraseSchema) });
export const portraitLayersSchema = z.record(idSchema, portraitSchema);
export const mapPinsSchema = z.object({ pins: z.record(idSchema, z.object({ mapX: ratio, mapY: ratio })) });

export type Senses = z.infer<typeof senses>;
export type PhraseSource = z.infer<typeof phraseSchema>;
export type CheckSource = z.infer<typeof checkSchema>;
export type ConversationSource = z.infer<typeof conversationSchema>;
export type JourneySource = z.infer<typeof journeySchema>;
export type Glossary = z.infer<typeof glossarySchema>;
