import { addScaled, dot, exceeds, mixed } from '../../dsp/curves';
import { meansBetween } from '../../dsp/table';
import { mean } from '../../math/statistics';
import { BAND_COUNT, type Features } from '../features/features';
import type { Run } from './runs';

// Players come in and drop out at the start of a bar.

/** A change has to last this long, and is measured against as long before it. */
const CONTEXT_BEATS = 4;

/** Large where a level both jumps and stays up, as at a drop or after a stop. */
export function arrivals(levels: Float32Array): Float32Array {
  return levels.map((level, beat) => {
    if (beat < CONTEXT_BEATS / 2) return 0;
    const lasting =
      mean(levels, beat, beat + CONTEXT_BEATS) - mean(levels, beat - CONTEXT_BEATS, beat);
    return Math.max(0, level - levels[beat - 1]) * Math.max(0, lasting);
  });
}

/** Large on the one beat from which the sound differs most from before, as at a new section. */
export function newSounds({ bandPower }: Features, beats: Run): Float32Array {
  const edges = beats.map((frame) => frame - 1);
  const levels = meansBetween(bandPower, BAND_COUNT, edges).map((power) =>
    Math.sqrt(Math.sqrt(power)),
  );
  const context = CONTEXT_BEATS * BAND_COUNT;
  const rises = mixed(levels.subarray(context), levels, -1);
  const lasting = new Float32Array(Math.max(0, rises.length - context + BAND_COUNT));
  for (let at = 0; at < context; at += BAND_COUNT) addScaled(lasting, rises.subarray(at), 1);

  const changes = new Float32Array(beats.length);
  for (let at = 0; at < lasting.length; at += BAND_COUNT) {
    const change = lasting.subarray(at, at + BAND_COUNT);
    changes[CONTEXT_BEATS + at / BAND_COUNT] = Math.sqrt(dot(change, change));
  }
  return changes.map((change, beat) =>
    exceeds(changes, beat - CONTEXT_BEATS + 1, beat + CONTEXT_BEATS, change) ? 0 : change,
  );
}
