import { analyseSound } from '@/media/analyseSound';
import { withSong } from '@/media/container/openSong';
import { describeSong } from '@/media/container/song';
import { decodeSong } from '@/media/decoding/decodeSong';
import type { Stereo } from '@/media/stereo';
import { readingFile } from '../files/nodeFile';
import type { ShowProgress } from '../output/progressBar';
import { decodeWithFfmpeg } from './ffmpeg';
import type { Threads } from './threads';

export interface Listening {
  readonly threads: Threads;
  readonly signal: AbortSignal;
  readonly onProgress: ShowProgress;
}

interface Listener {
  hear(block: Stereo): Promise<void> | void;
  /** The last block has been heard, and the analysis is about to draw its conclusions. */
  end?(): void;
}

/** Hands each block to `listener` as well, without waiting for it to finish. */
async function* tapped(blocks: AsyncIterable<Stereo>, listener: Listener) {
  let listening = Promise.resolve();
  try {
    for await (const block of blocks) {
      await listening;
      listening = Promise.resolve(listener.hear(block));
      listening.catch(() => undefined); // It is thrown when the next block comes.
      yield block;
    }
  } finally {
    await listening;
  }
  listener.end?.();
}

/** Analyses a song file. `listener` hears the same blocks, so that one decode serves both. */
export function listenTo(path: string, job: Listening, listener: Listener) {
  return readingFile(path, (file) =>
    withSong(file, async (song) => {
      const isAac = song.encoding.codec === 'aac';
      const sound = isAac
        ? decodeWithFfmpeg(path, file, song)
        : decodeSong(song, job.threads.renderers);
      const [info, analysis] = await Promise.all([
        describeSong(song),
        analyseSound(tapped(sound, listener), song.info.durationMs, job),
      ]);
      return { info, analysis };
    }),
  );
}
