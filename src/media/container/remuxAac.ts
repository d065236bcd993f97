import { BufferTarget, EncodedAudioPacketSource, EncodedPacket } from 'mediabunny';
import { Mp4OutputFormat, Output } from 'mediabunny';
import type { Encoding } from '../codecs/encoding';
import { refuseAsUnreadable } from './input';

/** Wraps AAC packets as an m4a file of their own, with its index first so that it can be piped. */
export async function remuxAac(
  packets: readonly Uint8Array[],
  { config, framesPerPacket, sampleRateHz }: Extract<Encoding, { codec: 'aac' }>,
): Promise<Uint8Array> {
  const target = new BufferTarget();
  const output = new Output({ format: new Mp4OutputFormat({ fastStart: 'in-memory' }), target });
  const track = new EncodedAudioPacketSource('aac');
  output.addAudioTrack(track);
  await output.start();
  const seconds = framesPerPacket / sampleRateHz;
  for (const [index, bytes] of packets.entries()) {
    const packet = new EncodedPacket(bytes, 'key', index * seconds, seconds);
    await track.add(packet, { decoderConfig: config }).catch(refuseAsUnreadable);
  }
  await output.finalize();
  return new Uint8Array(target.buffer ?? []);
}
