/** Usage: npm run export:voice-script */
import { mkdirSync } from 'node:fs';
import path from 'node:path';

import { createVoiceScripts } from './content/voice/export-voice-script';
import { OUTPUT_DIRECTORY, ROOT_DIRECTORY } from './paths';
import { refuseArguments, runCommand } from './run-command';

void runCommand(async () => {
  refuseArguments();
  const outputDirectory = path.join(OUTPUT_DIRECTORY, 'voice-scripts');
  const workbooks = createVoiceScripts(ROOT_DIRECTORY);
  mkdirSync(outputDirectory, { recursive: true });
  for (const [speakerId, workbook] of workbooks) {
    await workbook.xlsx.writeFile(path.join(outputDirectory, `${speakerId}.xlsx`));
  }
  console.log(`Wrote ${workbooks.size} scripts to ${outputDirectory}`);
});
