/** `npm run generate:backup [-- RELEASE]`: uses the app in a browser, and keeps its backup as this release's. */
import { existsSync } from 'node:fs';

import { backUp, makeSongsToBackUp } from '../e2e/support/backup';
import { withBrowser } from '../e2e/support/with-browser';
import { version } from '../package.json';

const path = `src/testing/saved-backups/${process.argv[2] ?? version}.zip`;
if (existsSync(path)) throw new Error(`${path} exists. A released backup is never made again.`);

void withBrowser(async (newPage) => {
  const page = await newPage();
  await makeSongsToBackUp(page);
  await (await backUp(page)).saveAs(path);
});
