import type * as Zip from '@zip.js/zip.js';

import type { Append, ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

/** The file's own fault, as against a failure of the disk or a cancel. */
export class BadZip extends Error {}

export type ZipEntry = {
  /** What it unpacks to. `extract` gives no more than this. */
  readonly size: number;
  readonly isEncrypted: boolean;
  /** Throws `BadZip` unless it is whole and its checksum is right. */
  extract(append: Append, job: Job): Promise<void>;
};

/** Its checksum takes Hermes about 10 ms. A browser is slower with smaller ones, each being a call to its disk. */
const CHUNK_BYTES = 2 ** 18;
/** The directory is read whole. This much lists over 10,000 songs. */
const MOST_DIRECTORY_BYTES = 2 ** 22;

/** The library is large, so it is not run at start. This build of it needs no WebAssembly. */
function library(): typeof Zip {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- `import()` would need the network in a browser
  const zip: typeof Zip = require('@zip.js/zip.js/index-native.cjs');
  zip.configure({ useWebWorkers: false, chunkSize: CHUNK_BYTES });
  return zip;
}

function readerOf({ size, read }: ByteSource): Zip.Reader<null> {
  return Object.assign(new (library().Reader)(null), { size, readUint8Array: read });
}

/** Makes a ZIP file of what `fill` adds, uncompressed, in memory that does not grow with it. */
export async function writeZip(
  append: Append,
  fill: (add: (name: string, content: ByteSource, job: Job) => Promise<void>) => Promise<void>,
): Promise<void> {
  const writer = new (library().ZipWriter)(new WritableStream({ write: append }), { level: 0 });
  await fill(async (name, content, job) => {
    async function read(offset: number, length: number): Promise<Uint8Array> {
      await job.checkpoint();
      job.report(offset / (content.size || 1));
      return content.read(offset, length);
    }
    await writer.add(name, readerOf({ size: content.size, read }));
  });
  await writer.close();
}

/** A ZIP file's entries by name, from its directory alone. Throws `BadZip`. */
export async function readZip(source: ByteSource, listing: Job): Promise<Map<string, ZipEntry>> {
  // What our own callbacks throw comes back through the library, and is not the file's fault.
  const ownErrors = new Set<unknown>();
  function own(error: unknown): never {
    ownErrors.add(error);
    throw error;
  }
  function blame(cause: unknown): never {
    throw ownErrors.has(cause) ? cause : new BadZip('', { cause });
  }

  async function read(offset: number, length: number): Promise<Uint8Array> {
    if (offset < 0 || offset > source.size || length > MOST_DIRECTORY_BYTES) throw new BadZip();
    return source.read(offset, length).catch(own);
  }

  function entryOf(entry: Zip.FileEntry): ZipEntry {
    const size = entry.uncompressedSize;
    return {
      size,
      isEncrypted: entry.encrypted,
      async extract(append, job) {
        let done = 0;
        async function write(chunk: Uint8Array): Promise<void> {
          done += chunk.length;
          if (done > size) throw new BadZip();
          await append(chunk);
          job.report(done / size);
          await job.checkpoint();
        }
        const sink = new WritableStream<Uint8Array>({ write: (chunk) => write(chunk).catch(own) });
        await entry.getData(sink, { checkCrc32: true }).catch(blame);
      },
    };
  }

  async function list(): Promise<Map<string, ZipEntry>> {
    const entries = new Map<string, ZipEntry>();
    const reader = new (library().ZipReader)(readerOf({ size: source.size, read }));
    for await (const entry of reader.getEntriesGenerator()) {
      if (!entry.directory) entries.set(entry.filename, entryOf(entry));
      await listing.checkpoint().catch(own);
    }
    return entries;
  }
  return list().catch(blame);
}

/** For an entry that is known to be small. */
export async function extractWhole(entry: ZipEntry, job: Job): Promise<Uint8Array> {
  const bytes = new Uint8Array(entry.size);
  let at = 0;
  await entry.extract(async (chunk) => {
    bytes.set(chunk, at);
    at += chunk.length;
  }, job);
  return bytes;
}
