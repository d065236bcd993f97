import type { Worker } from 'node:worker_threads';
import { wrap } from 'comlink';
import nodeEndpoint from 'comlink/dist/umd/node-adapter';
import { remoteRenderer } from '@/media/decoding/acrossThreads';
import type { Renderers, RenderPiece } from '@/media/decoding/piece';

export interface Threads {
  readonly renderers: Renderers;
  /** Gives their memory back early, once there is no more to decode. */
  readonly stop: () => void;
}

/** A crash fails the pieces in hand, so that the command can tidy up. */
function rendererOn(worker: Worker): RenderPiece {
  const render = remoteRenderer(wrap<RenderPiece>(nodeEndpoint(worker)));
  const waiting = new Set<(error: Error) => void>();
  let crash: Error | undefined;
  worker.on('error', (error) => {
    crash = error;
    waiting.forEach((reject) => reject(error));
  });
  return (piece) =>
    new Promise((resolve, reject) => {
      if (crash) throw crash;
      waiting.add(reject);
      void render(piece)
        .then(resolve, reject)
        .finally(() => waiting.delete(reject));
    });
}

export function threadsOf(workers: readonly Worker[]): Threads {
  return {
    renderers: workers.map(rendererOn),
    stop: () => workers.forEach((worker) => void worker.terminate()),
  };
}
