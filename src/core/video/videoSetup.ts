import { action, computed, makeObservable, observableRef } from 'mobx';
import { singleCar, type Fleet } from '@/engine/show/fleet';
import { highlightCut, soundOf, wholeShowCut, type Cut } from '@/engine/video/cut';
import type { VideoAspect } from '@/engine/video/format';
import {
  bestStartMs,
  highlightLengthsMs,
  highlightStartsMs,
  nearestStartMs,
} from '@/engine/video/highlight';
import type { TitleCard } from '@/engine/video/titleCard';
import type { Filming, Paint } from '../ports/stage';
import type { VideoPlan } from '../ports/video';
import type { OpenShow } from '../preview/openShow';
import type { VideoScope } from './videoJob';

interface Choices {
  readonly aspect: VideoAspect;
  readonly scope: VideoScope;
  /** One of `VideoSetup.lengthsMs`. */
  readonly lengthMs: number;
  /** Null leaves it to the app where a highlight starts. */
  readonly movedToMs: number | null;
  readonly hasTitleCard: boolean;
}

/** What the user chooses before a render. It starts as the shortest vertical highlight. */
export class VideoSetup {
  choices: Choices;

  constructor(
    readonly show: OpenShow,
    scope: VideoScope = 'single',
  ) {
    const [lengthMs] = this.lengthsMs;
    this.choices = {
      aspect: 'vertical',
      scope,
      lengthMs,
      movedToMs: null,
      hasTitleCard: true,
    };
    makeObservable<this, 'startMs' | 'bestStartMs'>(this, {
      choices: observableRef,
      lengthMs: computed,
      startsMs: computed,
      bestStartMs: computed,
      startMs: computed,
      cut: computed,
      filming: computed,
      fleet: computed,
      choose: action,
    });
  }

  /** The highlights that fit, and last the whole show. */
  get lengthsMs(): number[] {
    return [...highlightLengthsMs(this.show.durationMs), this.show.durationMs];
  }

  /** Sync may replace the show with one that the chosen length no longer fits. */
  get lengthMs(): number {
    const { lengthMs } = this.choices;
    return this.lengthsMs.includes(lengthMs) ? lengthMs : this.show.durationMs;
  }

  get isHighlight(): boolean {
    return this.lengthMs < this.show.durationMs;
  }

  get startsMs(): number[] {
    return highlightStartsMs(this.show.music, this.show.durationMs, this.lengthMs);
  }

  get isMoved(): boolean {
    return this.startMs !== this.bestStartMs;
  }

  get cut(): Cut {
    return this.isHighlight
      ? highlightCut(this.startMs, this.lengthMs)
      : wholeShowCut(this.lengthMs);
  }

  get filming(): Filming {
    return { aspect: this.choices.aspect, cut: this.cut };
  }

  get fleet(): Fleet {
    return this.choices.scope === 'fleet' ? this.show.fleet : singleCar(this.show.body.id);
  }

  choose(changes: Partial<Choices>): void {
    this.choices = { ...this.choices, ...changes };
  }

  plan(titleCard: TitleCard, paint: Paint): VideoPlan {
    return {
      ...this.filming,
      fleet: this.fleet,
      paint,
      sound: soundOf(this.cut, this.show.excerpt),
      titleCard: this.choices.hasTitleCard ? titleCard : null,
    };
  }

  private get bestStartMs(): number {
    return bestStartMs(this.show.music, this.show.durationMs, this.lengthMs);
  }

  private get startMs(): number {
    return nearestStartMs(this.startsMs, this.choices.movedToMs ?? this.bestStartMs);
  }
}
