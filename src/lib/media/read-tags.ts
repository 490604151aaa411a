import type { ByteSource } from '@/lib/bytes';
import { createJob, type Job } from '@/lib/job';

import { readContainer } from './containers/read-container';
import type { MediaTags } from './media';
import { bestTags } from './tags';

/** A file's tags, from its headers alone. A file whose container cannot be read throws a `Refusal`. */
export async function readMediaTags(source: ByteSource, job: Job = createJob()): Promise<MediaTags> {
  const container = await readContainer(source, job);
  return bestTags(await container.readTags());
}
