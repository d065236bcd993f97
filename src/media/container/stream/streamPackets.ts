import type { ByteSource } from '@/core/ports/bytes';
import { range } from '@/engine/math/numbers';
import { LOOKAHEAD_BYTES, scan } from './scan';
import type { StreamFormat } from './streamFormat';

/** One piece of a phone's bridge. */
export const READ_BYTES = 384 * 1024;

const SAMPLE_COUNT = 8;
const SAMPLE_BYTES = 64 * 1024;
/** How far a count worked out from the samples may be from the truth. */
const ESTIMATE_ERROR = 0.15;
/** Fewer than this, and the samples may have found little but a picture. */
const MIN_ESTIMATE = 1_000;

/** A stream's packets, from its first to the end of the file, a read at a time. */
export async function* streamPackets(stream: ByteSource, format: StreamFormat) {
  for (let offset = 0, isInStep = false; offset < stream.size;) {
    const bytes = await stream.read(offset, READ_BYTES);
    const isLast = offset + READ_BYTES >= stream.size;
    const limit = isLast ? stream.size - offset : READ_BYTES - LOOKAHEAD_BYTES;
    const found = scan(bytes, format, limit, isInStep);
    yield found.packets;
    offset += found.end;
    isInStep = found.isInStep;
  }
}

async function estimateCount(stream: ByteSource, format: StreamFormat): Promise<number> {
  let count = 0;
  for (const sample of range(SAMPLE_COUNT)) {
    const middle = (stream.size * (sample + 0.5)) / SAMPLE_COUNT;
    const bytes = await stream.read(Math.floor(middle - SAMPLE_BYTES / 2), SAMPLE_BYTES);
    count += scan(bytes, format).packets.length;
  }
  return (count * stream.size) / (SAMPLE_COUNT * SAMPLE_BYTES);
}

/** About how many packets a stream has; exactly, where a guess might be on the wrong side of `max`. */
export async function countPackets(stream: ByteSource, format: StreamFormat, max: number) {
  if (stream.size > SAMPLE_COUNT * SAMPLE_BYTES) {
    const estimate = await estimateCount(stream, format);
    if (estimate > MIN_ESTIMATE && Math.abs(estimate / max - 1) > ESTIMATE_ERROR) return estimate;
  }
  let count = 0;
  for await (const packets of streamPackets(stream, format)) count += packets.length;
  return count;
}
