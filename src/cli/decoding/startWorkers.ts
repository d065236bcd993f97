import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { Worker } from 'node:worker_threads';
import { clamp, range } from '@/engine/math/numbers';

/** Two keep up with the one thread that analyses, and each costs about 25 MB. */
const MAX_WORKERS = 2;

export function startWorkers(): Worker[] {
  // The build puts this file beside the command.
  const script = join(__dirname, 'piece.worker.cjs');
  return range(clamp(availableParallelism() - 1, 1, MAX_WORKERS)).map(() => {
    const worker = new Worker(script, { stderr: true });
    worker.stderr.resume(); // The mp3 decoder prints each flaw that it copes with.
    return worker;
  });
}
