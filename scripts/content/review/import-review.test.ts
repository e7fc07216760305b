import path from 'node:path';

import { type CellValue, ValueType, Workbook } from 'exceljs';
import { zipSync } from 'fflate';

import {
  compileProject,
  createFixtureProject,
  getRecord,
  readScripts,
  removeTemporaryDirectories,
  replaceInFile,
  STALL_FILE,
} from '@/test/content-project';
import { fillReviewWorkbook, getPatwaSheet, type RowChanges, saveWorkbook } from '@/test/review-workbook';

import { FILES, writeFiles } from '../project';
import { importReview } from './import-review';
import { REVIEW_COLUMNS } from './layout';

let rootDirectory: string;
beforeEach(() => {
  rootDirectory = createFixtureProject();
});
afterEach(removeTemporaryDirectories);

const APPROVAL = { approval: 'Yes' };
const exportWith = (changes: RowChanges) => saveWorkbook(fillReviewWorkbook(rootDirectory, changes));
const importWith = async (changes: RowChanges) => importReview(rootDirectory, await exportWith(changes));
const getLine = (id: string) => getRecord(compileProject(rootDirectory).lines, id);

/** Returns the exported table, header first, after `changes`. */
function getTable(changes: RowChanges): CellValue[][] {
  const sheet = getPatwaSheet(fillReviewWorkbook(rootDirectory, changes));
  return (sheet.getRows(1, sheet.rowCount) ?? []).map((row) => REVIEW_COLUMNS.map(({ key }) => row.getCell(key).value));
}

async function importTable(table: CellValue[][]) {
  const workbook = new Workbook();
  workbook.addWorksheet('Patwa').addRows(table);
  return importReview(rootDirectory, await saveWorkbook(workbook), 'Test Reviewer');
}

describe('approving', () => {
  it('marks only the approved line as reviewed and credits the reviewer once', async () => {
    await importWith({ 'stall-greeting': APPROVAL });
    await importWith({ 'stall-greeting': APPROVAL });
    const { lines, credits } = compileProject(rootDirectory);
    expect(lines.filter((line) => line.reviewed).map((line) => line.id)).toEqual(['stall-greeting']);
    expect(credits.reviewers).toEqual(['Test Reviewer']);
  });

  it('leaves nothing under review when every row is approved', async () => {
    const idIndex = REVIEW_COLUMNS.findIndex(({ key }) => key === 'id');
    const ids = getTable({}).map((row) => String(row[idIndex]));
    await importWith(Object.fromEntries(ids.slice(1).map((id) => [id, APPROVAL])));
    expect(JSON.stringify(compileProject(rootDirectory))).not.toContain('"reviewed":false');
  });

  it('marks a response check as reviewed only once all its options are', async () => {
    const isCheckReviewed = () => getRecord(compileProject(rootDirectory).checks, 'stall-check-2').reviewed;
    await importWith({ 'stall-check-2-option-1': APPROVAL, 'stall-check-2-option-2': APPROVAL });
    expect(isCheckReviewed()).toBe(false);
    await importWith({ 'stall-check-2-option-3': APPROVAL });
    expect(isCheckReviewed()).toBe(true);
  });

  it.each([
    ['Patwa', 'Mi a guh a market.', 'Mi a guh a river.'],
    ['gloss', 'to the market.', 'to market.'],
  ])('loses the approval when the %s is edited later', async (_, oldText, newText) => {
    await importWith({ 'stall-farewell': APPROVAL });
    replaceInFile(rootDirectory, STALL_FILE, oldText, newText);
    expect(getLine('stall-farewell').reviewed).toBe(false);
  });

  it('withdraws an approval on No', async () => {
    await importWith({ 'stall-farewell': APPROVAL });
    await importWith({ 'stall-farewell': { approval: 'No' } });
    expect(getLine('stall-farewell').reviewed).toBe(false);
  });

  it('changes nothing for an untouched workbook, even if the scripts have changed since', async () => {
    const inputFile = await exportWith({});
    replaceInFile(rootDirectory, STALL_FILE, 'a market.', 'a river.');
    replaceInFile(rootDirectory, FILES.streetTalk, 'id: walk-good', 'id: take-care');
    const scripts = readScripts(rootDirectory);
    await importReview(rootDirectory, inputFile);
    expect(readScripts(rootDirectory)).toEqual(scripts);
  });
});

