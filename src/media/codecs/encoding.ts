import type { AlacConfig } from './alac';
import type { PcmType } from './pcm';

/** How a song's packets are coded. */
export type Encoding = {
  /** Of the decoded sound. */
  readonly sampleRateHz: number;
  /** Only a song's last packet may hold fewer. */
  readonly framesPerPacket: number;
} & (
  | { readonly codec: 'mp3' }
  | { readonly codec: 'aac'; readonly config: AudioDecoderConfig }
  | { readonly codec: 'alac'; readonly config: AlacConfig }
  | { readonly codec: 'pcm'; readonly type: PcmType; readonly channelCount: number }
);

/** The rate that the file gives, which for AAC may be half of what it is decoded at. */
export function statedRateHz(encoding: Encoding): number {
  return encoding.codec === 'aac' ? encoding.config.sampleRate : encoding.sampleRateHz;
}

/** Decoded sound in WAVE order: left, right, centre, low-frequency effects, surrounds. */
export type Channels = readonly Float32Array[];

/**
 * The platform's own AAC decoder, since no package has one that a store release may carry. It is
 * given a short m4a file, and resolves with what it could decode of it, which may be nothing.
 */
export type AacDecoder = (m4a: Uint8Array, sampleRateHz: number) => Promise<Channels>;
