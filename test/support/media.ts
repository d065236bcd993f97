import { bytesSource } from '@/core/bytesSource';
import { problemOf, type Problem } from '@/core/failure';
import type { MediaEngine } from '@/core/ports/media';
import { excerptOf } from '@/engine/show/excerpt';
import type { Renderers } from '@/media/decoding/piece';
import { renderPiece } from '@/media/decoding/renderPiece';
import { createMediaEngine } from '@/media/mediaEngine';
import { decodeAacWithFfmpeg } from './ffmpegAac';
import { memorySink } from './memorySink';

export const onThisThread: Renderers = [(piece) => renderPiece(piece, decodeAacWithFfmpeg)];

/** The real engine, with no threads. */
export const nodeMediaEngine = createMediaEngine(onThisThread);

export async function exportWav(engine: MediaEngine, song: Uint8Array, totalMs: number) {
  const sink = memorySink();
  await engine.writeWav(bytesSource(song), { excerpt: excerptOf(totalMs, null), totalMs }, sink);
  return sink.bytes();
}

/** Null when the job succeeds. */
export function problemFrom(job: Promise<unknown>): Promise<Problem | null> {
  return job.then(() => null, problemOf);
}
