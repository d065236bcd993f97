import { join, parse } from 'node:path';
import { SHOW_FOLDER } from '@/core/export/showFiles';
import { stopIfCancelled } from '@/core/failure';
import { BODIES, type CarModel } from '@/engine/cars/bodies';
import { CAR_LIMITS } from '@/engine/cars/limits';
import { DEFAULT_SETTINGS, toggledClosures, type ShowSettings } from '@/engine/show/settings';
import { note } from '@/i18n/en/notes';
import { clock } from '@/i18n/format';
import type { Threads } from '../decoding/threads';
import { viaDraftFolder } from '../files/draftFolder';
import { filesToReplace, showFolderFor } from '../files/showFolder';
import { cancelOnInterrupt } from '../interrupt';
import { withProgressBar } from '../output/progressBar';
import { budgetRows, musicRows, nameOf, printSummary, violationRows } from '../output/summary';
import { complain } from '../refusal';
import { AUDIO_FILE, SEQUENCE_FILE, draftShow, type DraftedShow } from './draftShow';

export interface MakeOptions extends Pick<ShowSettings, 'closures' | 'intensity' | 'seed'> {
  readonly model: CarModel;
  readonly out: string;
  readonly force?: boolean;
}

function print(songPath: string, folder: string, settings: ShowSettings, made: DraftedShow): void {
  const { info, analysis, notes, report } = made;
  const body = BODIES[settings.carModel];
  const { durationMs } = report.budgets.length;
  const { maxShowOnOldSoftwareMs: oldMaxMs } = CAR_LIMITS;
  const lacksDoors = settings.closures.doors && toggledClosures(body, 'doors').length === 0;
  const cautions = [
    lacksDoors && `The ${body.name} has no doors that a show can open.`,
    durationMs > oldMaxMs && `Older car software may refuse a show longer than ${clock(oldMaxMs)}.`,
    report.budgets.closures.length > 0 && 'Parts of the car move, so leave room around it.',
  ];
  const title = [info.title ?? parse(songPath).name, info.artist].filter(Boolean).join(' by ');
  printSummary(`Made ${join(folder, SEQUENCE_FILE)} and ${AUDIO_FILE}`, {
    Song: [`${title}, ${clock(analysis.durationMs)}`],
    ...musicRows(analysis),
    Show: [`${nameOf(body)}, ${settings.intensity}, seed ${settings.seed}: ${report.state}`],
    ...budgetRows(report.budgets, body),
    ...violationRows(report.violations, body),
    Notes: [...notes.map((found) => note(found)), ...cautions.filter((text) => text !== false)],
    Next: [
      `Put the ${SHOW_FOLDER} folder at the top level of a USB drive (exFAT or`,
      'FAT32, with no TeslaCam folder) and plug it into the car. Then open',
      'Toybox > Light Show > Schedule Show. Another --seed is another take.',
    ],
  });
}

export async function make(songPath: string, options: MakeOptions, threads: Threads) {
  const { model: carModel, closures, intensity, seed } = options;
  const settings = { ...DEFAULT_SETTINGS, carModel, closures, intensity, seed };
  const folder = showFolderFor(options.out);
  const signal = cancelOnInterrupt();
  const claimPlace = () => filesToReplace(folder, songPath, options.force);

  async function write(draft: string): Promise<DraftedShow> {
    const drafted = await withProgressBar((onProgress) =>
      draftShow(songPath, settings, draft, { threads, signal, onProgress }),
    );
    stopIfCancelled(signal);
    claimPlace(); // Another run may have finished meanwhile.
    return drafted;
  }

  try {
    const made = await viaDraftFolder(folder, write, claimPlace());
    print(songPath, folder, settings, made);
  } catch (error) {
    complain(error, songPath);
  }
}
