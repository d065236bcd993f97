import { action, computed, makeObservable, observableRef } from 'mobx';
import type { TitleCard } from '@/engine/video/titleCard';
import { baseNameFor } from '../export/driveNames';
import { removeQuietly } from '../export/showFiles';
import { Failure, problemOf, stopIfCancelled } from '../failure';
import type { ShareResult, StoredFile } from '../ports/files';
import type { Platform } from '../ports/platform';
import type { Paint, StageShow } from '../ports/stage';
import type { GalleryResult, VideoPlan } from '../ports/video';
import { createQueue } from '../queue';
import { createTimeLeft } from './timeLeft';
import type { VideoJob, VideoProgress } from './videoJob';
import type { VideoSetup } from './videoSetup';

interface Order {
  readonly show: StageShow;
  readonly openSong: () => Promise<StoredFile>;
  readonly plan: VideoPlan;
  readonly fileName: string;
  readonly signal: AbortSignal;
  readonly report: (progress: VideoProgress) => void;
}

type Handover = ShareResult | GalleryResult;

const EXTENSION = '.mp4';

/** Renders one video at a time into the scratch folder, and hands it over. */
export class VideoMaker {
  job: VideoJob | null = null;
  /** How each attempt to share or save the finished video went. */
  handovers: readonly Handover[] = [];
  private running: AbortController | undefined;
  private output: { file: StoredFile; fileName: string; release: () => void } | undefined;
  /** A job waits until the one that was cancelled before it has removed its file. */
  private readonly inTurn = createQueue();

  constructor(private readonly platform: Platform) {
    makeObservable<this, 'setJob' | 'note'>(this, {
      job: observableRef,
      handovers: observableRef,
      isRendering: computed,
      wouldLoseVideo: computed,
      render: action,
      setJob: action,
      note: action,
    });
  }

  get isRendering(): boolean {
    return this.job?.state === 'queued' || this.job?.state === 'rendering';
  }

  /** Whether `dismiss` would give up a render, or a video that is neither shared nor saved. */
  get wouldLoseVideo(): boolean {
    const isKept = this.handovers.some((result) => result !== 'dismissed' && result !== 'denied');
    return this.isRendering || (this.job?.state === 'done' && !isKept);
  }

  /** Replaces any earlier job. Says whether there is a video; if it failed, `job` says why. */
  render(setup: VideoSetup, titleCard: TitleCard, paint: Paint): Promise<boolean> {
    this.dismiss();
    const { show } = setup;
    const { aspect, scope } = setup.choices;
    const { signal } = (this.running = new AbortController());
    const job = { id: this.platform.newId(), showId: show.id, aspect, scope };
    const order: Order = {
      show: { ...show.stageShow, timeline: show.take.timeline },
      openSong: show.source.openSong,
      plan: setup.plan(titleCard, paint),
      fileName: `${baseNameFor(titleCard.title)}-${aspect}${EXTENSION}`,
      signal,
      report: (progress) => {
        if (!signal.aborted) this.setJob({ ...job, ...progress });
      },
    };
    order.report({ state: 'queued' });
    return this.inTurn(() => this.fulfil(order));
  }

  /** Cancels the job, or forgets it. A finished file stays for whichever app is still reading it. */
  dismiss(): void {
    this.running?.abort();
    this.output?.release();
    this.running = this.output = undefined;
    this.setJob(null);
  }

  async share(): Promise<void> {
    if (!this.output) return;
    const entry = { name: this.output.fileName, isFolder: false };
    this.note(await this.platform.shareSheet.offer(entry));
  }

  /** Where the gallery is denied, the video goes to the share sheet instead. */
  async save(): Promise<void> {
    if (!this.output) return;
    const result = await this.platform.gallery.add(this.output.file, this.output.fileName);
    this.note(result);
    if (result === 'denied') await this.share();
  }

  private async fulfil(order: Order): Promise<boolean> {
    const { fileName, signal, report } = order;
    try {
      await this.removeVideos();
      const file = await this.write(order);
      stopIfCancelled(signal);
      const { uri, release } = file.address();
      this.output = { file, fileName, release };
      report({ state: 'done', outputUri: uri, bytes: file.size });
      return true;
    } catch (error) {
      await removeQuietly(this.platform.scratch, [fileName]);
      report({ state: 'failed', problem: problemOf(error) });
      return false;
    }
  }

  private async removeVideos(): Promise<void> {
    const { scratch } = this.platform;
    const names = (await scratch.list()).map(({ name }) => name);
    await removeQuietly(
      scratch,
      names.filter((name) => name.endsWith(EXTENSION)),
    );
  }

  private async write({
    show,
    openSong,
    plan,
    fileName,
    signal,
    report,
  }: Order): Promise<StoredFile> {
    const { scratch, bundled, video, nowMs } = this.platform;
    const material = { show, song: await openSong(), titleFont: await bundled.titleFont() };
    const timeLeft = createTimeLeft();
    const onProgress = (fraction: number) =>
      report({ state: 'rendering', fraction, leftMs: timeLeft(fraction, nowMs()) });
    await scratch.write(fileName, (sink) =>
      video.render(material, plan, sink, { signal, onProgress }),
    );
    const file = await scratch.open(fileName);
    if (!file) throw new Failure({ kind: 'interrupted' });
    return file;
  }

  private setJob(job: VideoJob | null): void {
    this.job = job;
    this.handovers = [];
  }

  private note(result: Handover): void {
    this.handovers = [...this.handovers, result];
  }
}
