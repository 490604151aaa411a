import { stereoMixer } from './layouts';

const H = Math.SQRT1_2;

test.each([
  ['3.0', 3, undefined, [1, 0, H]],
  ['5.1', 6, undefined, [1, 0, H, 0, H, 0]],
  ['5.1 with the centre first', 6, 'CLRlrE', [H, 1, 0, H, 0, 0]],
  ['7.1', 8, undefined, [1, 0, H, 0, H, 0, H, 0]],
  ['twelve unnamed channels', 12, undefined, [1, 0, 1, 0, 1, 0, 1, 0, 1, 0, 1, 0]],
])(
  'each channel of %s has its share of the left side, which cannot pass full scale',
  (_, count, layout, shares) => {
    // Channel N sounds in frame N alone.
    const alone = (channel) => Float32Array.from(shares, (__, frame) => Number(frame === channel));
    const total = shares.reduce((sum, share) => sum + share);
    const { left } = stereoMixer(count, layout)(alone);
    expect([...left]).toEqual(shares.map((share) => expect.closeTo(share / total, 6)));
  },
);
