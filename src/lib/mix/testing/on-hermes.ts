import { rendered, stemsOf } from './stems';

/** One song in each key, as plain numbers. The test calls it on Hermes and in Node. */
export async function main(keys: number[], files: Record<string, Uint8Array>): Promise<number[][]> {
  const stems = await stemsOf(files.accompaniment, files.guide);
  const mixes: number[][] = [];
  for (const key of keys) mixes.push(Array.from(await rendered(stems, { guide: 0.5, key })));
  return mixes;
}