describe('correcting', () => {
  it('changes the text and keeps every other byte of the file', async () => {
    const before = readScripts(rootDirectory)[STALL_FILE];
    const report = await importWith({ 'stall-greeting': { patwa: 'Good mawnin, yuh ready?' } });
    expect(readScripts(rootDirectory)[STALL_FILE]).toBe(
      before?.replace('Good mawnin! #', '"Good mawnin, yuh ready?" #'),
    );
    expect(report.notices).toEqual([expect.stringContaining('row 2: Corrected but not approved')]);
  });

  it('approves the corrected text and drops the senses of removed words', async () => {
    await importWith({ 'stall-farewell': { patwa: 'Mi a guh walk.', gloss: "I'm going to walk.", ...APPROVAL } });
    expect(getLine('stall-farewell')).toMatchObject({
      patwa: 'Mi a guh walk.',
      gloss: 'I’m going to walk.',
      reviewed: true,
    });
  });

  it('corrects replies, phrases, options and grammar examples', async () => {
    await importWith({
      'stall-greeting-reply-1': { patwa: 'Good mawnin, yuh alright?' },
      'walk-good': { gloss: 'Go well.', pronunciationHint: 'waak GUUD' },
      'stall-check-2-option-2': { patwa: 'Mi waan mango.' },
      'day-2-example-1': { gloss: 'I would like fish.' },
    });
    const { lines, phrases, checks, days } = compileProject(rootDirectory);
    expect(getRecord(lines, 'stall-greeting').replies?.[0]?.text).toBe('Good mawnin, yuh alright?');
    expect(getRecord(phrases, 'walk-good')).toMatchObject({ meaning: 'Go well.', pronunciationHint: 'waak GUUD' });
    expect(getRecord(checks, 'stall-check-2').options).toContain('Mi waan mango.');
    expect(days[1]?.grammarNote.examples[0]?.gloss).toBe('I would like fish.');
  });

  it('takes new words and senses from Word meanings', async () => {
    await importWith({ 'shop-offer': { patwa: 'A pear yuh waan?', wordMeanings: 'Pear = avocado; a = it is;' } });
    expect(getLine('shop-offer').words.map((word) => word.meaning)).toEqual(['it is', 'avocado', 'you', 'want']);
  });

  it('accepts the same workbook twice', async () => {
    const inputFile = await exportWith({ 'shop-offer': { patwa: 'Yuh waan mango?', ...APPROVAL } });
    await importReview(rootDirectory, inputFile);
    const scripts = readScripts(rootDirectory);
    await importReview(rootDirectory, inputFile);
    expect(readScripts(rootDirectory)).toEqual(scripts);
  });

  it('passes comments on', async () => {
    const { notices } = await importWith({ 'stall-greeting': { comment: 'Too formal' } });
    expect(notices).toEqual(['Sheet "Patwa", row 2: Comment on "stall-greeting": Too formal']);
  });

  it('passes on a note that is attached to a cell', async () => {
    const workbook = fillReviewWorkbook(rootDirectory, {});
    getPatwaSheet(workbook).getCell('C2').note = 'Too formal';
    const { notices } = await importReview(rootDirectory, await saveWorkbook(workbook));
    expect(notices).toEqual(['Sheet "Patwa", row 2: Comment on "stall-greeting": Too formal']);
  });

  it('reports text in a column that the row does not use', async () => {
    const { notices } = await importWith({ 'stall-greeting': { pronunciationHint: 'good MAA-nin' } });
    expect(notices).toEqual(['Sheet "Patwa", row 2: "stall-greeting" has no Say it field; ignored "good MAA-nin"']);
  });

  it('reports a deleted or renamed optional column and reads the others', async () => {
    const table = getTable({ 'stall-greeting': APPROVAL }).map((row) => row.filter((_, index) => index !== 3));
    expect(await importTable(table)).toMatchObject({
      approvedCount: 1,
      notices: ['A header has no "English" column; if it was renamed, restore its name and import again'],
    });
  });
});

describe('a workbook as people return it', () => {
  const changes = { 'shop-offer': { patwa: 'Yuh waan mango?', ...APPROVAL } };
  const mapText = (table: CellValue[][], convert: (text: string) => CellValue, isSelected = (_text: string) => true) =>
    table.map((row) => row.map((value) => (typeof value === 'string' && isSelected(value) ? convert(value) : value)));
  const isKeyword = (text: string) => /^(Yes|Patwa|Approved|Version|shop-offer)$/.test(text);

  it.each<[string, (table: CellValue[][]) => CellValue[][]]>([
    ['sorted rows', ([header = [], ...rows]) => [header, ...rows.reverse()]],
    ['the header sorted among the rows', (table) => table.reverse()],
    ['moved and added columns', (table) => table.map((row) => ['My notes', null, ...row.reverse()])],
    ['upper-case headers, IDs and answers', (table) => mapText(table, (text) => text.toUpperCase(), isKeyword)],
    ['blank rows', (table) => table.flatMap((row) => [row, [], [' ']])],
    ['title and footer rows', (table) => [['Patwa'], [null, null, 'My review'], ...table, ['Thanks!']]],
    ['stray spaces and line breaks', (table) => mapText(table, (text) => ` ${text.replace(' ', '\u00A0\n')} `)],
    ['straight apostrophes', (table) => mapText(table, (text) => text.replaceAll('’', "'"))],
    ['rich text', (table) => mapText(table, (text) => ({ richText: [{ text, font: { bold: true } }] }))],
    [
      'a checkbox',
      (table) =>
        mapText(
          table,
          () => true,
          (text) => text === 'Yes',
        ),
    ],
    ['the table pasted twice', (table) => [...table, ...table]],
  ])('is read with %s', async (_, transform) => {
    expect(await importTable(transform(getTable(changes)))).toEqual({
      approvedCount: 1,
      correctedCount: 1,
      notices: [],
    });
    expect(getLine('shop-offer')).toMatchObject({ patwa: 'Yuh waan mango?', reviewed: true });
  });
});

