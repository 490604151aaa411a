import fs from 'node:fs';
import path from 'node:path';

import { disk } from './fakes/disk';
import { writeTestMedia } from '../../scripts/test-media/test-media';

/** Puts a file among the singer's own, outside the app: the test signal, or the given bytes. */
export async function singersFile(name, content = {}) {
  const file = disk.at('Downloads', name);
  fs.mkdirSync(path.dirname(file), { recursive: true });
  if (typeof content === 'string' || ArrayBuffer.isView(content)) fs.writeFileSync(file, content);
  else await writeTestMedia(file, content);
  return file;
}
