import fc from 'fast-check';
import {
  ANALYSIS_VERSION,
  BANDS,
  CURVE_STEP_MS,
  FULL_SCALE,
  SECTION_KINDS,
  TONICS,
  type Analysis,
  type Band,
  type KeyName,
  type SectionKind,
} from '@/engine/analysis/analysis';
import { CAR_MODELS } from '@/engine/cars/bodies';
import { lerp, range } from '@/engine/math/numbers';
import { MAX_SEED, seededRandom } from '@/engine/math/random';
import { MS_PER_MINUTE, contains, type Span } from '@/engine/math/time';
import { INTENSITIES, TEMPO_FEELS, type ShowSettings } from '@/engine/show/settings';

export interface Part {
  kind: SectionKind;
  /** May be a fraction. */
  bars: number;
  energy?: number;
  /** A band (the default), bare clicks, loose notes, a held chord a bar, or one held sound. */
  plays?: 'band' | 'clicks' | 'freely' | 'chords' | 'drone';
}

interface Arrangement {
  parts?: readonly Part[];
  tempoBpm?: number;
  beatsPerBar?: number;
  key?: KeyName;
  stops?: readonly Span[];
  /** Varies the strengths and the loose notes. */
  seed?: number;
}

export const ALL_CLOSURES_ON = { mirrors: true, windows: true, doors: true, chargePort: true };

/** Every kind of section; four minutes at 120 beats a minute. */
export const POP_SONG: readonly Part[] = [
  { kind: 'intro', bars: 8 },
  { kind: 'verse', bars: 16 },
  { kind: 'chorus', bars: 16 },
  { kind: 'verse', bars: 16 },
  { kind: 'quiet', bars: 4 },
  { kind: 'build', bars: 8 },
  { kind: 'drop', bars: 16 },
  { kind: 'solo', bars: 12 },
  { kind: 'chorus', bars: 16 },
  { kind: 'outro', bars: 8 },
];

const ENERGIES = {
  intro: 0.3,
  verse: 0.55,
  build: 0.7,
  drop: 1,
  chorus: 0.95,
  solo: 0.7,
  quiet: 0.08,
  outro: 0.35,
};

/** Strengths by eighth note: kick on the odd beats, snare on the even ones, hats throughout. */
const GROOVE = { low: [1, 0, 0, 0], mid: [0.4, 0, 0.9, 0], high: [0.5, 0.7, 0.6, 0.7] };
const CLICKS = { low: [1, 0], mid: [1, 0], high: [1, 0] };
/** Of its bar. */
const CHORD_SHARE = 0.8;
const MELODY = [60, 62, 64, 67, 69, 72, 69, 64];

/** The Analysis of a made-up song. Parts of one kind repeat each other. */
export function buildAnalysis(arrangement: Arrangement = {}): Analysis {
  const { parts = POP_SONG, tempoBpm = 120, beatsPerBar = 4, key = 'A minor' } = arrangement;
  const { stops = [], seed = 1 } = arrangement;
  const random = seededRandom(seed);
  const beatMs = MS_PER_MINUTE / tempoBpm;
  const byBand = <T>(make: () => T): Record<Band, T> => ({
    low: make(),
    mid: make(),
    high: make(),
  });
  const hits = byBand(() => ({ atMs: [] as number[], strength: [] as number[] }));
  const [beatsMs, downbeatsMs, phrasesMs, level, leadPitch] = range(5).map((): number[] => []);
  const isStopped = (atMs: number) => stops.some((stop) => contains(stop, atMs));

  let endMs = 0;
  const sections = parts.map(({ kind, bars, energy = ENERGIES[kind], plays = 'band' }, index) => {
    const startMs = endMs;
    endMs += Math.round(bars * beatsPerBar * beatMs);
    const gainAt = (atMs: number) =>
      energy * (kind === 'build' ? lerp(0.5, 1, (atMs - startMs) / (endMs - startMs)) : 1);
    const strike = (band: Band, atMs: number, force: number) => {
      if (force === 0 || isStopped(atMs)) return;
      hits[band].atMs.push(atMs);
      hits[band].strength.push(
        Math.ceil(FULL_SCALE * force * gainAt(atMs) * lerp(0.8, 0.9, random.fraction())),
      );
    };

    if (plays === 'freely') {
      for (let atMs = startMs + 100; atMs < endMs; atMs += 40 + random.intBelow(1_200)) {
        strike(random.pick(BANDS), atMs, lerp(0.2, 1, random.fraction()));
      }
    }
    const barMs = beatsPerBar * beatMs;
    for (let atMs = startMs; plays === 'chords' && Math.round(atMs) < endMs; atMs += barMs) {
      for (const band of BANDS) strike(band, Math.round(atMs), 1);
    }
    const isLetGo = (atMs: number) =>
      plays === 'chords' && (atMs - startMs) % barMs >= CHORD_SHARE * barMs;
    const groove = { band: GROOVE, clicks: CLICKS, freely: null, chords: null, drone: null }[plays];
    for (let eighth = 0; groove; eighth++) {
      const atMs = Math.round(startMs + (eighth * beatMs) / 2);
      if (atMs >= endMs) break;
      if (eighth % 2 === 0) beatsMs.push(atMs);
      if (eighth % (2 * beatsPerBar) === 0) downbeatsMs.push(atMs);
      if (eighth % (8 * beatsPerBar) === 0) phrasesMs.push(atMs);
      for (const band of BANDS) strike(band, atMs, groove[band][eighth % groove[band].length]);
    }
    for (let atMs = level.length * CURVE_STEP_MS; atMs < endMs; atMs += CURVE_STEP_MS) {
      level.push(isStopped(atMs) || isLetGo(atMs) ? 0 : Math.round(FULL_SCALE * gainAt(atMs)));
      const note = MELODY[Math.floor((atMs - startMs) / beatMs) % MELODY.length];
      leadPitch.push(kind === 'solo' ? note : 0);
    }
    const repeats = range(parts.length).filter(
      (other) => other !== index && parts[other].kind === kind,
    );
    return { startMs, endMs, kind, energy, repeats };
  });

  return {
    version: ANALYSIS_VERSION,
    durationMs: endMs,
    tempoBpm: beatsMs.length > 0 ? tempoBpm : 0,
    beatsMs,
    beatConfidence: beatsMs.map(() => 90),
    beatsPerBar,
    downbeatsMs,
    phrasesMs,
    key,
    tuningCents: 0,
    sections,
    hits,
    stops: stops.filter((stop) => stop.endMs <= endMs),
    levels: { all: level, ...byBand(() => level) },
    leadPitch,
  };
}

