/** Makes, from an M4A that ffmpeg wrote, the forms whose packets it cannot write. */
import { be32, firstTrack, join, withBox } from './edit-bytes';

const TABLE = ['moov', 'trak', 'mdia', 'minf', 'stbl'];

async function packetsOf(m4a) {
  const { offsets, sizes } = (await firstTrack(m4a)).extents;
  return offsets.map((offset, i) => m4a.subarray(offset, offset + sizes[i]));
}

/** The same file with other packets, each of which lasts `ticksOf(packet, index)`. */
export async function withPackets(m4a, change, ticksOf) {
  const packets = change(await packetsOf(m4a));
  const tables = {
    stts: be32(0, packets.length, ...packets.flatMap((packet, i) => [1, ticksOf(packet, i)])),
    stsc: be32(0, 1, 1, packets.length, 1),
    stsz: be32(0, 0, packets.length, ...packets.map(({ length }) => length)),
    stco: be32(0, 1, m4a.indexOf('mdat') + 4),
  };
  const moved = withBox(m4a, ['mdat'], () => join(...packets));
  return Object.entries(tables).reduce(
    (file, [type, table]) => withBox(file, [...TABLE, type], () => table),
    moved,
  );
}

/** Makes AAC into HE-AAC as Apple's encoder declares it: by an element for the high band in each packet, here empty. */
export function withSbrInPackets(m4a) {
  const withElement = (packet) => {
    const bits = [...packet].map((byte) => byte.toString(2).padStart(8, '0')).join('');
    // A fill element of two bytes, marked as the high band's, goes ahead of the closing element.
    const longer = bits.replace(/1110*$/, ['110', '0010', '1101', '0'.repeat(12), '111'].join(''));
    return Buffer.from(longer.match(/.{1,8}/g).map((byte) => parseInt(byte.padEnd(8, '0'), 2)));
  };
  const undeclared = withBox(m4a, [...TABLE, 'stsd'], (stsd) => {
    // ffmpeg's set-up bytes end by saying that there is no high band.
    const copy = Buffer.from(stsd);
    return copy.fill(0, copy.indexOf(Buffer.of(0x56, 0xe5)), copy.indexOf(Buffer.of(0x56, 0xe5)) + 2);
  });
  return withPackets(
    undeclared,
    (packets) => packets.map(withElement),
    () => 1024,
  );
}

/** Of constant-rate Opus in 20 ms packets, joins each two in three into one of 40 ms. */
export function withVariedOpus(m4a) {
  const vary = (packets) =>
    packets.flatMap((packet, i) => {
      const next = packets[i + 1];
      if (i % 3 === 0 && next) return [join([packet[0] | 1], packet.subarray(1), next.subarray(1))];
      return i % 3 === 1 ? [] : [packet];
    });
  return withPackets(m4a, vary, opusTicks);
}

const opusTicks = ([toc]) => (toc & 1 ? 1920 : 960);

/** An M4A's packets in a CAF, as Apple's tools write it. A `packetFrames` of 0 lists each Opus packet's length. */
export async function inCaf(m4a, { code, sampleRate, packetFrames, priming, frames }) {
  const packets = await packetsOf(m4a);
  const chunk = (id, ...parts) => join(id, be32(0, join(...parts).length), ...parts);
  const esds = m4a.indexOf('esds');
  const rate = Buffer.from(Float64Array.of(sampleRate).buffer).reverse();
  const number = (value) => (value < 128 ? [value] : [0x80 | (value >> 7), value & 127]);
  const table = packets.flatMap((packet) => [
    ...number(packet.length),
    ...(packetFrames ? [] : number(opusTicks(packet))),
  ]);
  return join(
    'caff\0\x01\0\0',
    chunk('desc', rate, code, be32(0, 0, packetFrames, 2, 0)),
    esds < 0 ? '' : chunk('kuki', m4a.subarray(esds + 8, esds - 4 + m4a.readUInt32BE(esds - 4))),
    chunk('pakt', be32(0, packets.length, 0, frames, priming, 0), table),
    chunk('data', be32(0), ...packets),
  );
}
