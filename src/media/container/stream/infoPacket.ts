import { asText } from '../signatures';
import { wordAt } from './streamFormat';

/** What an encoder says of its mp3, in a first packet that holds no sound. 0 is unsaid. */
export interface StreamFacts {
  readonly packetCount: number;
  readonly byteCount: number;
  readonly primingFrames: number;
  readonly paddingFrames: number;
}

export const NO_FACTS: StreamFacts = {
  packetCount: 0,
  byteCount: 0,
  primingFrames: 0,
  paddingFrames: 0,
};

const NAME_WITHIN_BYTES = 42;
/** The delay that LAME states leaves out the decoder's own, and the padding includes it. */
const DECODER_DELAY_FRAMES = 529;

/** LAME's extension: the encoder's name and, 21 bytes in, 12 bits each of delay and padding. */
function readGaps(extension: Uint8Array): Partial<StreamFacts> {
  if (!/^(LAME|Lav[cf])/.test(asText(extension))) return {};
  const gaps = wordAt(extension, 20);
  return {
    primingFrames: ((gaps >> 12) & 0xfff) + DECODER_DELAY_FRAMES,
    paddingFrames: Math.max(0, (gaps & 0xfff) - DECODER_DELAY_FRAMES),
  };
}

/** After its name come flags that say which of four fields follow. */
function readXing(header: Uint8Array): StreamFacts {
  const flags = wordAt(header, 4);
  let at = 8;
  const [packetCount, byteCount] = [4, 4, 100, 4].map((fieldBytes, field) => {
    if ((flags & (1 << field)) === 0) return 0;
    at += fieldBytes;
    return wordAt(header, at - fieldBytes) >>> 0;
  });
  return { ...NO_FACTS, packetCount, byteCount, ...readGaps(header.subarray(at)) };
}

function readVbri(header: Uint8Array): StreamFacts {
  const [byteCount, packetCount] = [10, 14].map((at) => wordAt(header, at) >>> 0);
  return { ...NO_FACTS, packetCount, byteCount };
}

/** Null for a packet of sound. */
export function readInfoPacket(packet: Uint8Array): StreamFacts | null {
  const name = /Xing|Info|VBRI/.exec(asText(packet.subarray(0, NAME_WITHIN_BYTES)));
  if (!name) return null;
  const header = packet.subarray(name.index);
  return name[0] === 'VBRI' ? readVbri(header) : readXing(header);
}
