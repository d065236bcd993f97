import type { OpenSong } from '../container/song';
import { remuxAac } from '../container/remuxAac';
import { OUTPUT_RATE_HZ, toOutputFrame, type FrameSpan } from '../stereo';
import type { Piece } from './piece';
import { skippablePackets } from './warmUp';

/** About 4 s: longer costs memory, and shorter costs more decoders started. */
const RUN_FRAMES = 192 * 1024;
/** A call to the platform's AAC decoder is costlier still. */
const AAC_RUN_FRAMES = 1024 * 1024;

/** The packets of a span of the song, with those on either side that decoding it needs. */
export interface PacketRun extends Pick<Piece, 'encoding' | 'firstSourceFrame' | 'span'> {
  readonly packets: readonly Uint8Array[];
  /** The song's very first, which alone may say how a bare AAC stream lays out its channels. */
  readonly openingPacket: Uint8Array;
}

/** Cuts a song into runs whose spans follow one another from time zero to its end. */
export async function* packetRuns(song: OpenSong): AsyncGenerator<PacketRun> {
  const { encoding, primingFrames } = song;
  const { framesPerPacket, sampleRateHz } = encoding;
  const runFrames = encoding.codec === 'aac' ? AAC_RUN_FRAMES : RUN_FRAMES;

  let packets: Uint8Array[] = [];
  let openingPacket: Uint8Array | undefined;
  let firstSourceFrame = -primingFrames;
  let cutFrame = 0;

  function cutAt(frame: number): PacketRun {
    const startFrame = toOutputFrame(cutFrame, sampleRateHz);
    const span = { startFrame, endFrame: toOutputFrame(frame, sampleRateHz) };
    openingPacket ??= packets[0];
    const run = { encoding, span, packets, openingPacket, firstSourceFrame };
    const spent = skippablePackets(packets, encoding, frame - firstSourceFrame);
    packets = packets.slice(spent);
    firstSourceFrame += spent * framesPerPacket;
    cutFrame = frame;
    return run;
  }

  let songEnd = 0; // If the batch in hand turns out to be the last.
  for await (const batch of song.batches()) {
    packets = packets.concat(batch.packets);
    songEnd = firstSourceFrame + packets.length * framesPerPacket - batch.paddingFrames;
    while (songEnd >= cutFrame + runFrames + framesPerPacket) yield cutAt(cutFrame + runFrames);
  }
  if (songEnd > cutFrame) yield cutAt(songEnd);
}

function concatenate(packets: readonly Uint8Array[], packetEnds: readonly number[]): Uint8Array {
  const bytes = new Uint8Array(packetEnds.at(-1) ?? 0);
  packets.forEach((packet, index) => bytes.set(packet, packetEnds[index] - packet.length));
  return bytes;
}

/** Packs what a span within the run needs. */
export async function pieceOf(run: PacketRun, span: FrameSpan): Promise<Piece> {
  const { encoding } = run;
  const framesBefore = (frame: number) =>
    (frame * encoding.sampleRateHz) / OUTPUT_RATE_HZ - run.firstSourceFrame;
  const skipped = skippablePackets(run.packets, encoding, framesBefore(span.startFrame));
  // One more than the span touches, for the resampler to look into.
  const needed = Math.ceil(framesBefore(span.endFrame) / encoding.framesPerPacket) + 1;
  const packets = run.packets.slice(skipped, needed);
  if (encoding.codec === 'aac' && !encoding.config.description) packets[0] = run.openingPacket;
  let byteCount = 0;
  const packetEnds = packets.map((packet) => (byteCount += packet.length));
  return {
    encoding,
    bytes:
      encoding.codec === 'aac'
        ? await remuxAac(packets, encoding)
        : concatenate(packets, packetEnds),
    packetEnds,
    firstSourceFrame: run.firstSourceFrame + skipped * encoding.framesPerPacket,
    span,
  };
}
