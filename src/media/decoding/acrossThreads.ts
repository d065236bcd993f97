import { transfer } from 'comlink';
import { Failure, problemOf, type Problem } from '@/core/failure';
import { OUTPUT_RATE_HZ, type Stereo } from '../stereo';
import type { Piece, RenderPiece } from './piece';

// What comlink needs to be told: which memory to move instead of copying, and how a Failure travels.

export function movedStereo(sound: Stereo): Stereo {
  return transfer(sound, [...new Set([sound.left.buffer, sound.right.buffer])]);
}

export function sendFailure(error: unknown): never {
  // eslint-disable-next-line @typescript-eslint/only-throw-error -- An Error keeps only its message.
  throw problemOf(error);
}

export function receiveFailure(thrown: unknown): never {
  throw thrown instanceof Error ? thrown : new Failure(thrown as Problem);
}

/**
 * Once a thread has given a buffer away, V8 runs all its typed arrays a quarter slower. That costs
 * more than a copy wherever our own loops do the work.
 */
function isWorthMoving({ encoding }: Piece): boolean {
  return encoding.codec !== 'alac' && encoding.sampleRateHz === OUTPUT_RATE_HZ;
}

/** The end that renders. */
export function servedRenderer(render: RenderPiece): RenderPiece {
  return async (piece) => {
    const sound = await render(piece).catch(sendFailure);
    return isWorthMoving(piece) ? movedStereo(sound) : sound;
  };
}

/** The end that asks. It copies its pieces, since it also runs the analysis. */
export function remoteRenderer(render: RenderPiece): RenderPiece {
  return (piece) => render(piece).catch(receiveFailure);
}
