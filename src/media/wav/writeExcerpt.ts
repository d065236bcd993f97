import type { ByteSink } from '@/core/ports/bytes';
import type { JobControl, WavPlan } from '@/core/ports/media';
import { createCheckpoint } from '../checkpoint';
import type { OpenSong } from '../container/song';
import { decodeExcerpt } from '../decoding/decodeExcerpt';
import type { Renderers } from '../decoding/piece';
import { framesIn } from '../stereo';
import { WavWriter } from './wavWriter';

/** Writes the planned part of a song as a wav, from its first byte to its last. */
export async function writeExcerpt(
  song: OpenSong,
  renderers: Renderers,
  plan: WavPlan,
  sink: ByteSink,
  control?: JobControl<number>,
): Promise<void> {
  const checkpoint = createCheckpoint(control);
  const totalFrames = framesIn(plan.totalMs);

  await checkpoint(0);
  const wav = new WavWriter(sink);
  await wav.writeHeader(totalFrames);
  for await (const block of decodeExcerpt(song, renderers, plan)) {
    await wav.append(block);
    await checkpoint(wav.frameCount / totalFrames);
  }
  await wav.padTo(totalFrames);
  await checkpoint(1);
}
