import type { MediaEngine } from '@/core/ports/media';
import { analyseSound } from './analyseSound';
import { withSong } from './container/openSong';
import { describeSong } from './container/song';
import { decodeSong } from './decoding/decodeSong';
import type { Renderers } from './decoding/piece';
import { hashFile } from './hashFile';
import { writeExcerpt } from './wav/writeExcerpt';

/** The one media engine. Node, a Worker and a phone's web view differ only in their renderers. */
export function createMediaEngine(renderers: Renderers): MediaEngine {
  return {
    inspect: (file) => withSong(file, describeSong),
    hash: hashFile,
    analyse: (file, control) =>
      withSong(file, (song) =>
        analyseSound(decodeSong(song, renderers), song.info.durationMs, control),
      ),
    writeWav: (file, plan, sink, control) =>
      withSong(file, (song) => writeExcerpt(song, renderers, plan, sink, control)),
  };
}
