import type { SongInfo } from '@/core/ports/media';
import type { Encoding } from '../codecs/encoding';

export type Tags = Pick<SongInfo, 'title' | 'artist'>;

/** Packets come many at a time, since awaiting each one costs more than reading it. */
export interface PacketBatch {
  readonly packets: readonly Uint8Array[];
  /** Decoded frames that come after the song's end, if this batch is its last. */
  readonly paddingFrames: number;
}

/** A song whose header has been read. */
export interface OpenSong {
  readonly info: Omit<SongInfo, keyof Tags>;
  readonly encoding: Encoding;
  /** Decoded frames that come before time zero. */
  readonly primingFrames: number;
  /** As far as they go, in a file that is cut short or damaged. */
  batches(): AsyncIterable<PacketBatch>;
  /** Only when asked, since they may hold megabytes of pictures. */
  readTags(): Promise<Tags>;
}

export async function describeSong(song: OpenSong): Promise<SongInfo> {
  return { ...song.info, ...(await song.readTags()) };
}
