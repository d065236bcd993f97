import { BANDS, FULL_SCALE, type Analysis, type Band } from '../../analysis/analysis';
import { mean } from '../../math/statistics';

/** A time at which light could move: an attack, a beat, or both. Bands run from 0 to 1. */
export interface Moment extends Record<Band, number> {
  atMs: number;
  /** Of the attack over all bands, from 0 to 1; 0 on a beat that nothing plays. */
  strength: number;
  isOnBeat: boolean;
  /** In beats from the start of the bar, or `FREE_TIME`. */
  place: number;
  /** Counted from the song's start. */
  bar: number;
}

export const FREE_TIME = -1;

/** Attacks this close are heard as one. */
const TOGETHER_MS = 35;
/** An attack this close to a beat is that beat. */
export const ON_BEAT_MS = 50;
/** A longer gap between beats is free time. */
export const MAX_BEAT_MS = 2_500;

const SURE_BEAT_CONFIDENCE = 60;
/** An attack this strong is plain to hear in any company. */
export const CLEAR_STRENGTH = 0.1;
const NEIGHBOUR_BEATS = 3;

export function silentMoment(atMs: number): Moment {
  return { atMs, low: 0, mid: 0, high: 0, strength: 0, isOnBeat: false, place: FREE_TIME, bar: 0 };
}

function attacksOf({ hits }: Analysis): Moment[] {
  const cursors = BANDS.map((band) => ({ band, timesMs: [...hits[band].atMs, Infinity], next: 0 }));
  const attacks: Moment[] = [];
  for (;;) {
    let firstMs = Infinity;
    for (const { timesMs, next } of cursors) firstMs = Math.min(firstMs, timesMs[next]);
    if (firstMs === Infinity) return attacks;
    const attack = silentMoment(firstMs);
    for (const cursor of cursors) {
      if (cursor.timesMs[cursor.next] > firstMs + TOGETHER_MS) continue;
      attack[cursor.band] = hits[cursor.band].strength[cursor.next++] / FULL_SCALE;
    }
    attack.strength = (attack.low + attack.mid + attack.high) / BANDS.length;
    attacks.push(attack);
  }
}

/** How much of the beats before one, and how much of those after it, are marked. */
function sharesAround(marks: readonly number[], index: number): [number, number] {
  return [
    mean(marks, index - NEIGHBOUR_BEATS, index),
    mean(marks, index + 1, index + 1 + NEIGHBOUR_BEATS),
  ];
}

/**
 * A tracker counts on through held chords and pauses. Only a beat that a listener feels is lit:
 * one of a run that is played, however softly, or a gap between beats that are played clearly.
 */
function markFeltBeats(beats: readonly Moment[], confidences: readonly number[]): void {
  const played = beats.map(({ strength }) => (strength > 0 ? 1 : 0));
  const clear = beats.map(({ strength }) => (strength >= CLEAR_STRENGTH ? 1 : 0));
  const isInGroove = (index: number) => {
    const [before, after] = sharesAround(played[index] ? played : clear, index);
    return before + after >= 1 && (played[index] > 0 || before * after > 0);
  };
  beats.forEach((beat, index) => {
    beat.isOnBeat = confidences[index] >= SURE_BEAT_CONFIDENCE || isInGroove(index);
  });
}

/** Every attack and every felt beat of a song, in time order. */
export function momentsOf(music: Analysis): Moment[] {
  const { beatsMs, beatsPerBar } = music;
  const attacks = attacksOf(music);
  const downbeats = new Set(music.downbeatsMs);
  const pickupBeats = Math.max(0, beatsMs.indexOf(music.downbeatsMs[0])) % beatsPerBar;
  const moments: Moment[] = [];
  let next = 0;
  let bar = 0;
  let place = beatsPerBar - pickupBeats - 1;
  const beats = beatsMs.map((beatMs, index) => {
    const sinceMs = index > 0 ? beatMs - beatsMs[index - 1] : Infinity;
    for (; next < attacks.length && attacks[next].atMs < beatMs - ON_BEAT_MS; next++) {
      const attack = attacks[next];
      if (sinceMs <= MAX_BEAT_MS) attack.place = place + 1 - (beatMs - attack.atMs) / sinceMs;
      attack.bar = bar;
      moments.push(attack);
    }
    let beat = silentMoment(beatMs);
    for (; next < attacks.length && attacks[next].atMs <= beatMs + ON_BEAT_MS; next++) {
      if (attacks[next].strength > beat.strength) beat = attacks[next];
    }
    place = downbeats.has(beatMs) ? 0 : (place + 1) % beatsPerBar;
    if (place === 0) bar++;
    beat.place = place;
    beat.bar = bar;
    moments.push(beat);
    return beat;
  });
  markFeltBeats(beats, music.beatConfidence);
  return moments
    .concat(attacks.slice(next))
    .filter(({ isOnBeat, strength }) => isOnBeat || strength > 0);
}
