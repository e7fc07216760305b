import path from 'node:path';

import { type Document, LineCounter, parseDocument, visit } from 'yaml';
import type { z } from 'zod';

import { throwIfAny } from './errors';
import { createFileReader, FILES, listFiles, type ReadFile } from './project';
import * as schemas from './source-schema';

export interface SpellingEntry {
  canonicalSpelling: string;
  variants: string[];
}

const SPELLING_COLUMN_COUNT = 4;

function parseSpellings(table: string, problems: string[]): SpellingEntry[] {
  return table.split('\n').flatMap((row, rowIndex) => {
    if (rowIndex === 0 || row.trim() === '') return [];
    const cells = row.split('\t');
    if (cells.length !== SPELLING_COLUMN_COUNT || row.includes('"')) {
      const expected = `${SPELLING_COLUMN_COUNT} tab-separated cells without quotation marks`;
      problems.push(`${FILES.spellings}: line ${rowIndex + 1}: Expected ${expected}`);
    }
    const [canonicalSpelling = '', , , variants = ''] = cells;
    return { canonicalSpelling, variants: variants.split(',').flatMap((variant) => variant.trim() || []) };
  });
}

/** Returns each syntax error of `document` with its offset. An alias without an anchor counts as one. */
function listSyntaxErrors(document: Document): { offset: number; message: string }[] {
  const errors = document.errors.map(({ pos, message }) => ({ offset: pos[0], message }));
  visit(document, {
    Alias(_, alias) {
      if (alias.resolve(document)) return;
      errors.push({ offset: alias.range?.[0] ?? 0, message: 'A text that starts with "*" must be quoted' });
    },
  });
  return errors;
}

/** Renders an issue's path with record IDs in place of indexes, such as `lines.greeting.gesture`. */
function formatPath(data: unknown, issuePath: readonly PropertyKey[]): string {
  const getProperty = (value: unknown, key: PropertyKey): unknown => Reflect.get(Object(value), key);
  let value = data;
  return issuePath
    .map((key) => {
      value = getProperty(value, key);
      return typeof key === 'number' ? String(getProperty(value, 'id') ?? key + 1) : String(key);
    })
    .join('.');
}

/** Reads every source file. A file that cannot be parsed is reported in `problems` and contributes nothing. */
export function loadSources(rootDirectory: string, readFile: ReadFile = createFileReader(rootDirectory)) {
  const problems: string[] = [];

  function readText(file: string): string | undefined {
    const text = readFile(file);
    if (text === undefined) problems.push(`${file}: Missing file`);
    return text;
  }

  /** JSON is a subset of YAML, so one parser reads both. */
  function parseFile<Data>(file: string, schema: z.ZodType<Data>): Data | undefined {
    const text = readText(file);
    if (text === undefined) return undefined;
    const lineCounter = new LineCounter();
    const document = parseDocument(text, { lineCounter, prettyErrors: false });
    const errors = listSyntaxErrors(document);
    for (const { offset, message } of errors) {
      problems.push(`${file}: line ${lineCounter.linePos(offset).line}: ${message}`);
    }
    if (errors.length > 0) return undefined;
    const data: unknown = document.toJS();
    const result = schema.safeParse(data, {
      error: ({ input }) => (input === undefined ? 'Missing field' : undefined),
    });
    for (const issue of result.error?.issues ?? []) {
      problems.push(`${file}: ${formatPath(data, issue.path) || 'top level'}: ${issue.message}`);
    }
    return result.data;
  }

  function parseDirectory<Data extends { id: string }>(directory: string, schema: z.ZodType<Data>) {
    return listFiles(path.join(rootDirectory, directory), /\.ya?ml$/).flatMap((name) => {
      const file = `${directory}/${name}`;
      const data = parseFile(file, schema);
      return data ? [{ ...data, file }] : [];
    });
  }

  const sources = {
    version: parseFile(FILES.pack, schemas.packSchema)?.version ?? 1,
    credits: parseFile(FILES.credits, schemas.creditsSchema) ?? { voiceActors: [], reviewers: [] },
    characters: parseFile(FILES.characters, schemas.charactersSchema) ?? [],
    parishes: parseFile(FILES.parishes, schemas.parishesSchema) ?? [],
    days: parseFile(FILES.days, schemas.daysSchema) ?? [],
    glossary: parseFile(FILES.glossary, schemas.glossarySchema) ?? {},
    streetTalk: parseFile(FILES.streetTalk, schemas.streetTalkSchema)?.phrases ?? [],
    wordRules: parseFile(FILES.wordRules, schemas.wordRulesSchema) ?? {
      excludedEverywhere: [],
      excludedFromPatwa: [],
      allowedSpellings: [],
    },
    spellings: parseSpellings(readText(FILES.spellings) ?? '', problems),
    portraits: parseFile(FILES.portraitLayers, schemas.portraitLayersSchema) ?? {},
    pins: parseFile(FILES.mapLayout, schemas.mapPinsSchema)?.pins ?? {},
    kingstonScenes: parseDirectory('content/kingston', schemas.kingstonSceneSchema),
    journeys: parseDirectory('content/journeys', schemas.journeySchema),
  };

  const playOrder = [
    ...sources.days.flatMap((day) => day.sceneIds),
    ...[...sources.parishes].sort((left, right) => left.order - right.order).map((parish) => parish.id),
  ];
  const playIndexes = new Map(playOrder.map((id, index) => [id, index]));
  const getPlayIndex = ({ id }: { id: string }) => playIndexes.get(id) ?? playOrder.length;
  for (const scenes of [sources.kingstonScenes, sources.journeys]) {
    scenes.sort((left, right) => getPlayIndex(left) - getPlayIndex(right));
  }
  return { sources, problems };
}

/** Scenes and journeys are in play order. */
export type Sources = ReturnType<typeof loadSources>['sources'];

/** Like `loadSources`, but throws `InputError` if any file cannot be parsed. */
export function requireSources(rootDirectory: string, readFile?: ReadFile): Sources {
  const { sources, problems } = loadSources(rootDirectory, readFile);
  throwIfAny(problems);
  return sources;
}

export function listConversations(sources: Sources): (schemas.ConversationSource & { file: string })[] {
  return [...sources.kingstonScenes, ...sources.journeys];
}
