import type { ByteSource } from '@/core/ports/bytes';

/** A file from `start` on, as a file of its own. */
export function restOf(file: ByteSource, start: number): ByteSource {
  return { size: file.size - start, read: (offset, length) => file.read(start + offset, length) };
}
