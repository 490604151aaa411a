// expo-file-system on the fake disk. It throws wherever the native modules do.
import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { disk } from './disk';

export const FileMode = { ReadOnly: 'r', WriteOnly: 'w' };

/** A collection closes a provider's descriptor under a read sooner or later. Here it is at this opening. */
const COLLECTED_AT = 40;

function spend(bytes) {
  if (bytes > disk.freeBytes) throw new Error('Unable to write to a file handle');
  disk.freeBytes -= bytes;
}

class Entry {
  constructor(first, ...names) {
    const base = first.uri ?? first;
    this.provider = disk.providers.get(base);
    if (base.startsWith('content:') && !this.provider) throw new Error(`No provider for ${base}`);
    this.path = this.provider?.path ?? path.resolve(fileURLToPath(base), ...names);
  }
  get uri() {
    return pathToFileURL(this.path).href;
  }
  get name() {
    return path.basename(this.path);
  }
  get parentDirectory() {
    return new Directory(pathToFileURL(path.dirname(this.path)).href);
  }
  get stats() {
    return fs.statSync(this.path, { throwIfNoEntry: false });
  }
  rename(name) {
    if (name !== path.basename(name)) throw new Error('child path escapes parent directory');
    fs.renameSync(this.path, (this.path = path.join(path.dirname(this.path), name)));
  }
  delete() {
    fs.rmSync(this.path, { recursive: true });
  }
}

export class Directory extends Entry {
  get uri() {
    return `${super.uri}/`;
  }
  get exists() {
    return this.stats?.isDirectory() ?? false;
  }
  create({ intermediates = false, idempotent = false } = {}) {
    if (this.exists && !idempotent) throw new Error('It already exists');
    if (!this.exists) fs.mkdirSync(this.path, { recursive: intermediates });
  }
  list() {
    return fs
      .readdirSync(this.path, { withFileTypes: true })
      .map((entry) => new (entry.isDirectory() ? Directory : File)(this, entry.name));
  }
}

export class File extends Entry {
  get exists() {
    return this.stats?.isFile() ?? false;
  }
  create({ intermediates = false, overwrite = false } = {}) {
    if (intermediates) fs.mkdirSync(path.dirname(this.path), { recursive: true });
    fs.writeFileSync(this.path, '', { flag: overwrite ? 'w' : 'wx' });
  }
  async bytes() {
    return new Uint8Array(fs.readFileSync(this.path));
  }
  get size() {
    return this.stats?.size ?? 0;
  }
  async copy(target) {
    fs.writeFileSync(target.path, '', { flag: 'wx' });
    if (this.provider?.isStream) return;
    spend(this.stats.size);
    fs.copyFileSync(this.path, target.path);
  }
  async move(target, options) {
    this.moveSync(target, options);
  }
  moveSync(target, { overwrite = false } = {}) {
    if (target.exists && !overwrite) throw new Error('Destination already exists');
    fs.renameSync(this.path, target.path);
    this.path = target.path;
  }
  open(mode) {
    const descriptor = fs.openSync(this.path, mode === FileMode.ReadOnly ? 'r' : 'r+');
    const isCollected = this.provider && ++this.provider.opens >= (this.provider.collectedAt ?? COLLECTED_AT);
    disk.openHandles++;
    return {
      offset: 0,
      size: this.provider?.isStream ? null : this.stats.size,
      readBytes(length) {
        if (isCollected) throw new Error('Unable to read from a file handle: Bad file descriptor');
        const bytes = new Uint8Array(Math.max(0, Math.min(length, this.size - this.offset)));
        this.offset += fs.readSync(descriptor, bytes, 0, bytes.length, this.offset);
        return bytes;
      },
      writeBytes(bytes) {
        spend(bytes.length);
        this.offset += fs.writeSync(descriptor, bytes, 0, bytes.length, this.offset);
      },
      close() {
        fs.closeSync(descriptor);
        disk.openHandles--;
      },
    };
  }
}

export const Paths = {
  get document() {
    return new Directory(pathToFileURL(disk.at('Documents')).href);
  },
  get cache() {
    return new Directory(pathToFileURL(disk.at('Caches')).href);
  },
  get availableDiskSpace() {
    return disk.freeBytes - disk.purgeableBytes;
  },
  extname: path.extname,
};

/** expo-file-system/legacy. A copy makes no folder, and a full disk leaves what was written. */
export const legacy = {
  getFreeDiskStorageAsync: async () => disk.freeBytes,
  async copyAsync({ from, to }) {
    const [source, target] = [new File(from), new File(to)];
    await source.provider?.downloading;
    if (source.provider) source.provider.copies++;
    const size = source.provider?.stopsAt ?? source.size;
    fs.writeFileSync(target.path, fs.readFileSync(source.path).subarray(0, Math.min(size, disk.freeBytes)));
    const isFull = size > disk.freeBytes;
    spend(target.size);
    if (isFull) throw new Error('write failed: ENOSPC');
  },
};
