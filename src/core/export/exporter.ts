import { makeObservable, observableRef, runInAction } from 'mobx';
import { problemOf, type Problem } from '../failure';
import type { Platform } from '../ports/platform';
import type { OpenShow } from '../preview/openShow';
import type { Licence } from '../purchase/licence';
import { saveToDrive, type DriveRequest } from './saveToDrive';
import { DEFAULT_BASE_NAME, SHOW_FOLDER, writeShowFiles, type ExportJob } from './showFiles';

export interface Delivery {
  readonly kind: 'delivered';
  readonly way: 'saved' | 'shared' | 'downloaded';
  readonly baseName: string;
}

export type ExportOutcome =
  | Delivery
  | { kind: 'previewOnly' | 'invalid' | 'locked' | 'busy' | 'dismissed' | 'cancelled' }
  | { kind: 'failed'; problem: Problem };

interface ShareRequest {
  readonly baseName?: string;
  /** Asks the user, where the device cannot say whether they shared or backed out. */
  readonly wasSent?: () => Promise<boolean>;
}

/** `waiting` is for the user or the system: a picker, a question or the share sheet. */
type Activity = { kind: 'idle' | 'waiting' } | { kind: 'writing'; fraction: number };

/** Validates, checks the entitlement, writes and hands over, in that order and one show at a time. */
export class Exporter {
  activity: Activity = { kind: 'idle' };
  private running: AbortController | undefined;

  constructor(
    private readonly platform: Platform,
    private readonly licence: Licence,
  ) {
    makeObservable(this, { activity: observableRef });
  }

  share(
    show: OpenShow,
    { baseName = DEFAULT_BASE_NAME, wasSent }: ShareRequest = {},
  ): Promise<ExportOutcome> {
    const { scratch, shareSheet } = this.platform;
    return this.export(show, async (job) => {
      job.onProgress?.(0);
      await scratch.remove(SHOW_FOLDER); // It may hold the last show, under another name.
      await writeShowFiles(await scratch.subfolder(SHOW_FOLDER), baseName, job);
      this.report({ kind: 'waiting' });
      const result = await shareSheet.offer({ name: SHOW_FOLDER, isFolder: true });
      if (result === 'dismissed') return undefined;
      if (result === 'unconfirmed' && !(await wasSent?.())) return undefined;
      return { kind: 'delivered', way: result === 'unconfirmed' ? 'shared' : result, baseName };
    });
  }

  saveToDrive(show: OpenShow, request: DriveRequest): Promise<ExportOutcome> {
    return this.export(show, async (job) => {
      const picked = await this.platform.picker.folder?.();
      const baseName = picked && (await saveToDrive(picked, request, job));
      return baseName ? { kind: 'delivered', way: 'saved', baseName } : undefined;
    });
  }

  cancel(): void {
    this.running?.abort();
  }

  private async export(
    show: OpenShow,
    deliver: (job: ExportJob) => Promise<Delivery | undefined>,
  ): Promise<ExportOutcome> {
    const { source, take, body, excerpt } = show;
    const isCounted = source.kind === 'stored';
    if (this.running) return { kind: 'busy' };
    if (source.kind === 'sample') return { kind: 'previewOnly' };
    if (take.report.state === 'fail') return { kind: 'invalid' };
    if (isCounted && !this.licence.mayExport(show.id)) return { kind: 'locked' };

    const { signal } = (this.running = new AbortController());
    this.report({ kind: 'waiting' });
    try {
      const delivery = await deliver({
        timeline: take.timeline,
        body,
        excerpt,
        song: await source.openSong(),
        media: this.platform.media,
        signal,
        onProgress: (fraction) => {
          if (this.running?.signal === signal) this.report({ kind: 'writing', fraction });
        },
      });
      if (!delivery) return { kind: 'dismissed' }; // Backing out costs nothing.
      // The user has the show, even if this device is too full to note it. It then goes uncounted.
      if (isCounted) await Promise.allSettled([this.licence.countExport(show.id)]);
      return delivery;
    } catch (error) {
      return signal.aborted ? { kind: 'cancelled' } : { kind: 'failed', problem: problemOf(error) };
    } finally {
      this.running = undefined;
      this.report({ kind: 'idle' });
    }
  }

  private report(activity: Activity): void {
    runInAction(() => (this.activity = activity));
  }
}
