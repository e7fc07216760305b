import { isDeepStrictEqual } from 'node:util';

import type { ContentProblem } from '@/lib/content/rules/problem';

import { checkSources } from '../build';
import { editYamlFiles, planCredit } from '../edit-yaml';
import { findOutlineProblems } from '../editorial';
import { InputError, throwIfAny } from '../errors';
import { getRecordingHash } from '../hashes';
import { requireSources, type Sources } from '../load-sources';
import { createFileReader, listAssetKeys, writeFiles } from '../project';
import { cleanText } from '../text';
import { type Decision, parseDecision } from './decisions';
import { listReviewItems, type ReviewItem, TEXT_FIELDS } from './items';
import { getHeader, REVIEW_COLUMNS } from './layout';
import { planReviewEdits } from './plan-edits';
import { readReviewWorkbook, type ReviewRow } from './read-workbook';

export interface ReviewReport {
  approvedCount: number;
  correctedCount: number;
  /** Comments and side effects that a maintainer should read. */
  notices: string[];
}

type ItemRow = ReviewRow & { item: ReviewItem | undefined };

function collectDecisions(rows: readonly ItemRow[]): Map<string, Decision & { label: string }> {
  const decisions = new Map<string, Decision & { label: string }>();
  const problems = rows.flatMap((row) => {
    const { decision, faults } = parseDecision(row, row.item);
    const earlier = decision && decisions.get(decision.item.id);
    if (earlier && !isDeepStrictEqual(earlier, { ...decision, label: earlier.label })) {
      faults.push(`Contradicts ${earlier.label}, which has the same ID`);
    } else if (decision) {
      decisions.set(decision.item.id, { ...decision, label: row.label });
    }
    return faults.map((fault) => `${row.label}: ${fault}`);
  });
  throwIfAny(problems);
  return decisions;
}

function findAllProblems(sources: Sources, assetKeys: string[]): ContentProblem[] {
  const { content, problems } = checkSources(sources, assetKeys);
  return [...problems, ...findOutlineProblems(content, sources)];
}

/** Returns the rule violations that `newSources` has and `oldSources` lacks, each under the row that can fix it. */
function findNewProblems(oldSources: Sources, newSources: Sources, assetKeys: string[], labels: Map<string, string>) {
  const getKey = ({ kind, id, cause }: ContentProblem) => `${kind} ${id}: ${cause}`;
  const oldKeys = new Set(findAllProblems(oldSources, assetKeys).map(getKey));
  return findAllProblems(newSources, assetKeys)
    .filter((problem) => !oldKeys.has(getKey(problem)))
    .map((problem) => `${labels.get(problem.id) ?? 'After the corrections'}: ${getKey(problem)}`);
}

function listColumnNotices(rows: readonly ItemRow[]): string[] {
  return REVIEW_COLUMNS.filter(
    (column) => 'isEditable' in column && rows.some(({ cells }) => !(column.key in cells)),
  ).map(({ header }) => `A header has no "${header}" column; if it was renamed, restore its name and import again`);
}

/** Passes on what the reviewer wrote in `row` that the import does not apply. */
function listRowNotices({ label, cells, notes, item }: ItemRow): string[] {
  const comments = cells.comment ? [cells.comment, ...notes] : notes;
  const unusedFields = TEXT_FIELDS.filter((field) => item && item.text[field] === undefined && cells[field]);
  return [
    ...comments.map((comment) => `${label}: Comment on "${cells.id}": ${comment}`),
    ...unusedFields.map(
      (field) => `${label}: "${cells.id}" has no ${getHeader(field)} field; ignored "${cells[field]}"`,
    ),
  ];
}

function listDecisionNotices({ item, text, isCorrected, isApproved, label }: Decision & { label: string }): string[] {
  const notices = [];
  if (isCorrected && isApproved === undefined) notices.push('Corrected but not approved, so it stays under review');
  if (item.recordingHash === getRecordingHash(item.text.patwa) && item.recordingHash !== getRecordingHash(text.patwa)) {
    notices.push(`The words changed, so "${item.id}" needs a new recording`);
  }
  return notices.map((notice) => `${label}: ${notice}`);
}

/** Applies the workbook to the YAML. If any row is wrong it throws `InputError` and writes nothing. */
export async function importReview(
  rootDirectory: string,
  inputFile: string,
  reviewerName?: string,
): Promise<ReviewReport> {
  const workbook = await readReviewWorkbook(inputFile);
  const sources = requireSources(rootDirectory);
  const items = listReviewItems(sources);
  const itemsById = new Map(items.map((item) => [item.id, item]));
  const rows = workbook.rows.map((row) => ({ ...row, item: itemsById.get(row.cells.id?.toLowerCase() ?? '') }));
  const decisions = collectDecisions(rows);
  const decisionList = [...decisions.values()];

  const edits = planReviewEdits(items, decisions, sources.glossary);
  if (decisions.size > 0) {
    const name = cleanText(reviewerName ?? workbook.reviewerName ?? '');
    if (!name)
      throw new InputError([
        'The "Start here" sheet has no reviewer name, or several; enter one or pass --reviewer "Name"',
      ]);
    edits.push(...planCredit('reviewers', sources.credits.reviewers, name));
  }
  const readFile = createFileReader(rootDirectory);
  const editedFiles = editYamlFiles(readFile, edits);
  const newSources = requireSources(rootDirectory, (file) => editedFiles.get(file) ?? readFile(file));
  // Options and examples share a record ID, so a corrected row comes last and takes precedence.
  const labelledRows = [...rows, ...decisionList.filter((decision) => decision.isCorrected)];
  const labels = new Map(labelledRows.flatMap(({ item, label }) => (item ? [[item.recordId, label] as const] : [])));
  throwIfAny(findNewProblems(sources, newSources, listAssetKeys(rootDirectory), labels));
  writeFiles(rootDirectory, editedFiles);

  return {
    approvedCount: decisionList.filter((decision) => decision.isApproved).length,
    correctedCount: decisionList.filter((decision) => decision.isCorrected).length,
    notices: [
      ...listColumnNotices(rows),
      ...rows.flatMap(listRowNotices),
      ...decisionList.flatMap(listDecisionNotices),
    ],
  };
}
