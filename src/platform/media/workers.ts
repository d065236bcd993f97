import { proxy, transfer, wrap } from 'comlink';
import { clamp, range } from '@/engine/math/numbers';
import type { AacDecoder } from '@/media/codecs/encoding';
import { movedStereo, sendFailure } from '@/media/decoding/acrossThreads';
import type { Piece } from '@/media/decoding/piece';
import type { EngineWorker } from './engine.worker';
import type { JobLink, Outcome, RunJob } from './jobs';
import type { PieceWorker } from './piece.worker';
import { decodeAacWithWebAudio } from './webAudioAac';

/** More would only wait for the one thread that analyses. */
const MAX_PIECE_WORKERS = 3;

export const decodeAacForWorker: AacDecoder = (m4a, rateHz) =>
  decodeAacWithWebAudio(m4a, rateHz).catch(sendFailure);

/** Posting a view would copy the whole buffer behind it, which may be the whole song. */
export function withOwnBytes(link: JobLink): JobLink {
  return {
    ...link,
    async read(offset, length) {
      const bytes = new Uint8Array(await link.read(offset, length));
      return transfer(bytes, [bytes.buffer]);
    },
  };
}

/** Starts one Worker for the engine and a few that decode. If one breaks, all are stopped. */
export function startWorkers(onBroken: () => void): RunJob {
  const engineWorker = new Worker(new URL('./engine.worker', window.location.href));
  const pieceWorkers = range(clamp(navigator.hardwareConcurrency - 1, 2, MAX_PIECE_WORKERS)).map(
    () => new Worker(new URL('./piece.worker', window.location.href)),
  );
  const workers = [engineWorker, ...pieceWorkers];
  const running = new Set<(outcome: Outcome) => void>();
  function stop() {
    workers.forEach((worker) => worker.terminate());
    running.forEach((settle) => settle({ problem: { kind: 'interrupted' } }));
    onBroken();
  }
  workers.forEach((worker) => worker.addEventListener('error', stop));

  const run = wrap<EngineWorker>(engineWorker);
  const renderers = pieceWorkers.map((worker) => wrap<PieceWorker>(worker));
  const renderOn = (thread: number, piece: Piece) =>
    renderers[thread](piece, proxy(decodeAacForWorker)).then(movedStereo);

  return (job, link) =>
    new Promise((settle, fail) => {
      running.add(settle);
      void run(job, proxy(withOwnBytes(link)), renderers.length, proxy(renderOn))
        .then(settle, fail)
        .finally(() => running.delete(settle));
    });
}
