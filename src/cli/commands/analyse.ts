import { writeFile } from 'node:fs/promises';
import { join, parse, resolve } from 'node:path';
import type { Analysis } from '@/engine/analysis/analysis';
import { clock } from '@/i18n/format';
import { listenTo, type Listening } from '../decoding/listen';
import type { Threads } from '../decoding/threads';
import { viaDraftFolder } from '../files/draftFolder';
import { cancelOnInterrupt } from '../interrupt';
import { withProgressBar } from '../output/progressBar';
import { tempoOf } from '../output/summary';
import { EXIT, Refusal, complain } from '../refusal';

export interface AnalyseOptions {
  readonly out: string;
  readonly plot?: boolean;
}

const resultName = (songPath: string, extension: string) => `${parse(songPath).name}.${extension}`;

/** No result may overwrite another, or one of the songs. */
function refuseClashes(songPaths: readonly string[], { out, plot }: AnalyseOptions): void {
  const owners = new Map(songPaths.map((path) => [resolve(path), path]));
  for (const path of songPaths) {
    for (const extension of plot ? ['json', 'png'] : ['json']) {
      const name = resultName(path, extension);
      const owner = owners.get(resolve(out, name));
      if (owner !== undefined) {
        const clash = `${owner} and the result for ${path} both need the name ${name}.`;
        throw new Refusal(`${clash} Rename one, or use another --out.`, EXIT.wrongCall);
      }
      owners.set(resolve(out, name), path);
    }
  }
}

function describe(analysis: Analysis): string {
  const { durationMs, key, sections } = analysis;
  const form = `${sections.length} ${sections.length === 1 ? 'section' : 'sections'}`;
  return [clock(durationMs), tempoOf(analysis), key, form].join(', ');
}

async function saveResults(path: string, options: AnalyseOptions, job: Listening) {
  const plot = options.plot ? (await import('../plot/plot')).createPlot() : null;
  const { analysis } = await listenTo(path, job, {
    hear: ({ left, right }) => plot?.push(left, right),
  });
  await viaDraftFolder(options.out, async (draft) => {
    await writeFile(join(draft, resultName(path, 'json')), `${JSON.stringify(analysis)}\n`);
    if (plot) await writeFile(join(draft, resultName(path, 'png')), plot.png(analysis));
  });
  return analysis;
}

/** A song that is refused does not stop the rest. */
export async function analyse(paths: string[], options: AnalyseOptions, threads: Threads) {
  const songPaths = [...new Map(paths.map((path) => [resolve(path), path])).values()];
  refuseClashes(songPaths, options);
  const signal = cancelOnInterrupt();

  for (const path of songPaths) {
    if (signal.aborted) break;
    try {
      const analysis = await withProgressBar((onProgress) =>
        saveResults(path, options, { threads, signal, onProgress }),
      );
      console.log(`${join(options.out, resultName(path, 'json'))}: ${describe(analysis)}`);
    } catch (error) {
      complain(error, path);
    }
  }
}
