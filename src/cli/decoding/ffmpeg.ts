import { spawn, type ChildProcess } from 'node:child_process';
import { pipeline } from 'node:stream/promises';
import { Failure, problemOf, type Problem } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';
import { muteBursts } from '@/media/codecs/muteBursts';
import { decodePcm } from '@/media/codecs/pcm';
import { offsetPastId3 } from '@/media/container/id3';
import type { OpenSong } from '@/media/container/song';
import { OUTPUT_RATE_HZ, type Stereo } from '@/media/stereo';

/** Silence stands in for a damaged packet, and a downmix is scaled, as ours is, so that it cannot clip. */
const FILTER = 'aresample=async=1:min_hard_comp=0.01:first_pts=0:rematrix_maxval=1';
const OUTPUT = `-af ${FILTER} -ac 2 -ar ${OUTPUT_RATE_HZ} -flush_packets 0 -f f32le pipe:1`;

/** About what a pipe holds, so that ffmpeg can fill it while a block is being used. */
const BLOCK_BYTES = 256 * 1024;

/** Its status when it was asked to stop. */
const STOPPED = 255;

function problemAtEnd(ffmpeg: ChildProcess): Promise<Problem | null> {
  return new Promise((resolve) => {
    ffmpeg.on('error', ({ code, message }: NodeJS.ErrnoException) =>
      resolve(
        code === 'ENOENT' ? { kind: 'ffmpeg_missing' } : { kind: 'unexpected', detail: message },
      ),
    );
    ffmpeg.on('exit', (status) => {
      if (status === null || status === STOPPED) resolve({ kind: 'interrupted' });
      else resolve(status === 0 ? null : { kind: 'song_unreadable' });
    });
  });
}

/** Recuts a pipe's chunks, which may end inside a frame. Each block overwrites the one before. */
async function* inBlocks(chunks: AsyncIterable<Buffer>): AsyncGenerator<Uint8Array> {
  const block = new Uint8Array(BLOCK_BYTES);
  let filled = 0;
  for await (const chunk of chunks) {
    for (let taken = 0; taken < chunk.length;) {
      const copied = chunk.copy(block, filled, taken);
      taken += copied;
      filled = (filled + copied) % BLOCK_BYTES;
      if (filled === 0) yield block;
    }
  }
  yield block.subarray(0, filled);
}

async function* run(
  input: readonly string[],
  piped?: AsyncIterable<Uint8Array>,
): AsyncGenerator<Stereo> {
  const ffmpeg = spawn('ffmpeg', [...input, ...OUTPUT.split(' ')], {
    stdio: ['pipe', 'pipe', 'ignore'],
  });
  const ending = problemAtEnd(ffmpeg);
  // A broken pipe only says that ffmpeg has given up, and its status says why.
  const feeding = pipeline(piped ?? [], ffmpeg.stdin).catch((error: unknown) => error);
  try {
    for await (const bytes of inBlocks(ffmpeg.stdout)) {
      const [left, right] = muteBursts(decodePcm(bytes, 'pcm-f32', 2));
      yield { left, right };
    }
    const [feedError, problem] = await Promise.all([feeding, ending]);
    if (feedError instanceof Failure) throw feedError;
    if (problem) throw new Failure(problem);
  } finally {
    ffmpeg.kill();
  }
}

async function* packetBytes(song: OpenSong): AsyncGenerator<Uint8Array> {
  try {
    for await (const { packets } of song.batches()) yield Buffer.concat(packets);
  } catch (error) {
    throw new Failure(problemOf(error), { cause: error });
  }
}

/** A whole AAC song in one run, since starting ffmpeg costs as much as decoding two minutes. */
export async function* decodeWithFfmpeg(
  path: string,
  file: ByteSource,
  song: OpenSong,
): AsyncGenerator<Stereo> {
  if (song.info.format === 'aac') {
    // By itself it would take junk for packets.
    yield* run(['-f', 'aac', '-i', 'pipe:0'], packetBytes(song));
  } else {
    // It gets lost in an m4a that has an mp3's tags in front, so it is shown only what follows.
    const content = `subfile,,start,${await offsetPastId3(file)},end,${file.size},,:file:${path}`;
    yield* run(['-f', 'mp4', '-i', content]);
    await file.read(file.size - 1, 1); // It takes a drive that was pulled out for the song's end.
  }
}
