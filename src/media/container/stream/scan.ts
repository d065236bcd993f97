import { Failure } from '@/core/failure';
import { statedRateHz } from '../../codecs/encoding';
import { adtsFormatAt } from './adtsFormat';
import { readInfoPacket } from './infoPacket';
import { mpegFormatAt } from './mpegFormat';
import type { StreamFormat } from './streamFormat';

const SYNC_BYTE = 0xff;
const MAX_PACKET_BYTES = 8_192;

// Junk can look like a header, but hardly like several in a row. Higher stakes take more proof.
const PACKETS_TO_RESUME = 3;
const PACKETS_TO_START = 8;
const PACKETS_TO_REFUSE = 20;

/** How far past a place a scan must be able to see. */
export const LOOKAHEAD_BYTES = PACKETS_TO_RESUME * MAX_PACKET_BYTES;

function hasPackets(bytes: Uint8Array, start: number, format: StreamFormat, count: number) {
  for (let found = 0, at = start; found < count; found++) {
    const length = format.packetBytesAt(bytes, at);
    at += length;
    if (length === 0 || at > bytes.length) return false;
  }
  return true;
}

function streamAt(bytes: Uint8Array, at: number, packetCount: number): StreamFormat | null {
  const format = mpegFormatAt(bytes, at) ?? adtsFormatAt(bytes, at);
  return format && hasPackets(bytes, at, format, packetCount) ? format : null;
}

function nextSync(bytes: Uint8Array, after: number, end: number): number {
  const at = bytes.indexOf(SYNC_BYTE, after + 1);
  return at < 0 ? end : Math.min(at, end);
}

/** The first stream in `bytes`, whatever junk comes before it. */
export function findStream(bytes: Uint8Array): { at: number; format: StreamFormat } | null {
  for (let at = 0; at < bytes.length; at = nextSync(bytes, at, bytes.length)) {
    const format = streamAt(bytes, at, PACKETS_TO_START);
    if (format) return { at, format };
  }
  return null;
}

/** Two files joined end to end may differ in sample rate. Skipped as junk, the second would be lost. */
function refuseAnotherStream(bytes: Uint8Array, at: number, own: StreamFormat): void {
  const other = streamAt(bytes, at, PACKETS_TO_REFUSE);
  if (!other) return;
  const rates = [own, other].map(({ encoding }) => `${statedRateHz(encoding)} Hz`);
  const format = `${own.encoding.codec.toUpperCase()} (${rates.join(' + ')})`;
  throw new Failure({ kind: 'song_format_unsupported', format });
}

export interface Scan {
  readonly packets: readonly Uint8Array[];
  /** Where the next scan starts. */
  readonly end: number;
  /** Whether a packet ends just there. */
  readonly isInStep: boolean;
}

/** The stream's packets of sound that start before `limit`, whatever lies between them. */
export function scan(
  bytes: Uint8Array,
  format: StreamFormat,
  limit = bytes.length,
  startsInStep = false,
): Scan {
  const packets: Uint8Array[] = [];
  let isInStep = startsInStep;
  let at = 0;
  while (at < limit) {
    if (hasPackets(bytes, at, format, isInStep ? 1 : PACKETS_TO_RESUME)) {
      const packet = bytes.subarray(at, at + format.packetBytesAt(bytes, at));
      if (isInStep || !readInfoPacket(packet)) packets.push(packet);
      isInStep = true;
      at += packet.length;
    } else {
      refuseAnotherStream(bytes, at, format);
      isInStep = false;
      at = nextSync(bytes, at, limit);
    }
  }
  return { packets, end: at, isInStep };
}
