import dayjs from 'dayjs';
import { makeObservable, observableRef, runInAction } from 'mobx';
import type { Library } from '../library/library';
import { outranks, type Version } from '../library/version';
import type { PickedFile, ShareResult } from '../ports/files';
import type { Platform } from '../ports/platform';
import type { Holdings } from '../sync/libraryFiles';
import { readBackup } from './readBackup';
import { writeBackup } from './writeBackup';

/** The whole library as one file, and back. */
export class Backups {
  /** From 0 to 1 while one is written or read, else null. */
  progress: number | null = null;

  constructor(
    private readonly platform: Platform,
    private readonly library: Library,
    private readonly holdings: Holdings,
  ) {
    makeObservable(this, { progress: observableRef });
  }

  create(): Promise<ShareResult> {
    const { scratch, shareSheet, nowMs } = this.platform;
    const name = `car-light-show-${dayjs(nowMs()).format('YYYY-MM-DD')}.tar`;
    return this.run(async (onProgress) => {
      await scratch.write(name, (sink) => writeBackup(sink, this.holdings, onProgress));
      return shareSheet.offer({ name, isFolder: false });
    });
  }

  /** Adds the shows that are missing, deleted or older here, and gives their number. It removes nothing. */
  restore(file: PickedFile): Promise<number> {
    const { shelf, licence } = this.holdings;
    const restoring = this.run(async (onProgress) => {
      const documents = await readBackup(file, this.holdings, onProgress);
      const versions = documents.flatMap((saved) =>
        'show' in saved && saved.content ? this.overAnyDeletion(saved) : [],
      );
      const stored = await shelf.merge(versions);
      for (const saved of documents) {
        if ('entitlement' in saved) await licence.adopt(saved.entitlement);
      }
      return stored.filter(({ keptFor }) => !keptFor).length;
    });
    return restoring.finally(() => file.release());
  }

  /** Restoring a deleted show is a new change, so that it comes back on the other devices too. */
  private overAnyDeletion({ show, content }: Version): Version {
    const own = this.holdings.shelf.shows.get(show.id);
    const isRevived = own?.deletedAt && !show.keptFor && outranks(own, show);
    return { show: isRevived ? this.library.reviser.revised(own, show) : show, content };
  }

  private async run<Result>(
    job: (onProgress: (fraction: number) => void) => Promise<Result>,
  ): Promise<Result> {
    const setProgress = (progress: number | null) =>
      void runInAction(() => (this.progress = progress));
    const releaseSongs = this.holdings.shelf.songFiles.hold();
    setProgress(0);
    try {
      return await job((fraction) => {
        if (this.progress !== null) setProgress(fraction);
      });
    } finally {
      await releaseSongs();
      setProgress(null);
    }
  }
}
