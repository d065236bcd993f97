import {
  action,
  compareStructural,
  computed,
  makeObservable,
  observableRef,
  runInAction,
} from 'mobx';
import type { Analysis } from '@/engine/analysis/analysis';
import { BODIES, type CarModel } from '@/engine/cars/bodies';
import type { CarBody } from '@/engine/cars/profiles';
import { excerptOf, type Excerpt } from '@/engine/show/excerpt';
import { starterFleet, type Fleet } from '@/engine/show/fleet';
import type { ShowSettings } from '@/engine/show/settings';
import { showMusic } from '@/engine/show/showMusic';
import { timelineDurationMs, type Timeline } from '@/engine/show/timeline';
import { Autosave } from '../editor/autosave';
import { problemOf, type Problem } from '../failure';
import type { Library } from '../library/library';
import { generatedTake, judged, rerolledTake, type Take } from '../library/take';
import type { Platform } from '../ports/platform';
import type { SimulatedShow } from '../ports/stage';
import type { Preferences } from '../preferences';
import { loadSound, type Sound } from './loadSound';
import { Playback } from './playback';
import type { ShowSource } from './showSource';
import { simulated } from './simulatedShow';

export interface ShowServices {
  readonly platform: Platform;
  readonly library: Library;
  readonly preferences: Preferences;
}

/** Each is a whole timeline, so the way back through rerolls is bounded by their total length. */
const MAX_EARLIER_FRAMES = 120_000;

/** The show on screen. A change shows at once, and is taken back if it cannot be saved. */
export class OpenShow {
  take: Take;
  /** The takes that rerolls replaced, latest last. */
  earlierTakes: readonly Take[] = [];
  ownFleet: Fleet | null;
  soundProblem: Problem | null = null;
  readonly playback: Playback;
  readonly autosave: Autosave;

  /** Trails an edit until that is packed, so that neither packing nor simulating delays its verdict. */
  private stagedTimeline: Timeline;
  private sound: Sound | undefined;
  private loading: AbortController | undefined;

  constructor(
    readonly source: ShowSource,
    private readonly services: ShowServices,
  ) {
    this.take = source.take;
    this.stagedTimeline = source.take.timeline;
    this.ownFleet = source.fleet;
    this.autosave = new Autosave(
      () => this.take.timeline,
      () => this.stageAndSave(),
    );
    this.playback = new Playback(() => ({
      excerpt: this.excerpt,
      durationMs: this.durationMs,
      delayMs: services.preferences.current.previewDelayMs,
    }));
    makeObservable<this, 'stagedTimeline' | 'stageAndSave'>(this, {
      take: observableRef,
      stagedTimeline: observableRef,
      earlierTakes: observableRef,
      ownFleet: observableRef,
      soundProblem: observableRef,
      settings: computed,
      durationMs: computed,
      music: computed,
      fleet: computed,
      stageShow: computed,
      setTake: action,
      edit: action,
      follow: action,
      stageAndSave: action,
      setFleet: action,
    });
  }

  get id(): string {
    return this.source.id;
  }

  /** The same object through any edit of the lights, so what follows from it is not worked out again. */
  get settings(): ShowSettings {
    return this.take.settings;
  }

  get body(): CarBody<CarModel> {
    return BODIES[this.settings.carModel];
  }

  get durationMs(): number {
    return timelineDurationMs(this.take.timeline);
  }

  get excerpt(): Excerpt {
    return excerptOf(this.source.analysis.durationMs, this.settings.trim);
  }

  get music(): Analysis {
    return showMusic(this.source.analysis, this.settings);
  }

  get fleet(): Fleet {
    return this.ownFleet ?? starterFleet(this.body.id);
  }

  get stageShow(): SimulatedShow {
    const { sections, phrasesMs } = this.music;
    return simulated({
      timeline: this.stagedTimeline,
      music: { sections, phrasesMs },
      seed: this.settings.seed,
    });
  }

  reroll(): Promise<void> {
    return this.moveOnTo(
      rerolledTake(this.source.analysis, this.take, this.services.platform.newSeed),
    );
  }

  /** Whether `settings` would replace lights that the user edited by hand. */
  wouldDiscardEdits(settings: ShowSettings): boolean {
    const { origin, editedManually } = this.take;
    return (
      editedManually && origin === 'generated' && !compareStructural(settings, this.take.settings)
    );
  }

  async applySettings(settings: ShowSettings): Promise<void> {
    if (compareStructural(settings, this.take.settings)) return;
    if (this.take.origin === 'imported') await this.setTake(judged({ ...this.take, settings }));
    else await this.moveOnTo(generatedTake(this.source.analysis, settings));
  }

  async restorePreviousTake(): Promise<void> {
    const previous = this.earlierTakes.at(-1);
    if (previous) await this.setTake(previous, this.earlierTakes.slice(0, -1));
  }

  async setTake(take: Take, earlierTakes: readonly Take[] = []): Promise<void> {
    const before = { take: this.take, earlierTakes: this.earlierTakes };
    Object.assign(this, { take, earlierTakes });
    if (!compareStructural(take.settings.trim, before.take.settings.trim)) this.playback.seek(0);
    try {
      await this.stageAndSave();
    } catch (error) {
      const stagedTimeline = before.take.timeline;
      if (this.take === take) runInAction(() => Object.assign(this, before, { stagedTimeline }));
      throw error;
    }
  }

  /** An edit by hand is never taken back: if it cannot be saved, `autosave` says so. */
  edit(take: Take): void {
    Object.assign(this, { take, earlierTakes: [] });
    this.autosave.request();
  }

  /** Shows a take that is stored already, as one from another device is. Unsaved edits come first. */
  follow(take: Take): void {
    if (this.autosave.isBehind) void this.autosave.saveNow();
    else Object.assign(this, { take, earlierTakes: [], stagedTimeline: take.timeline });
  }

  async setFleet(fleet: Fleet): Promise<void> {
    this.ownFleet = fleet;
    if (this.source.kind === 'stored') await this.services.library.saveFleet(this.id, fleet);
  }

  async loadSound(): Promise<void> {
    if (this.loading) return;
    const { signal } = (this.loading = new AbortController());
    try {
      const song = await this.source.openSong();
      const sound = await loadSound(
        song,
        this.source.analysis.durationMs,
        this.services.platform,
        signal,
      );
      if (signal.aborted) {
        sound.release();
        return;
      }
      this.sound = sound;
      this.playback.attach(sound.player);
      runInAction(() => (this.soundProblem = null));
    } catch (error) {
      if (signal.aborted) return;
      this.releaseSound();
      runInAction(() => (this.soundProblem = problemOf(error)));
    }
  }

  releaseSound(): void {
    this.loading?.abort();
    this.playback.detach();
    this.sound?.release();
    this.loading = this.sound = undefined;
  }

  private moveOnTo(take: Take): Promise<void> {
    const keptCount = Math.ceil(MAX_EARLIER_FRAMES / this.take.timeline.frameCount);
    return this.setTake(take, [...this.earlierTakes, this.take].slice(-keptCount));
  }

  private async stageAndSave(): Promise<void> {
    this.stagedTimeline = this.take.timeline;
    if (this.source.kind === 'stored') await this.services.library.saveTake(this.id, this.take);
  }
}
