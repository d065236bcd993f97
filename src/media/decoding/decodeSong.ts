import type { OpenSong } from '../container/song';
import { framesIn, silence, type FrameSpan, type Stereo } from '../stereo';
import { packetRuns, pieceOf, type PacketRun } from './packetRuns';
import type { Renderers, RenderPiece } from './piece';

const WHOLE_SONG: FrameSpan = { startFrame: 0, endFrame: Infinity };

/** One to work on and one waiting, so that no thread idles while a block is being used. */
const PIECES_PER_RENDERER = 2;

/** Enough to clear a few bad packets and the warm-up after them. */
const DAMAGE_GAP_FRAMES = framesIn(750);

/** A browser's AAC decoder stops at damage, so decoding starts again past it, after a silent gap. */
async function renderSpan(run: PacketRun, span: FrameSpan, render: RenderPiece): Promise<Stereo[]> {
  const { endFrame } = span;
  const blocks: Stereo[] = [];
  for (let { startFrame } = span, gapFrames = 0; startFrame < endFrame;) {
    const block = await render(await pieceOf(run, { startFrame, endFrame }));
    const frameCount = block.left.length;
    const wantedGapFrames = DAMAGE_GAP_FRAMES + (frameCount > 0 ? 0 : gapFrames);
    gapFrames = Math.min(wantedGapFrames, endFrame - startFrame - frameCount);
    blocks.push(block, silence(gapFrames));
    startFrame += frameCount + gapFrames;
  }
  return blocks.filter(({ left }) => left.length > 0);
}

/** A song, or a span of it, as stereo blocks at the output rate. Only a few are ever in memory. */
export async function* decodeSong(
  song: OpenSong,
  renderers: Renderers,
  wanted = WHOLE_SONG,
): AsyncGenerator<Stereo> {
  const pending: Promise<Stereo[]>[] = [];
  let turn = 0;
  for await (const run of packetRuns(song)) {
    const startFrame = Math.max(run.span.startFrame, wanted.startFrame);
    const endFrame = Math.min(run.span.endFrame, wanted.endFrame);
    if (startFrame >= wanted.endFrame) break;

    const blocks = renderSpan(run, { startFrame, endFrame }, renderers[turn++ % renderers.length]);
    blocks.catch(() => undefined); // It is thrown in its turn, if that ever comes.
    pending.push(blocks);
    if (pending.length >= PIECES_PER_RENDERER * renderers.length)
      yield* await pending.splice(0, 1)[0];
  }
  for (const blocks of pending) yield* await blocks;
}
