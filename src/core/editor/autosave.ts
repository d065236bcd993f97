import { action, makeObservable, observableRef, runInAction } from 'mobx';
import { packingSteps } from '@/engine/show/packedTimeline';
import type { Timeline } from '@/engine/show/timeline';
import { problemOf, type Problem } from '../failure';

/** Timers are too coarse to give way after every channel. */
const SLICE_MS = 4;
const RETRY_MS = 3_000;

const nextTask = () => new Promise<void>((resolve) => setTimeout(resolve));

/** Leaves the timeline packed, so that saving it costs next to nothing. */
async function packBetweenFrames(timeline: Timeline): Promise<void> {
  const steps = packingSteps(timeline);
  let sliceEndMs = 0;
  do {
    if (Date.now() < sliceEndMs) continue;
    await nextTask();
    sliceEndMs = Date.now() + SLICE_MS;
  } while (!steps.next().done);
}

/**
 * Saves each edit straight after it is shown. Those that come during a save share the next one, and
 * a save that fails is tried again until it works.
 */
export class Autosave {
  /** Some edit is not stored yet. */
  isBehind = false;
  problem: Problem | null = null;
  private editCount = 0;
  private isWorking = false;
  private retry: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly timeline: () => Timeline,
    private readonly save: () => Promise<void>,
  ) {
    makeObservable(this, { isBehind: observableRef, problem: observableRef, request: action });
  }

  request(): void {
    this.editCount++;
    this.isBehind = true;
    if (!this.isWorking) void this.catchUp();
  }

  /** Without pausing between frames: for when the app is about to stop. */
  async saveNow(): Promise<void> {
    if (!this.isBehind) return;
    const { editCount } = this;
    const problem = await this.save().then(() => null, problemOf);
    clearTimeout(this.retry);
    if (problem) this.retry = setTimeout(() => void this.saveNow(), RETRY_MS);
    runInAction(() => {
      this.problem = problem;
      if (!problem && editCount === this.editCount) this.isBehind = false;
    });
  }

  private async catchUp(): Promise<void> {
    this.isWorking = true;
    for (let triedCount = 0; triedCount < this.editCount;) {
      triedCount = this.editCount;
      await packBetweenFrames(this.timeline());
      if (triedCount === this.editCount) await this.saveNow();
    }
    this.isWorking = false;
  }
}
