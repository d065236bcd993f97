import type { Analysis, Band } from '../../analysis/analysis';
import { range } from '../../math/numbers';
import { median } from '../../math/statistics';
import { lengthMs, type Span } from '../../math/time';
import { FREE_TIME, MAX_BEAT_MS, type Moment } from './moments';
import { timesIn } from './song';

/** One place in the bar that a phrase keeps playing, with its usual sound in each band. */
interface Slot extends Readonly<Record<Band, number>> {
  readonly index: number;
  /** In beats from the bar's start, as played: a swung eighth comes late. */
  readonly place: number;
  /** The mean over the phrase's bars. */
  readonly strength: number;
}

/** A phrase's bars laid over one another: the rhythm that they share. */
export interface Groove {
  readonly beatMs: number;
  readonly beatsPerBar: number;
  readonly slots: readonly Slot[];
}

const SLOTS_PER_BEAT = 4;
/** With felt beats in less of a phrase than this, it is in free time. */
const MIN_BEAT_COVER = 0.5;
/** A slot belongs to the groove when this share of the bars play it; sixteenths need more. */
const MIN_SHARE_OF_BARS = [0.5, 0.7, 0.55, 0.7];
/** Of the strongest slot. */
const MIN_OFF_BEAT_SHARE = 0.2;
/** Loose playing must not push a slot out of a figure. */
const GAP_TOLERANCE = 0.95;

export function slotOf({ place }: Moment): number {
  return Math.round(place * SLOTS_PER_BEAT);
}

function isBeat({ index }: Slot): boolean {
  return index % SLOTS_PER_BEAT === 0;
}

function usualSound(index: number, plays: readonly Moment[], bars: number): Slot {
  const slot = { index, place: 0, strength: 0, low: 0, mid: 0, high: 0 };
  for (const { place, strength, low, mid, high } of plays) {
    slot.place += place / plays.length;
    slot.strength += strength / bars;
    slot.low += low / bars;
    slot.mid += mid / bars;
    slot.high += high / bars;
  }
  return slot;
}

/** The slots that enough of the bars have a moment in. */
function sharedSlots(moments: readonly Moment[], bars: number, beatsPerBar: number): Slot[] {
  const bySlot = range(SLOTS_PER_BEAT * beatsPerBar).map((): Moment[] => []);
  for (const moment of moments) {
    const index = slotOf(moment);
    if (moment.place !== FREE_TIME && index < bySlot.length) bySlot[index].push(moment);
  }
  return bySlot
    .map((plays, index) => usualSound(index, plays, bars))
    .filter(
      ({ index }) => bySlot[index].length >= bars * MIN_SHARE_OF_BARS[index % SLOTS_PER_BEAT],
    );
}

/** Null in free time. */
export function grooveOf(
  { beatsMs, beatsPerBar }: Analysis,
  span: Span,
  moments: readonly Moment[],
): Groove | null {
  const beats = moments.filter(({ isOnBeat }) => isOnBeat);
  const gridMs = timesIn(beatsMs, span);
  const beatMs = median(gridMs.slice(1).map((atMs, index) => atMs - gridMs[index]));
  if (beatMs > MAX_BEAT_MS || beats.length * beatMs <= MIN_BEAT_COVER * lengthMs(span)) return null;

  const bars = beats.length / beatsPerBar;
  // Beats that the music leaves out are no part of it, so the light before them rings on.
  const played = sharedSlots(
    moments.filter(({ strength }) => strength > 0),
    bars,
    beatsPerBar,
  );
  return {
    beatMs,
    beatsPerBar,
    slots: played.some(isBeat) ? played : sharedSlots(beats, bars, beatsPerBar),
  };
}

/** 3 for the downbeat, 2 for the bar's other strong beat, 1 for a weak beat, 0 between beats. */
function stressOf(slot: Slot, beatsPerBar: number): number {
  if (!isBeat(slot)) return 0;
  if (slot.index === 0) return 3;
  return 2 * slot.index === SLOTS_PER_BEAT * beatsPerBar ? 2 : 1;
}

/**
 * The rhythm that a pattern repeats in every bar: the best slots that lie `gapMs` apart, each with
 * the time to the next. The best are the most stressed, or else the ones that are hit hardest.
 */
export function figureOf(
  { beatMs, beatsPerBar, slots }: Groove,
  gapMs: number,
  prefers: 'stress' | 'strength',
): { slot: Slot; lengthMs: number }[] {
  const strongest = Math.max(Number.EPSILON, ...slots.map(({ strength }) => strength));
  const stressWeight = prefers === 'stress' ? 2 : 0.05;
  const claimOf = (slot: Slot) =>
    stressWeight * stressOf(slot, beatsPerBar) + slot.strength / strongest;
  const areApart = (a: Slot, b: Slot) => {
    const beats = Math.abs(a.place - b.place);
    return Math.min(beats, beatsPerBar - beats) * beatMs >= GAP_TOLERANCE * gapMs;
  };
  const chosen: Slot[] = [];
  for (const slot of [...slots].sort((a, b) => claimOf(b) - claimOf(a) || a.index - b.index)) {
    const isHeard = isBeat(slot) || slot.strength >= MIN_OFF_BEAT_SHARE * strongest;
    if (isHeard && chosen.every((other) => areApart(slot, other))) chosen.push(slot);
  }
  chosen.sort((a, b) => a.index - b.index);
  return chosen.map((slot, at) => {
    const nextPlace = at + 1 < chosen.length ? chosen[at + 1].place : chosen[0].place + beatsPerBar;
    return { slot, lengthMs: Math.round((nextPlace - slot.place) * beatMs) };
  });
}
