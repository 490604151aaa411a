import { memorySource } from '@/lib/bytes';
import { createJob } from '@/lib/job';

import { extractWhole, readZip, writeZip } from '../zip';

/** Gives a new ZIP file with the entries of `files.zip`. */
export async function main(_, files) {
  // The streams that Expo puts in a phone's bundle.
  await import('expo/virtual/streams.js');
  const job = createJob();
  const chunks = [];
  await writeZip(
    async (bytes) => void chunks.push(Array.from(bytes)),
    async (add) => {
      for (const [name, entry] of await readZip(memorySource(files.zip), job)) {
        await add(name, memorySource(await extractWhole(entry, job)), job);
      }
    },
  );
  return chunks.flat();
}
