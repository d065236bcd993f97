import { action, computed, makeObservable, observableRef } from 'mobx';
import { byTrack, lift, type Clip, type Place } from '@/engine/editing/clip';
import type { Frames } from '@/engine/editing/frames';
import { stillHolds } from '@/engine/editing/notes';
import { changesOf, patched, type Patch } from '@/engine/editing/patch';
import { erased, fitted, stamped } from '@/engine/editing/stamp';
import type { ShowSettings } from '@/engine/show/settings';
import type { Timeline } from '@/engine/show/timeline';
import { judged, type Take } from '../library/take';
import type { OpenShow } from '../preview/openShow';
import { History } from './history';
import type { Selection } from './selection';

/** All that undo brings back, bytes aside. */
interface Moment extends Pick<Take, 'settings' | 'notes' | 'editedManually'> {
  readonly places: readonly Place[];
  readonly range: Frames | null;
}

interface Step {
  readonly patches: readonly Patch[];
  readonly before: Moment;
  readonly after: Moment;
}

export interface Change {
  readonly timeline: Timeline;
  readonly settings?: ShowSettings;
  /** Sets what is selected afterwards. */
  readonly select?: () => void;
}

/** Clips to put on the show: in place of the selected ones, unless `onto` says what lies beneath. */
export interface Placing {
  readonly clips: readonly Clip[];
  readonly onto?: Timeline;
}

export interface Permission {
  readonly isGranted: () => boolean;
  readonly onRefused: () => void;
}

const MAX_HISTORY_BYTES = 256_000_000;
const PLACE_BYTES = 48;

/** More than this cannot be stamped on every frame of a drag, and moves as outlines instead. */
const LIVE_LIMITS = { clips: 400, tracks: 8, bytes: 1_000_000 };

function bytesHeldBy({ patches, before, after }: Step): number {
  const placeBytes = PLACE_BYTES * (before.places.length + after.places.length);
  return patches.reduce((bytes, patch) => bytes + 2 * patch.after.length, placeBytes);
}

/** The only way by which the editor changes a show: each change is judged, saved and undoable. */
export class Draft {
  /** What the gesture under way would do. The show knows nothing of it yet. */
  proposal: Placing | null = null;
  readonly history = new History(bytesHeldBy, MAX_HISTORY_BYTES);
  /** The show's take, for as long as nothing else replaces that. */
  take: Take;

  /** What the selected clips cover, which comes back for as long as they keep moving. */
  private floating: { clips: readonly Clip[]; over: Timeline } | undefined;

  constructor(
    private readonly show: OpenShow,
    private readonly selection: Selection,
    private readonly permission: Permission,
  ) {
    this.take = show.take;
    makeObservable(this, {
      proposal: observableRef,
      shownTimeline: computed,
      propose: action,
      accept: action,
      place: action,
      commit: action,
      undo: action,
      redo: action,
    });
  }

  /** False once something else, such as Reroll, has replaced the show's take. */
  get isCurrent(): boolean {
    return this.show.take === this.take;
  }

  get timeline(): Timeline {
    return this.show.take.timeline;
  }

  get shownClips(): readonly Clip[] {
    return this.proposal?.clips ?? this.selection.clips;
  }

  get shownTimeline(): Timeline {
    const { proposal, timeline } = this;
    if (!proposal || proposal.clips.length > LIVE_LIMITS.clips) return timeline;
    const tracks = [...byTrack(proposal.clips).keys()];
    const bytes = tracks.flatMap(({ channels }) => channels).length * timeline.frameCount;
    if (tracks.length > LIVE_LIMITS.tracks || bytes > LIVE_LIMITS.bytes) return timeline;
    return stamped(proposal.onto ?? this.beneathSelection(), fitted(proposal.clips, timeline));
  }

  /** Refusing leads the user to the unlock. */
  mayEdit(): boolean {
    if (!this.permission.isGranted()) this.permission.onRefused();
    return this.permission.isGranted() && this.isCurrent;
  }

  propose(proposal: Placing | null): void {
    this.proposal = proposal;
  }

  accept(): void {
    const { proposal } = this;
    const { keyframe } = this.selection;
    this.proposal = null;
    if (!proposal) return;
    this.place(proposal);
    this.selection.setKeyframe(keyframe);
  }

  /** The clips become the selection. */
  place({ clips: wanted, onto = this.beneathSelection() }: Placing): void {
    const clips = fitted(wanted, onto);
    this.commit({ timeline: stamped(onto, clips), select: () => this.selection.setClips(clips) });
    this.floating = { clips, over: onto };
  }

  /** Gives whether anything changed. What changes nothing is no edit, and no step to undo. */
  commit({ timeline: wanted, settings = this.show.settings, select }: Change): boolean {
    if (!this.mayEdit()) return false;
    const before = this.moment();
    const { patches, timeline } = changesOf(this.timeline, wanted);
    select?.();
    if (patches.length === 0 && settings === before.settings) return false;

    const notes = before.notes.filter((note) => stillHolds(note, timeline, this.show.body));
    this.setTake({ timeline, settings, notes, editedManually: true });
    this.history.record({ patches, before, after: this.moment() });
    return true;
  }

  /** Gives the patches that it took back. */
  undo(): readonly Patch[] {
    return this.history.canUndo && this.mayEdit() ? this.goTo(this.history.back(), 'before') : [];
  }

  redo(): readonly Patch[] {
    return this.history.canRedo && this.mayEdit() ? this.goTo(this.history.forward(), 'after') : [];
  }

  private goTo(step: Step, state: 'before' | 'after'): readonly Patch[] {
    const { places, range, ...facts } = step[state];
    const timeline = patched(this.timeline, step.patches, state);
    this.setTake({ ...facts, timeline });
    if (range) this.selection.setRange(range);
    else this.selection.setClips(places.map((place) => lift(timeline, place)));
    return step.patches;
  }

  private setTake(fields: Omit<Take, 'origin' | 'report'>): void {
    this.floating = undefined;
    this.take = judged({ ...this.take, ...fields });
    this.show.edit(this.take);
  }

  private beneathSelection(): Timeline {
    const { clips } = this.selection;
    if (this.floating?.clips !== clips)
      this.floating = { clips, over: erased(this.timeline, clips) };
    return this.floating.over;
  }

  private moment(): Moment {
    const { settings, notes, editedManually } = this.show.take;
    const { clips, range } = this.selection;
    // A clip keeps its timeline alive, so only its place is remembered.
    const places = clips.map(({ track, startFrame, endFrame }) => ({
      track,
      startFrame,
      endFrame,
    }));
    return { settings, notes, editedManually, places, range };
  }
}
