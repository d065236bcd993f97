import { bytesSource } from '@/core/bytesSource';
import { withSong } from '@/media/container/openSong';
import { decodeSong } from '@/media/decoding/decodeSong';
import type { Stereo } from '@/media/stereo';
import { onThisThread } from '../../support/media';

export async function interleaved(sound: AsyncIterable<Stereo>): Promise<Float32Array> {
  const blocks = [];
  for await (const block of sound) blocks.push(block);
  const samples = new Float32Array(2 * blocks.reduce((sum, { left }) => sum + left.length, 0));
  let at = 0;
  for (const { left, right } of blocks) {
    for (let frame = 0; frame < left.length; frame++) {
      samples[at++] = left[frame];
      samples[at++] = right[frame];
    }
  }
  return samples;
}

/** A whole file through our decoder, as interleaved stereo. */
export function decoded(file: Uint8Array): Promise<Float32Array> {
  return withSong(bytesSource(file), (song) => interleaved(decodeSong(song, onThisThread)));
}

export const secondsOf = (samples: Float32Array) => samples.length / 2 / 44_100;
