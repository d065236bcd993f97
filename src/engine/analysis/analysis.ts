import type { Span } from '../math/time';

/** Raise it whenever the same song would give a different Analysis. */
export const ANALYSIS_VERSION = 2;

export const SECTION_KINDS = [
  'intro',
  'verse',
  'build',
  'drop',
  'chorus',
  'solo',
  'quiet',
  'outro',
] as const;
export type SectionKind = (typeof SECTION_KINDS)[number];

/** A quiet section below this energy is dark. */
export const DARK_BELOW_ENERGY = 0.15;

export interface Section extends Span {
  readonly kind: SectionKind;
  /** From 0 to 1, relative to the song: its loudest section has 1. */
  readonly energy: number;
  /** Indexes of the other sections, earlier and later, that are the same passage. Ascending. */
  readonly repeats: readonly number[];
}

/** Index 0 is C. */
export const TONICS = ['C', 'C#', 'D', 'Eb', 'E', 'F', 'F#', 'G', 'Ab', 'A', 'Bb', 'B'] as const;
export type Tonic = (typeof TONICS)[number];
export type Mode = 'major' | 'minor';
export type KeyName = `${Tonic} ${Mode}`;

export function splitKey(key: KeyName): { tonic: Tonic; mode: Mode } {
  const [tonic, mode] = key.split(' ') as [Tonic, Mode];
  return { tonic, mode };
}

/** Roughly kick and bass, snare and voices, hats and cymbals. */
export const BANDS = ['low', 'mid', 'high'] as const;
export type Band = (typeof BANDS)[number];

/** Strengths, confidences and levels are whole numbers up to this, which keeps them compact. */
export const FULL_SCALE = 100;

/** Attacks in one band, in time order. */
export interface Hits {
  readonly atMs: readonly number[];
  /** One per hit, relative to the song's strongest hits in that band. */
  readonly strength: readonly number[];
}

/** The step of `Analysis.levels` and `Analysis.leadPitch`. */
export const CURVE_STEP_MS = 50;

/** What was heard in a song. Plain JSON, with times in whole milliseconds from its start. */
export interface Analysis {
  readonly version: number;
  readonly durationMs: number;
  /** 0 when the song has no steady pulse anywhere. */
  readonly tempoBpm: number;
  /** Silence and free time have no beats, so gaps may be of any length. */
  readonly beatsMs: readonly number[];
  /** One per beat. */
  readonly beatConfidence: readonly number[];
  readonly beatsPerBar: number;
  /** The beats that start a bar. */
  readonly downbeatsMs: readonly number[];
  /** The downbeats that start a phrase, mostly of four or eight bars. */
  readonly phrasesMs: readonly number[];
  readonly key: KeyName;
  /** Distance from A = 440 Hz. */
  readonly tuningCents: number;
  /** They tile the song from 0 to `durationMs`. */
  readonly sections: readonly Section[];
  readonly hits: Readonly<Record<Band, Hits>>;
  /** Moments when the music cuts out and comes back. */
  readonly stops: readonly Span[];
  /** Loudness over time, in each band and over all, relative to the song's loud passages. */
  readonly levels: Readonly<Record<Band | 'all', readonly number[]>>;
  /** The lead line as MIDI note numbers; 0 where no line leads. */
  readonly leadPitch: readonly number[];
}

export const ANALYSIS_STAGES = ['decode', 'beats', 'key', 'sections'] as const;
export type AnalysisStage = (typeof ANALYSIS_STAGES)[number];

export interface AnalysisProgress {
  readonly stage: AnalysisStage;
  /** How much of that stage is done, from 0 to 1. */
  readonly fraction: number;
}
