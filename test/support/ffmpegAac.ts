import { execFile } from 'node:child_process';
import type { AacDecoder } from '@/media/codecs/encoding';
import { decodePcm } from '@/media/codecs/pcm';

/** Silence stands in for a damaged packet, and a downmix is scaled, as ours is, so that it cannot clip. */
const FILTER = 'aresample=async=1:min_hard_comp=0.01:first_pts=0:rematrix_maxval=1';
const ARGUMENTS = `-v quiet -f mp4 -i pipe:0 -af ${FILTER} -ac 2 -f f32le`.split(' ');

/** Stands in for a browser's `decodeAudioData`. */
export const decodeAacWithFfmpeg: AacDecoder = (m4a, sampleRateHz) =>
  new Promise((resolve, reject) => {
    const ffmpeg = execFile(
      'ffmpeg',
      [...ARGUMENTS, '-ar', `${sampleRateHz}`, 'pipe:1'],
      { encoding: 'buffer', maxBuffer: Infinity },
      (error, samples) => {
        if (error?.code === 'ENOENT') reject(new Error('The tests need ffmpeg.'));
        else resolve(decodePcm(samples, 'pcm-f32', 2));
      },
    );
    // It stops reading when it gives up on a damaged piece, and its output shows that.
    ffmpeg.stdin?.on('error', () => undefined).end(m4a);
  });