const MIN_SONG_MS = 3_000;
const share = fc.integer({ min: 0, max: 100 }).map((percent) => percent / 100);

const arbitraryPart: fc.Arbitrary<Part> = fc.record({
  kind: fc.constantFrom(...SECTION_KINDS),
  bars: fc.oneof(
    fc.integer({ min: 1, max: 20 }),
    share.map((fraction) => 0.05 + 3 * fraction),
  ),
  energy: fc.oneof(share, fc.constantFrom(0.05, 1)),
  plays: fc.constantFrom('band', 'band', 'clicks', 'freely', 'chords', 'drone'),
});

const arbitraryStops = fc
  .array(fc.integer({ min: 50, max: 4_000 }), { maxLength: 6 })
  .map((lengths) =>
    lengths.map((ms, index) => ({ startMs: 8_000 * index + ms, endMs: 8_000 * index + 2 * ms })),
  );

/** Songs from 3 s to some minutes, of any form and tempo, with or without a beat. */
const arbitraryAnalysis: fc.Arbitrary<Analysis> = fc
  .record({
    parts: fc.array(arbitraryPart, { minLength: 1, maxLength: 8 }),
    tempoBpm: fc.integer({ min: 40, max: 300 }),
    beatsPerBar: fc.constantFrom(3, 4),
    key: fc
      .tuple(fc.constantFrom(...TONICS), fc.constantFrom('major', 'minor'))
      .map(([tonic, mode]): KeyName => `${tonic} ${mode}`),
    stops: arbitraryStops,
    seed: fc.nat(),
  })
  .map(buildAnalysis)
  .filter(({ durationMs }) => durationMs >= MIN_SONG_MS);

/** Any body, intensity, tempo feel and trim for a song of this length, with all closures on. */
function arbitrarySettings(songMs: number): fc.Arbitrary<ShowSettings> {
  const trim = fc.tuple(share, share).map(([start, length]) => {
    const startMs = Math.round(start * (songMs - MIN_SONG_MS));
    return { startMs, endMs: Math.round(lerp(startMs + MIN_SONG_MS, songMs, length)) };
  });
  return fc.record({
    carModel: fc.constantFrom(...CAR_MODELS),
    closures: fc.constant(ALL_CLOSURES_ON),
    intensity: fc.constantFrom(...INTENSITIES),
    seed: fc.integer({ min: 0, max: MAX_SEED }),
    tempoFeel: fc.constantFrom(...TEMPO_FEELS),
    trim: fc.option(trim, { freq: 2 }),
  });
}

export const arbitraryShowInput = arbitraryAnalysis.chain((analysis) =>
  arbitrarySettings(analysis.durationMs).map((settings) => ({ analysis, settings })),
);
