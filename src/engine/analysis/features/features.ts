import { MS_PER_SECOND } from '../../math/time';
import type { Band } from '../analysis';

export const SAMPLE_RATE_HZ = 44_100;

/** Frame `i` is centred on `i * FRAME_MS`, about 11.6 ms apart. */
export const FRAME_SAMPLES = 512;
export const FRAME_MS = (FRAME_SAMPLES * MS_PER_SECOND) / SAMPLE_RATE_HZ;

export function framesIn(durationMs: number): number {
  return Math.round(durationMs / FRAME_MS);
}

/** Tonal frame `i` is centred on `i * TONAL_FRAME_MS`, about 93 ms apart. */
export const FRAMES_PER_TONAL_FRAME = 8;
export const TONAL_FRAME_MS = FRAMES_PER_TONAL_FRAME * FRAME_MS;

export const PITCH_CLASSES = 12;

// prettier-ignore
export const BAND_EDGES_HZ = [
  20, 110, 250, 400, 630, 1_000, 1_400, 2_000, 2_800, 4_000, 5_500, 8_000, 11_000,
] as const;
export const BAND_COUNT = BAND_EDGES_HZ.length - 1;

/** Each tonal frame keeps its few likeliest lead pitches, so that the line is chosen with hindsight. */
export const CANDIDATES = 3;

/** `CANDIDATES` entries per tonal frame, the likeliest first; unused ones are 0. */
export interface LeadCandidates {
  /** Fractional MIDI notes at A = 440 Hz. */
  readonly pitch: Float32Array;
  /** The note's harmonics against all of the frame's partials: a sine on its own has 1. */
  readonly salience: Float32Array;
}

/**
 * What is kept of a song while it streams past. Powers are mean squares (a full-scale sine has 0.5)
 * and, like the rest, follow the playback gain: compare them only with each other.
 */
export interface Features {
  readonly durationMs: number;

  readonly frameCount: number;
  /** `BAND_COUNT` powers per frame, between the `BAND_EDGES_HZ`. */
  readonly bandPower: Float32Array;
  /** Per frame, the sum of the narrow bands' compressed amplitudes. */
  readonly loudness: Float32Array;
  /** Per frame, how much of that loudness has just arrived. It peaks on attacks. */
  readonly onset: Readonly<Record<Band, Float32Array>>;

  readonly tonalFrameCount: number;
  /** `PITCH_CLASSES` strengths of the steady notes per tonal frame, from C, in tune. */
  readonly chroma: Float32Array;
  /** The same for the bass register alone. */
  readonly bassChroma: Float32Array;
  /** Per tonal frame, how much new notes add to the spectrum. */
  readonly noteOnset: Float32Array;
  readonly lead: LeadCandidates;
  readonly tuningCents: number;
}
