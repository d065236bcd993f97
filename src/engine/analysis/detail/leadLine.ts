import { argMax, mean } from '../../math/statistics';
import { CURVE_STEP_MS } from '../analysis';
import {
  CANDIDATES,
  TONAL_FRAME_MS,
  type Features,
  type LeadCandidates,
} from '../features/features';
import { CENTS_PER_SEMITONE } from '../features/tuning';

/** What a leap costs the line, in the unit of the candidates' salience. */
const COST_PER_SEMITONE = 0.06;
const MAX_LEAP_COST = 0.7;
/** A pitch that strays this far from a note's mean starts another note; less is vibrato. */
const NOTE_REACH_SEMITONES = 0.7;
/** A note of a single frame is believed only as part of a run. */
const MAX_RUN_SEMITONES = 4.5;
const MIN_SALIENCE = 0.88;

/** The lead as a MIDI note for each step of the overall `levels`, and 0 where no line leads. */
export function traceLead({ lead, tuningCents }: Features, levels: readonly number[]): number[] {
  const notes = toNotes(smoothestPath(lead), tuningCents);
  return levels.map((level, step) => {
    const frame = Math.round(((step + 0.5) * CURVE_STEP_MS) / TONAL_FRAME_MS);
    return level > 0 && frame < notes.length ? notes[frame] : 0;
  });
}

/** One candidate per frame, by Viterbi's algorithm: the most salience for the fewest leaps. */
function smoothestPath({ pitch, salience }: LeadCandidates): LeadCandidates {
  const frameCount = pitch.length / CANDIDATES;
  const totals = new Float64Array(salience);
  const cameFrom = new Int32Array(pitch.length);
  for (let entry = CANDIDATES; entry < pitch.length; entry++) {
    const frameStart = entry - (entry % CANDIDATES);
    let best = -Infinity;
    for (let earlier = frameStart - CANDIDATES; earlier < frameStart; earlier++) {
      const leapCost = COST_PER_SEMITONE * Math.abs(pitch[entry] - pitch[earlier]);
      const total = totals[earlier] - Math.min(MAX_LEAP_COST, leapCost);
      if (total > best) {
        best = total;
        cameFrom[entry] = earlier;
      }
    }
    totals[entry] += best;
  }

  const path = { pitch: new Float32Array(frameCount), salience: new Float32Array(frameCount) };
  let entry = argMax(totals, pitch.length - CANDIDATES);
  for (let frame = frameCount - 1; frame >= 0; frame--, entry = cameFrom[entry]) {
    path.pitch[frame] = pitch[entry];
    path.salience[frame] = salience[entry];
  }
  return path;
}

function toNotes({ pitch, salience }: LeadCandidates, tuningCents: number): Uint8Array {
  const notes = new Uint8Array(pitch.length);
  for (let start = 0, end = 1; start < pitch.length; start = end++) {
    let centre = pitch[start];
    for (; end < pitch.length && Math.abs(pitch[end] - centre) < NOTE_REACH_SEMITONES; end++) {
      centre += (pitch[end] - centre) / (end - start + 1);
    }
    const isInRun =
      start > 0 &&
      end < pitch.length &&
      Math.max(Math.abs(pitch[start - 1] - centre), Math.abs(pitch[end] - centre)) <=
        MAX_RUN_SEMITONES;
    if ((end - start > 1 || isInRun) && mean(salience, start, end) >= MIN_SALIENCE) {
      notes.fill(Math.round(centre - tuningCents / CENTS_PER_SEMITONE), start, end);
    }
  }
  return notes;
}
