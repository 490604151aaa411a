import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { Fields, readExactly } from '../../reading';
import { refuse } from '../../refusals';

/** The content of a box, without its header, lies from `start` up to `end`. */
export type Box = { type: string; start: number; end: number };

/** Walks a file's tree of boxes, reading the headers and only those contents that are asked for. */
export class BoxReader {
  constructor(
    readonly source: ByteSource,
    readonly job: Job,
  ) {}

  /** The box at `at`, among siblings that stop at `end`. Its own end may lie beyond, in a cut-off file. */
  async boxAt(at: number, end: number): Promise<Box | undefined> {
    if (at + 8 > end) return undefined;
    await this.job.checkpoint();
    const header = new Fields(await readExactly(this.source, at, Math.min(16, end - at)));
    let size = header.u32();
    const type = header.name();
    if (size === 1 && header.left >= 8) size = header.i64();
    if (size === 0) size = end - at;
    return size < header.at ? undefined : { type, start: at + header.at, end: at + size };
  }

  /** `skip` is the size of the fields that come before the children. */
  async children(parent: Box | undefined, skip = 0): Promise<Box[]> {
    const boxes: Box[] = [];
    if (!parent) return boxes;
    for (let box = await this.boxAt(parent.start + skip, parent.end); box;) {
      boxes.push({ ...box, end: Math.min(box.end, parent.end) });
      box = await this.boxAt(box.end, parent.end);
    }
    return boxes;
  }

  /** The children of the box that `path` leads to from `boxes`, and none if it leads nowhere. */
  async inside(boxes: Box[], ...path: string[]): Promise<Box[]> {
    for (const type of path) boxes = await this.children(find(boxes, type));
    return boxes;
  }

  /** A box's content, or its first `limit` bytes. The file is damaged if there is no such box. */
  async fields(box: Box | undefined, limit = Infinity): Promise<Fields> {
    if (!box) throw refuse.damaged();
    return new Fields(await readExactly(this.source, box.start, Math.min(box.end - box.start, limit)));
  }
}

export function find(boxes: Box[], ...types: string[]): Box | undefined {
  return boxes.find(({ type }) => types.includes(type));
}

export function all(boxes: Box[], type: string): Box[] {
  return boxes.filter((box) => box.type === type);
}

/** The field after the two dates in `mvhd`, `mdhd` and `tkhd`: a time scale, or the track's number. */
export function afterDates(fields: Fields): number {
  return fields.skip(fields.bytes[0] === 1 ? 20 : 12).u32();
}
