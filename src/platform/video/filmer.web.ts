import { proxy, wrap } from 'comlink';
import type { Outcome, RunJob } from '../media/jobs';
import { decodeAacForWorker, withOwnBytes } from '../media/workers';
import type { Filmer } from './contracts';
import type { FilmWorker } from './film.worker';
import { remoteVideoRenderer, type FilmJob } from './filmJob';

const runInWorker: RunJob<FilmJob> = (job, link) => {
  const worker = new Worker(new URL('./film.worker', window.location.href));
  return new Promise<Outcome>((settle, fail) => {
    worker.addEventListener('error', () => settle({ problem: { kind: 'interrupted' } }));
    wrap<FilmWorker>(worker)(job, proxy(withOwnBytes(link)), proxy(decodeAacForWorker)).then(
      settle,
      fail,
    );
  }).finally(() => worker.terminate());
};

/** Each video gets a Worker, which keeps going in a hidden tab and takes its memory with it. */
export function createFilmer(): Filmer {
  return { renderer: remoteVideoRenderer(runInWorker), Host: () => null };
}
