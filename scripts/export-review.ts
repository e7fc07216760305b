/** Usage: npm run export:review */
import { mkdirSync } from 'node:fs';
import path from 'node:path';

import { createReviewWorkbook } from './content/review/export-review';
import { OUTPUT_DIRECTORY, ROOT_DIRECTORY } from './paths';
import { refuseArguments, runCommand } from './run-command';

void runCommand(async () => {
  refuseArguments();
  const outputFile = path.join(OUTPUT_DIRECTORY, 'patwa-review.xlsx');
  mkdirSync(OUTPUT_DIRECTORY, { recursive: true });
  await createReviewWorkbook(ROOT_DIRECTORY).xlsx.writeFile(outputFile);
  console.log(`Wrote ${outputFile}`);
});
