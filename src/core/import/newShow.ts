import { action, makeObservable, observableRef, runInAction } from 'mobx';
import type { AnalysisProgress } from '@/engine/analysis/analysis';
import type { ShowSettings } from '@/engine/show/settings';
import type { Timeline } from '@/engine/show/timeline';
import { problemOf, type Problem } from '../failure';
import type { Library } from '../library/library';
import { generatedTake, importedTake } from '../library/take';
import type { PickedFile } from '../ports/files';
import type { Platform } from '../ports/platform';
import { createQueue } from '../queue';
import { importSong, type ImportedSong } from './importSong';

/** A song that is ready to become a show, with its finished sequence if it came with one. */
export interface Draft extends ImportedSong {
  readonly sequence: Timeline | undefined;
}

type State =
  | { kind: 'idle' }
  | { kind: 'analysing'; fileName: string; sequence?: Timeline; progress: AnalysisProgress }
  | { kind: 'refused'; fileName: string; sequence?: Timeline; problem: Problem }
  | { kind: 'ready'; draft: Draft };

/** The way from a picked song to a stored show. Until its last step, the library holds nothing of it. */
export class NewShow {
  state: State = { kind: 'idle' };
  private attempt = new AbortController();
  /** No show uses the draft's song yet, or the last one that did may be deleted meanwhile. */
  private releaseSong: (() => Promise<void>) | undefined;
  // Clearing up after one song must not meet the copying of the next.
  private readonly inTurn = createQueue();

  constructor(
    private readonly platform: Platform,
    private readonly library: Library,
  ) {
    makeObservable(this, { state: observableRef, begin: action, abandon: action });
  }

  begin(file: PickedFile, sequence?: Timeline): Promise<void> {
    void this.abandon();
    const { signal } = (this.attempt = new AbortController());
    const fileName = file.name;
    const reach = (state: State) => {
      if (!signal.aborted) runInAction(() => (this.state = state));
    };
    const onProgress = (progress: AnalysisProgress) =>
      reach({ kind: 'analysing', fileName, sequence, progress });

    onProgress({ stage: 'decode', fraction: 0 });
    return this.inTurn(async () => {
      this.releaseSong = this.library.shelf.songFiles.hold();
      try {
        const control = { signal, onProgress };
        const imported = await importSong(file, this.platform.media, this.library, control);
        reach({ kind: 'ready', draft: { ...imported, sequence } });
      } catch (error) {
        reach({ kind: 'refused', fileName, sequence, problem: problemOf(error) });
      } finally {
        file.release();
      }
    });
  }

  /** Stops the work, and removes the song's file unless a show has come to use it. */
  async abandon(): Promise<void> {
    if (this.state.kind === 'idle') return;
    this.attempt.abort();
    this.state = { kind: 'idle' };
    await this.inTurn(async () => this.releaseSong?.());
  }

  /** Gives the new show's id. */
  finish(
    { song, analysis, sequence }: Draft,
    title: string,
    settings: ShowSettings,
  ): Promise<string> {
    const take = sequence
      ? importedTake(sequence, settings.carModel)
      : generatedTake(analysis, settings);
    return this.inTurn(() => this.library.create(title, song, analysis, take));
  }
}
