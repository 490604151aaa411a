import fs from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

/** The fake phone's storage: a real temporary folder, so that ffmpeg can make and read its files. */
export const disk = {
  root: '',
  /** Writes fail once this is used up. */
  freeBytes: 0,
  /** The part of `freeBytes` that iOS would first have to clear, and leaves out of the plain count. */
  purgeableBytes: 0,
  /** What `content://` addresses stand for, each a picker's choice with the count of its `opens`. */
  providers: new Map(),
  openHandles: 0,

  /** A place on the phone, such as `Documents/songs`, `Caches` or `tmp`. */
  at: (...names) => path.join(disk.root, ...names),

  /** The same, for a file whose folders are made. */
  place(...names) {
    const target = disk.at(...names);
    fs.mkdirSync(path.dirname(target), { recursive: true });
    return target;
  },

  /** Every file below a place, relative to it. */
  filesIn(place) {
    const folder = disk.at(place);
    if (!fs.existsSync(folder)) return [];
    return fs
      .readdirSync(folder, { recursive: true })
      .filter((name) => fs.statSync(path.join(folder, name)).isFile())
      .sort();
  },

  erase() {
    if (disk.root) fs.rmSync(disk.root, { recursive: true, force: true });
  },

  format() {
    disk.erase();
    disk.root = fs.mkdtempSync(path.join(tmpdir(), 'karaoke phone '));
    disk.freeBytes = 64e9;
    disk.purgeableBytes = 0;
    disk.openHandles = 0;
    disk.providers.clear();
    ['Documents', 'Caches'].forEach((name) => fs.mkdirSync(disk.at(name)));
  },
};
