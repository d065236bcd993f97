import type { WavPlan } from '@/core/ports/media';
import { excerptGain, type Excerpt } from '@/engine/show/excerpt';
import type { OpenSong } from '../container/song';
import { durationMsOf, framesIn, type Stereo } from '../stereo';
import { decodeSong } from './decodeSong';
import type { Renderers } from './piece';

function faded(block: Stereo, firstFrame: number, excerpt: Excerpt): Stereo {
  const gainAt = (frame: number) => excerptGain(excerpt, durationMsOf(firstFrame + frame));
  if (gainAt(0) === 1 && gainAt(block.left.length) === 1) return block;
  const fade = (samples: Float32Array) => samples.map((sample, frame) => sample * gainAt(frame));
  return { left: fade(block.left), right: fade(block.right) };
}

/** The planned part of a song with its fades, and none of the silence that may follow it. */
export async function* decodeExcerpt(
  song: OpenSong,
  renderers: Renderers,
  { excerpt, totalMs }: WavPlan,
): AsyncGenerator<Stereo> {
  const startFrame = framesIn(excerpt.startMs);
  // The song's own end falls between two milliseconds, so an uncut excerpt runs until it comes.
  const cutFrame = excerpt.fadeOutMs > 0 ? framesIn(excerpt.endMs) : framesIn(excerpt.endMs + 1);
  const endFrame = Math.min(cutFrame, startFrame + framesIn(totalMs));

  let frameCount = 0;
  for await (const block of decodeSong(song, renderers, { startFrame, endFrame })) {
    yield faded(block, frameCount, excerpt);
    frameCount += block.left.length;
  }
}
