import { BAND_EDGES, BANDS } from '@/lib/dsp/voice-model/layers.generated';

/** The model's band for each bin of a frame. The top band runs to the last bin. */
export function bandsOfBins(frameSize: number): Uint8Array {
  const bands = new Uint8Array(frameSize / 2 + 1);
  for (let band = 0; band < BANDS; band++) bands.fill(band, BAND_EDGES[band]);
  return bands;
}
