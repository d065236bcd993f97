import { CustomSource, Input, LogLevel, Logging } from 'mediabunny';
import type { InputFormat, MetadataTags } from 'mediabunny';
import { Failure, problemOf } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';
import type { Tags } from './song';

// It warns of each oddity that it copes with, Apple Lossless among them.
Logging.level = LogLevel.Silent;

/** Lends `job` a file as Mediabunny reads it. */
export async function withInput<Result>(
  file: ByteSource,
  formats: InputFormat[],
  job: (input: Input) => Promise<Result>,
): Promise<Result> {
  const source = new CustomSource({
    getSize: () => file.size,
    // As a Failure, a read that fails is never taken for damage in the song.
    read: (start, end) =>
      file.read(start, end - start).catch((error: unknown) => {
        throw new Failure(problemOf(error), { cause: error });
      }),
    // Reads may cross a bridge, so they had better be few and early.
    prefetchProfile: 'network',
    // A failed read-ahead matters only if its bytes are wanted, and then they are read again.
    handleUnhandledError: () => undefined,
  });
  const input = new Input({ source, formats });
  return job(input).finally(() => input.dispose());
}

/** Mediabunny throws plain errors at whatever it cannot make sense of. */
export function refuseAsUnreadable(cause: unknown): never {
  throw cause instanceof Failure ? cause : new Failure({ kind: 'song_unreadable' }, { cause });
}

const tidy = (tag = '') => tag.replace(/[\p{Cc}\s]+/gu, ' ').trim() || null;

/** Damaged tags are no reason to refuse the music. */
export async function readTags(input: Input): Promise<Tags> {
  const { title, artist } = await input.getMetadataTags().catch((): MetadataTags => ({}));
  return { title: tidy(title), artist: tidy(artist) };
}
