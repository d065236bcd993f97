// Writes the app's sample song and its analysis. With --analysis-only, the song is left as it is.
import { execFileSync } from 'node:child_process';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { parseArgs } from 'node:util';
import { readingFile } from '@/cli/files/nodeFile';
import type { Analysis } from '@/engine/analysis/analysis';
import { analyseSound } from '@/media/analyseSound';
import { withSong } from '@/media/container/openSong';
import { decodeSong } from '@/media/decoding/decodeSong';
import { renderPiece } from '@/media/decoding/renderPiece';
import type { Stereo } from '@/media/stereo';
import { afterglow } from './synth/afterglow';
import { mix } from './synth/mixer';
import { SAMPLE_RATE_HZ } from './synth/sound';

const FOLDER = join(__dirname, '..', 'assets', 'sample');
const SONG_PATH = join(FOLDER, 'song.mp3');
const ANALYSIS_PATH = join(FOLDER, 'analysis.json');

function encodeSong({ left, right }: Stereo): void {
  const interleaved = new Float32Array(2 * left.length).map(
    (_, index) => (index % 2 === 0 ? left : right)[index >> 1],
  );
  const input = ['-f', 'f32le', '-ar', `${SAMPLE_RATE_HZ}`, '-ac', '2', '-i', '-'];
  const output = ['-b:a', '128k', '-id3v2_version', '3', '-metadata', 'title=Afterglow', SONG_PATH];
  execFileSync('ffmpeg', ['-v', 'error', '-y', ...input, ...output], { input: interleaved });
}

function analyseSong(): Promise<Analysis> {
  return readingFile(SONG_PATH, (file) =>
    withSong(file, (song) => {
      const blocks = decodeSong(song, [renderPiece]);
      return analyseSound(blocks, song.info.durationMs);
    }),
  );
}

async function main(): Promise<void> {
  const { values } = parseArgs({ options: { 'analysis-only': { type: 'boolean' } } });
  if (!values['analysis-only']) encodeSong(mix(afterglow));
  const analysis = await analyseSong();
  await writeFile(ANALYSIS_PATH, `${JSON.stringify(analysis)}\n`);
  const kinds = analysis.sections.map(({ kind }) => kind).join(', ');
  console.log(`${analysis.tempoBpm} BPM, ${analysis.key}: ${kinds}`);
}

void main();
