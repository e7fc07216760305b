import { type Cell, type Row, ValueType, Workbook, type Worksheet } from 'exceljs';

import { InputError } from '../errors';
import { cleanText, normalizeWords } from '../text';
import { getHeader, REVIEW_COLUMNS, type ReviewColumnKey, REVIEWER_LABEL } from './layout';

const REQUIRED_KEYS: readonly ReviewColumnKey[] = ['id', 'version', 'patwa', 'approval'];

export interface ReviewRow {
  /** Such as `Sheet "Patwa", row 12`. */
  label: string;
  /** A column that the sheet lacks has no entry. */
  cells: Partial<Record<ReviewColumnKey, string>>;
  /** The spreadsheet notes that are attached to the row's cells. */
  notes: string[];
  faults: string[];
}

function getCellText(cell: Cell): string {
  return cell.type === ValueType.Merge ? '' : cleanText(cell.text);
}

function getNoteText({ note }: Partial<Cell>): string {
  return cleanText(typeof note === 'string' ? note : (note?.texts ?? []).map(({ text }) => text).join(''));
}

/** A correction that strikes out words leaves them in the cell's text. */
function hasStruckText({ value }: Cell): boolean {
  const isRichText = typeof value === 'object' && value !== null && 'richText' in value;
  return isRichText && value.richText.some((run) => run.font?.strike);
}

function listRows(sheet: Worksheet): Row[] {
  const rows: Row[] = [];
  sheet.eachRow((row) => rows.push(row));
  return rows;
}

function listFilledCells(row: Row): { columnNumber: number; text: string }[] {
  const cells: { columnNumber: number; text: string }[] = [];
  row.eachCell((cell, columnNumber) => cells.push({ columnNumber, text: getCellText(cell) }));
  return cells.filter(({ text }) => text !== '');
}

/** Returns the column number of each known header if `row` is a header row. */
function readHeader(row: Row, label: string): Map<ReviewColumnKey, number> | undefined {
  const headers = listFilledCells(row).flatMap(({ columnNumber, text }) =>
    REVIEW_COLUMNS.filter(({ header }) => normalizeWords(header) === normalizeWords(text)).map(
      ({ key }) => [key, columnNumber] as const,
    ),
  );
  const columnNumbers = new Map(headers);
  const missingKeys = REQUIRED_KEYS.filter((key) => !columnNumbers.has(key));
  if (columnNumbers.size < 3 || missingKeys.length > 2) return undefined;
  const repeatedKeys = headers.filter(([key, number]) => columnNumbers.get(key) !== number).map(([key]) => key);
  const problems = [
    ...missingKeys.map((key) => `${label}: The header has no "${getHeader(key)}" column`),
    ...repeatedKeys.map((key) => `${label}: The header has two "${getHeader(key)}" columns; rename one`),
  ];
  if (problems.length > 0) throw new InputError(problems);
  return columnNumbers;
}

function readSheet(sheet: Worksheet): ReviewRow[] {
  const getLabel = (row: Row) => `Sheet "${sheet.name}", row ${row.number}`;
  const rows = listRows(sheet).map((row) => ({ row, header: readHeader(row, getLabel(row)) }));
  // A sort that includes the header moves it below some of the data rows.
  const firstHeader = rows.find(({ header }) => header)?.header;
  if (!firstHeader) return [];

  let columnNumbers = firstHeader;
  let isBelowHeader = false;
  return rows.flatMap(({ row, header }) => {
    if (header) {
      columnNumbers = header;
      isBelowHeader = true;
      return [];
    }
    const reviewRow: ReviewRow = { label: getLabel(row), cells: {}, notes: [], faults: [] };
    for (const [key, columnNumber] of columnNumbers) {
      const cell = row.getCell(columnNumber);
      reviewRow.cells[key] = getCellText(cell);
      if (cell.type === ValueType.Error || cell.type === ValueType.Date) {
        reviewRow.faults.push(`${getHeader(key)} holds a date or a spreadsheet error; expected text`);
      }
      if (hasStruckText(cell)) reviewRow.faults.push(`${getHeader(key)} has struck-through text; delete that text`);
      const noteText = getNoteText(cell);
      if (noteText) reviewRow.notes.push(noteText);
    }
    const { id, version, patwa, approval } = reviewRow.cells;
    const isDataRow = (id && version) || (isBelowHeader && (approval || (patwa && (id || version))));
    return isDataRow ? [reviewRow] : [];
  });
}

/** The name is the only other text in its label's row. With several texts there, it is unknown. */
function findReviewerName(workbook: Workbook): string | undefined {
  const rows = workbook.worksheets.flatMap(listRows).map((row) => listFilledCells(row).map(({ text }) => text));
  const hasLabel = (text: string) => text.toLowerCase().startsWith(REVIEWER_LABEL.toLowerCase());
  const labelRow = rows.find((texts) => texts.some(hasLabel)) ?? [];
  const names = labelRow.flatMap((text) => text.slice(hasLabel(text) ? REVIEWER_LABEL.length : 0).trim() || []);
  return names.length === 1 ? names[0] : undefined;
}

export async function readReviewWorkbook(inputFile: string): Promise<{ reviewerName?: string; rows: ReviewRow[] }> {
  const workbook = await new Workbook().xlsx.readFile(inputFile).catch((error: unknown) => {
    throw new InputError([`${inputFile}: Cannot be read as an .xlsx workbook (${String(error)})`]);
  });
  if (workbook.worksheets.length === 0) throw new InputError([`${inputFile}: Not an .xlsx workbook; save it as one`]);
  const rows = workbook.worksheets.flatMap(readSheet);
  if (rows.length === 0) {
    throw new InputError([
      `${inputFile}: No sheet has rows with the headers ${REQUIRED_KEYS.map(getHeader).join(', ')}`,
    ]);
  }
  return { reviewerName: findReviewerName(workbook), rows };
}
