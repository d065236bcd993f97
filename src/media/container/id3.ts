import type { ByteSource } from '@/core/ports/bytes';
import { asText } from './signatures';

const HEADER_BYTES = 10;
const HAS_FOOTER = 0x10;
/** A careless tagger puts its own tag in front of the one that it found. */
const MAX_TAGS = 8;

/** Where a file's content starts, past any ID3v2 tags. */
export async function offsetPastId3(file: ByteSource): Promise<number> {
  let offset = 0;
  for (let count = 0; count < MAX_TAGS; count++) {
    const header = await file.read(offset, HEADER_BYTES);
    if (!asText(header).startsWith('ID3')) break;
    const bodyBytes = header.subarray(6).reduce((size, byte) => (size << 7) | (byte & 0x7f), 0);
    const footerBytes = header[5] & HAS_FOOTER ? HEADER_BYTES : 0;
    const end = offset + HEADER_BYTES + bodyBytes + footerBytes;
    if (end > file.size) break; // Its size is wrong, so it is passed over as junk.
    offset = end;
  }
  return offset;
}
