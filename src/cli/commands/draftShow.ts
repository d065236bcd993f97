import { join } from 'node:path';
import { verifySequence, writeSequence } from '@/core/export/sequenceFile';
import { DEFAULT_BASE_NAME } from '@/core/export/showFiles';
import { BODIES } from '@/engine/cars/bodies';
import type { CarBody } from '@/engine/cars/profiles';
import { generateShow } from '@/engine/choreography/generate';
import type { ShowSettings } from '@/engine/show/settings';
import { timelineDurationMs, type Timeline } from '@/engine/show/timeline';
import { framesIn } from '@/media/stereo';
import { WavWriter } from '@/media/wav/wavWriter';
import { listenTo, type Listening } from '../decoding/listen';
import { readingFile, writingFile } from '../files/nodeFile';

export const SEQUENCE_FILE = `${DEFAULT_BASE_NAME}.fseq`;
export const AUDIO_FILE = `${DEFAULT_BASE_NAME}.wav`;

function saveSequence(path: string, timeline: Timeline, body: CarBody) {
  return writingFile(path, async (file) => {
    await writeSequence(timeline, file);
    file.startFlush();
    return readingFile(path, (written) => verifySequence(written, timeline, body));
  });
}

/**
 * Writes a song's two files into `folder`. One decode feeds both the analysis and the wav, so the
 * lights cannot drift from the sound.
 */
export function draftShow(
  songPath: string,
  settings: ShowSettings,
  folder: string,
  job: Listening,
) {
  return writingFile(join(folder, AUDIO_FILE), async (audioFile) => {
    const wav = new WavWriter(audioFile);
    const { info, analysis } = await listenTo(songPath, job, {
      hear: (block) => wav.append(block),
      end() {
        job.threads.stop();
        audioFile.startFlush(); // The drive works while the show is worked out.
      },
    });

    job.onProgress({ stage: 'write', fraction: 0 });
    const { timeline, notes } = generateShow(analysis, settings);
    await wav.padTo(framesIn(timelineDurationMs(timeline)));
    await wav.writeHeader(wav.frameCount);
    audioFile.startFlush();

    job.onProgress({ stage: 'write', fraction: 0.5 });
    const report = await saveSequence(
      join(folder, SEQUENCE_FILE),
      timeline,
      BODIES[settings.carModel],
    );
    return { info, analysis, notes, report };
  });
}

export type DraftedShow = Awaited<ReturnType<typeof draftShow>>;
