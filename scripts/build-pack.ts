/** Usage: [PACKS_DIRECTORY=packs] npm run build:pack */
import { getPacksDirectory } from '@/backend/config';

import { buildContent } from './content/build';
import { buildArchive, publishPack, readPackEntries } from './packs/publish-pack';
import { ROOT_DIRECTORY } from './paths';
import { refuseArguments, runCommand } from './run-command';

void runCommand(() => {
  refuseArguments();
  const content = buildContent(ROOT_DIRECTORY);
  const archive = buildArchive(readPackEntries(ROOT_DIRECTORY, content));
  const packsDirectory = getPacksDirectory();
  const { version, url } = publishPack(packsDirectory, content.version, archive);
  console.log(`Published version ${version} (${(archive.length / 1e6).toFixed(1)} MB) in ${packsDirectory} as ${url}`);
});
