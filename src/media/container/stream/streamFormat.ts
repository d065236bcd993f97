import type { Encoding } from '../../codecs/encoding';

/** What the packets of one bare stream have in common. */
export interface StreamFormat {
  readonly encoding: Extract<Encoding, { codec: 'mp3' | 'aac' }>;
  /** An mp3 that states no bit rate, which the decoder would turn into noise. */
  readonly isFreeFormat?: boolean;
  /** The length that the header at a place states, or 0 when it is no header of this stream. */
  readonly packetBytesAt: (bytes: Uint8Array, at: number) => number;
}

/** Four bytes, the first at the top. Those past the end count as zero. */
export const wordAt = (bytes: Uint8Array, at: number) =>
  (bytes[at] << 24) | (bytes[at + 1] << 16) | (bytes[at + 2] << 8) | bytes[at + 3];
