import type { ByteSource } from '@/core/ports/bytes';

const RIFF_SIZE = { start: 4, end: 8 };

/**
 * Recorders that are stopped short, and some taggers, leave a wav's outer size too small, which
 * would cut the song. A size of zero means "unfinished", and the file is then read to its end.
 */
export function withoutRiffSize(wav: ByteSource): ByteSource {
  return {
    size: wav.size,
    async read(offset, length) {
      const bytes = await wav.read(offset, length);
      if (offset >= RIFF_SIZE.end) return bytes;
      const start = Math.max(0, RIFF_SIZE.start - offset);
      return new Uint8Array(bytes).fill(0, start, RIFF_SIZE.end - offset);
    },
  };
}