describe('a wrong workbook', () => {
  it.each<[string, RowChanges[string], string]>([
    ['an unclear answer', { approval: 'maybe' }, 'Approved is "maybe"'],
    ['an unknown ID', { id: 'stall-gone', ...APPROVAL }, 'Unknown ID "stall-gone"'],
    ['a deleted ID', { id: null, ...APPROVAL }, 'The ID is empty'],
    ['deleted Patwa', { patwa: null }, 'Patwa is empty'],
    ['a spreadsheet error', { gloss: { error: '#NAME?' } }, 'English holds a date or a spreadsheet error'],
    [
      'struck-through text',
      { gloss: { richText: [{ text: 'To market.', font: { strike: true } }, { text: ' To the market.' }] } },
      'English has struck-through text',
    ],
    ['an unexplained new word', { patwa: 'Mi a guh a beach.' }, 'line stall-farewell: No glossary entry for "beach"'],
    ['malformed word meanings', { wordMeanings: 'beach' }, 'Word meanings has "beach"'],
  ])('names the row with %s and changes nothing', async (_, cells, expectedProblem) => {
    const scripts = readScripts(rootDirectory);
    const result = importWith({ 'stall-greeting': APPROVAL, 'stall-farewell': cells });
    await expect(result).rejects.toThrow(`Sheet "Patwa", row 6: ${expectedProblem}`);
    expect(readScripts(rootDirectory)).toEqual(scripts);
  });

  it('names the line that still quotes a corrected phrase', async () => {
    await expect(importWith({ 'how-yuh-do': { patwa: 'Yuh alright?' } })).rejects.toThrow(
      'row 5: line stall-polite: Phrase',
    );
  });

  it('refuses to approve text that changed after the export', async () => {
    const inputFile = await exportWith({ 'stall-farewell': APPROVAL });
    replaceInFile(rootDirectory, STALL_FILE, 'a market.', 'a river.');
    await expect(importReview(rootDirectory, inputFile)).rejects.toThrow(
      'row 6: The text of "stall-farewell" has changed',
    );
  });

  it('names two rows that disagree', async () => {
    const table = [
      ...getTable({ 'stall-greeting': APPROVAL }).slice(0, 2),
      ...getTable({ 'stall-greeting': { approval: 'No' } }).slice(1),
    ];
    await expect(importTable(table)).rejects.toThrow('row 3: Contradicts Sheet "Patwa", row 2');
  });

  it('names a missing column', async () => {
    await expect(importTable(getTable({}).map((row) => row.slice(0, -1)))).rejects.toThrow('no "Version" column');
  });

  it('asks for the name of the reviewer', async () => {
    const inputFile = await saveWorkbook(fillReviewWorkbook(rootDirectory, { 'stall-greeting': APPROVAL }, ''));
    await expect(importReview(rootDirectory, inputFile)).rejects.toThrow('no reviewer name');
  });

  it('does not guess the reviewer from several cells', async () => {
    const workbook = fillReviewWorkbook(rootDirectory, { 'stall-greeting': APPROVAL });
    workbook.worksheets[0]?.getRow(2).splice(2, 0, 'A note');
    await expect(importReview(rootDirectory, await saveWorkbook(workbook))).rejects.toThrow('or several');
  });

  it('refuses a zip file that is not an .xlsx workbook, such as an .ods file', async () => {
    writeFiles(rootDirectory, [['review.ods', zipSync({ 'content.xml': new Uint8Array(1) })]]);
    await expect(importReview(rootDirectory, path.join(rootDirectory, 'review.ods'))).rejects.toThrow('.xlsx workbook');
  });

  it('refuses a file of another format', async () => {
    await expect(importReview(rootDirectory, path.join(rootDirectory, FILES.spellings))).rejects.toThrow(
      '.xlsx workbook',
    );
  });
});

it('exports text that starts with "=" as a string, not a formula', async () => {
  replaceInFile(rootDirectory, STALL_FILE, 'gloss: Good morning!', 'gloss: =1+1');
  const cell = getPatwaSheet(await new Workbook().xlsx.readFile(await exportWith({}))).getCell('D2');
  expect([cell.type, cell.value, cell.numFmt]).toEqual([ValueType.String, '=1+1', '@']);
});
