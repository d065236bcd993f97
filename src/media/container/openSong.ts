import { MP4, QTFF, WAVE } from 'mediabunny';
import { Failure } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';
import { refuseIfTooLarge, refuseIfTooLong, refuseIfTooShort } from '../songLimits';
import { offsetPastId3 } from './id3';
import { refuseAsUnreadable, withInput } from './input';
import { openTrack } from './openTrack';
import { restOf } from './restOf';
import { withoutRiffSize } from './riffSize';
import { recognise } from './signatures';
import type { OpenSong } from './song';
import { openStream } from './stream/openStream';

async function accepted(opening: Promise<OpenSong | null>): Promise<OpenSong> {
  const song = await opening.catch(refuseAsUnreadable);
  if (!song) throw new Failure({ kind: 'song_unreadable' });
  refuseIfTooLong(song.info.durationMs);
  refuseIfTooShort(song.info.durationMs);
  return song;
}

/**
 * Keeps a song open while `job` runs, or refuses it for what its header says. The format is
 * recognised by the content alone.
 */
export async function withSong<Result>(
  file: ByteSource,
  job: (song: OpenSong) => Promise<Result>,
): Promise<Result> {
  refuseIfTooLarge(file.size);
  const content = restOf(file, await offsetPastId3(file));
  const kind = await recognise(content);
  if (kind === 'stream') return job(await accepted(openStream(content, file)));
  const container = kind === 'wav' ? withoutRiffSize(content) : content;
  return withInput(container, [WAVE, MP4, QTFF], async (input) =>
    job(await accepted(openTrack(input, content))),
  );
}
