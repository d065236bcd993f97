import { mixed } from '../../dsp/curves';
import { meansBetween } from '../../dsp/table';
import { range } from '../../math/numbers';
import { mean, sum } from '../../math/statistics';
import { PITCH_CLASSES, TONAL_FRAME_MS } from '../features/features';

/** Long enough to gather a broken chord. */
const MOMENT_MS = 750;
/** A moment with this share of the song's usual pitched sound gets half a vote. */
const FAINT_SHARE = 0.3;
/** A note's third and sixth harmonics lend about this share of its strength to its fifth. */
const OVERTONE_SHARE = 0.1;
const FOURTH = 5;

/** Chroma over moments that overlap by half. */
export function toMoments(chroma: Float32Array): Float32Array {
  const hopFrames = Math.round(MOMENT_MS / 2 / TONAL_FRAME_MS);
  const hopCount = Math.ceil(chroma.length / PITCH_CLASSES / hopFrames);
  const halves = meansBetween(
    chroma,
    PITCH_CLASSES,
    range(hopCount + 1).map((hop) => hop * hopFrames),
  );
  return mixed(halves.subarray(PITCH_CLASSES), halves);
}

/** Each moment has one vote, however loud. The square root keeps a drone from outvoting the scale. */
export function pitchClassVotes(moments: Float32Array): Float64Array {
  const faint = FAINT_SHARE * PITCH_CLASSES * mean(moments);
  const votes = new Float64Array(PITCH_CLASSES);
  for (let start = 0; start < moments.length && faint > 0; start += PITCH_CLASSES) {
    const total = sum(moments, start, start + PITCH_CLASSES) + faint;
    for (let note = 0; note < PITCH_CLASSES; note++) votes[note] += moments[start + note] / total;
  }
  return votes.map((vote, note) =>
    Math.sqrt(Math.max(0, vote - OVERTONE_SHARE * votes[(note + FOURTH) % PITCH_CLASSES])),
  );
}
