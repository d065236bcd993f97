import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { ByteSink } from '@/core/ports/bytes';
import { range } from '@/engine/math/numbers';

/** Collects a file that is written in any order. */
export function seekableSink(): ByteSink & { bytes(): Buffer } {
  let file = Buffer.alloc(0);
  return {
    async write(offset, bytes) {
      file = Buffer.concat([file], Math.max(file.length, offset + bytes.length));
      file.set(bytes, offset);
    },
    bytes: () => file,
  };
}

function topLevelBoxes(mp4: Buffer): string[] {
  const names: string[] = [];
  for (let at = 0; at < mp4.length;) {
    names.push(mp4.toString('latin1', at + 4, at + 8));
    const size = mp4.readUInt32BE(at);
    at += size === 1 ? Number(mp4.readBigUInt64BE(at + 8)) : size || Infinity;
  }
  return names;
}

/** An MP4 as ffprobe and ffmpeg read it, with every warning that they give. */
export function decodeVideo(mp4: Buffer) {
  const folder = mkdtempSync(join(tmpdir(), 'light-show-video-'));
  let complaints = '';
  function read(tool: string, options: string): Buffer {
    const args = ['-v', 'warning', '-i', join(folder, 'video.mp4'), ...options.split(' ')];
    const { stdout, stderr } = spawnSync(tool, args, { maxBuffer: Infinity });
    complaints += stderr.toString();
    return stdout;
  }
  try {
    writeFileSync(join(folder, 'video.mp4'), mp4);
    const { streams, format } = JSON.parse(
      read('ffprobe', '-show_streams -show_format -of json').toString(),
    );
    const [picture, sound] = streams;
    const pixelCount = picture.width * picture.height;
    const planes = read('ffmpeg', '-f rawvideo -');
    return {
      picture,
      sound,
      seconds: Number(format.duration),
      boxes: topLevelBoxes(mp4).filter((name) => name !== 'free'),
      /** Each frame's brightness plane, in which black is 16 and white 235. */
      frames: range(planes.length / pixelCount / 1.5).map((frame) =>
        planes.subarray(1.5 * frame * pixelCount).subarray(0, pixelCount),
      ),
      /** Interleaved stereo. */
      samples: new Float32Array(new Uint8Array(read('ffmpeg', '-f f32le -')).buffer),
      complaints,
    };
  } finally {
    rmSync(folder, { recursive: true });
  }
}

/** The share of pixels that lie in level stretches of 32 or more, which is what a band is made of. */
export function bandedShare(pixels: Uint8Array): number {
  let banded = 0;
  for (let start = 0, end = 0; start < pixels.length; start = end) {
    while (pixels[end] === pixels[start]) end++;
    if (end - start >= 32) banded += end - start;
  }
  return banded / pixels.length;
}

export function brightPixelCount(pixels: Uint8Array, overLevel: number): number {
  let count = 0;
  for (let at = 0; at < pixels.length; at++) if (pixels[at] > overLevel) count++;
  return count;
}
