// expo-file-system on the fake disk. It throws wherever the native modules do.
import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { disk } from './disk';

export const FileMode = { ReadOnly: 'r', WriteOnly: 'w' };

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
  async copy(target) {
    fs.writeFileSync(target.path, '', { flag: 'wx' });
    spend(this.stats.size);
    fs.copyFileSync(this.path, target.path);
  }
  async move(target, { overwrite = false } = {}) {
    if (target.exists && !overwrite) throw new Error('Destination already exists');
    fs.renameSync(this.path, target.path);
    this.path = target.path;
  }
  open(mode) {
    const descriptor = fs.openSync(this.path, mode === FileMode.ReadOnly ? 'r' : 'r+');
    disk.openHandles++;
    return {
      offset: 0,
      size: this.provider?.isStream ? null : this.stats.size,
      readBytes(length) {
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
    return disk.freeBytes;
  },
  extname: path.extname,
};
