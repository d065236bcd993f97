import type { ByteSource } from '@/core/ports/bytes';
import { simulated } from '@/core/preview/simulatedShow';
import { VIDEO_FRAME_MS } from '@/engine/video/format';
import type { AacDecoder } from '@/media/codecs/encoding';
import { withSong } from '@/media/container/openSong';
import { decodeExcerpt } from '@/media/decoding/decodeExcerpt';
import type { Renderers } from '@/media/decoding/piece';
import { renderPiece } from '@/media/decoding/renderPiece';
import { writeMp4 } from '@/media/video/writeMp4';
import { Film } from '@/stage/film/film';
import { TITLE_FONT_FAMILY } from '@/stage/film/titleLayer';
import type { RunJob } from '../media/jobs';
import { serveWith } from '../media/serveJobs';
import { materialOf, type FilmJob } from './filmJob';

/** All that differs between a Worker and a phone's web view. */
interface Host {
  readonly newCanvas: () => HTMLCanvasElement | OffscreenCanvas;
  readonly fonts: FontFaceSet;
  readonly decodeAac: AacDecoder;
}

async function loadFont(file: ByteSource): Promise<FontFace> {
  return new FontFace(TITLE_FONT_FAMILY, new Uint8Array(await file.read(0, file.size))).load();
}

/** Joins the stage's pictures to the song's sound. */
export function serveFilms({ newCanvas, fonts, decodeAac }: Host): RunJob<FilmJob> {
  const renderers: Renderers = [(piece) => renderPiece(piece, decodeAac)];
  let font: FontFace | undefined;
  return serveWith(async (job, file, sink, control) => {
    const { show, song, titleFont } = await materialOf(job, file);
    fonts.add((font ??= await loadFont(titleFont)));
    const film = new Film(newCanvas(), simulated(show), job.plan);
    const sound = { excerpt: job.plan.sound, totalMs: film.frameCount * VIDEO_FRAME_MS };
    await withSong(song, (opened) =>
      writeMp4(film, decodeExcerpt(opened, renderers, sound), sink, control),
    ).finally(() => film.dispose());
  });
}
