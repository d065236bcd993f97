import { Failure } from '@/core/failure';
import { clamp } from '@/engine/math/numbers';
import { decodeAlac } from '../codecs/alac';
import type { AacDecoder, Channels } from '../codecs/encoding';
import { decodeMp3 } from '../codecs/mp3';
import { muteBursts } from '../codecs/muteBursts';
import { decodePcm } from '../codecs/pcm';
import { toOutputFrame, type Stereo } from '../stereo';
import { downmix } from './downmix';
import type { Piece } from './piece';
import { resample } from './resample';

const APPLE_PRIMING_PACKETS = 2_112 / 1_024;

async function decode(piece: Piece, decodeAac?: AacDecoder): Promise<Channels> {
  const { encoding, bytes, packetEnds } = piece;
  switch (encoding.codec) {
    case 'mp3':
      return muteBursts(await decodeMp3(bytes, packetEnds, encoding.framesPerPacket));
    case 'aac':
      if (!decodeAac) throw new Failure({ kind: 'feature_missing', feature: 'AAC' });
      return muteBursts(await decodeAac(bytes, encoding.sampleRateHz));
    case 'alac':
      return decodeAlac(bytes, packetEnds, encoding.config);
    case 'pcm':
      return decodePcm(bytes, encoding.type, encoding.channelCount);
  }
}

/** Apple's decoder takes the first 2,112 frames of any AAC file for priming, and may drop them. */
function droppedFrames({ encoding, packetEnds }: Piece, decodedFrames: number): number {
  const missingFrames = packetEnds.length * encoding.framesPerPacket - decodedFrames;
  return missingFrames / encoding.framesPerPacket === APPLE_PRIMING_PACKETS ? missingFrames : 0;
}

/** A piece's span in stereo at the output rate: all of it, unless the decoder gave up partway. */
export async function renderPiece(piece: Piece, decodeAac?: AacDecoder): Promise<Stereo> {
  const { sampleRateHz } = piece.encoding;
  const { startFrame, endFrame } = piece.span;
  const sound = downmix(await decode(piece, decodeAac));
  const firstFrame = piece.firstSourceFrame + droppedFrames(piece, sound.left.length);
  const soundEnd = toOutputFrame(firstFrame + sound.left.length, sampleRateHz);
  const span = { startFrame, endFrame: clamp(soundEnd, startFrame, endFrame) };
  return resample(sound, sampleRateHz, firstFrame, span);
}
