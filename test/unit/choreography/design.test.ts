import { BANDS, CURVE_STEP_MS } from '@/engine/analysis/analysis';
import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import { timesIn } from '@/engine/choreography/music/song';
import { PATTERNS, suiting } from '@/engine/choreography/patterns/vocabulary';
import type { Score } from '@/engine/choreography/score';
import { range } from '@/engine/math/numbers';
import { correlation } from '@/engine/math/statistics';
import { contains, type Span } from '@/engine/math/time';
import { FADE_IN } from '@/engine/show/commands';
import { shareOfLitFramesDiffering } from '@/engine/show/difference';
import type { Timeline } from '@/engine/show/timeline';
import { simulate } from '@/engine/simulation/simulator';
import { buildAnalysis } from '../../support/analyses';
import {
  bytesIn,
  lightsUsedIn,
  sectionsOf,
  showFor,
  switchOnsMs,
  unmarked,
} from '../../support/shows';
import { fseqOf } from '../../support/timelines';

const song = buildAnalysis();
const [firstVerse, secondVerse] = sectionsOf(song, 'verse');
const [firstChorus] = sectionsOf(song, 'chorus');

function cuesIn(score: Score, span: Span, role = 'lead') {
  return score.cues.filter((cue) => cue.role === role && contains(span, cue.startMs));
}

describe.each([1, 2, 3])('the form of a show, with seed %i', (seed) => {
  const { score, timeline } = showFor(song, { carModel: 'truck', seed });
  const look = (span: Span) =>
    cuesIn(score, span)
      .slice(0, 3)
      .map(({ pattern }) => pattern);

  test('music that returns has its look again, with an ornament; other music has another', () => {
    expect(look(secondVerse)).toEqual(look(firstVerse));
    expect(look(firstChorus)[0]).not.toBe(look(firstVerse)[0]);
    expect(cuesIn(score, firstVerse, 'ornament')).toEqual([]);
    expect(cuesIn(score, secondVerse, 'ornament')).not.toEqual([]);
  });

  test('the opening holds back the headlights and the bars', () => {
    const used = lightsUsedIn(timeline, { startMs: 0, endMs: 8_000 });
    expect(used).toContain('left_front_turn');
    expect(used.filter((id) => /beam|bar/.test(id))).toEqual([]);
  });

  test('the biggest look comes once, late, and stronger than any before', () => {
    const finales = score.cues.filter(({ pattern }) => suiting('finale').includes(pattern));
    expect(finales).toHaveLength(1);
    const [{ startMs, steps }] = finales;
    expect(startMs).toBeGreaterThan(song.durationMs / 2);
    const earlier = cuesIn(score, { startMs: 0, endMs: song.durationMs / 2 }).flatMap(
      (cue) => cue.steps,
    );
    expect(Math.max(...earlier.map(({ power }) => power))).toBeLessThan(steps[0].power);
  });

  test('a fill leads into the chorus, which lands with an impact', () => {
    expect(cuesIn(score, firstVerse, 'accent').map(({ startMs }) => startMs)).toContain(
      firstChorus.startMs - 1_000,
    );
    expect(cuesIn(score, firstChorus, 'gesture')).toMatchObject([
      { pattern: 'impact', startMs: firstChorus.startMs },
    ]);
  });

  test('the last note gets an ending', () => {
    const [ending] = cuesIn(score, sectionsOf(song, 'outro')[0], 'gesture');
    expect(ending.pattern).toMatch(/dissolve|shimmer/);
    expect(ending.startMs).toBe(song.beatsMs.at(-1));
  });

  test('a verse rests some of the car, and a chorus none of it', () => {
    const restsIn = (span: Span) => {
      const [lamps, ...others] = cuesIn(score, { ...span, endMs: span.startMs + 1 });
      return lamps.pattern === 'pulse' || lamps.restingEnd !== undefined || others.length < 2;
    };
    expect([restsIn(firstVerse), restsIn(firstChorus)]).toEqual([true, false]);
  });

  test('a lamp and a block of pixels follow the solo', () => {
    const [lamp, pixels] = cuesIn(score, sectionsOf(song, 'solo')[0]);
    expect([lamp.pattern, pixels.pattern]).toEqual(['spotlight', 'tracer']);
    const notes = pixels.steps.map(({ atMs }) => song.leadPitch[atMs / 50]);
    const places = pixels.steps.map(({ atMs }) =>
      range(60).findIndex((pixel) => timeline.channels.get(`front_bar_${pixel + 1}`)?.[atMs / 20]),
    );
    expect(Math.abs(correlation(notes, places))).toBeGreaterThan(0.95);
  });
});

test('in a song that is loud throughout, the choruses are biggest and the last is the climax', () => {
  const [verse, chorus] = [
    { kind: 'verse', bars: 8, energy: 0.9 },
    { kind: 'chorus', bars: 16, energy: 0.9 },
  ] as const;
  const loud = buildAnalysis({
    parts: [verse, chorus, { kind: 'verse', bars: 4, energy: 1 }, verse, chorus],
  });
  const { score } = showFor(loud);
  const [first, refrain, bridge, second, climax] = loud.sections.map(
    (section) => cuesIn(score, section)[0].steps[0].power,
  );
  expect(refrain).toBeGreaterThan(Math.max(first, bridge, second));
  expect(climax).toBeGreaterThan(refrain);
});

describe('the end', () => {
  // The beat goes on, too faint to be heard, through five closing seconds.
  const stopped = buildAnalysis({
    parts: [
      { kind: 'chorus', bars: 8 },
      { kind: 'outro', bars: 2.5, energy: 0.01 },
    ],
  });

  test.each(CAR_MODELS)(
    'on the %s, a pair of lamps fades alone and nothing follows',
    (carModel) => {
      const { timeline } = showFor(stopped, { carModel });
      expect(Math.max(...switchOnsMs(timeline))).toBe(15_500);
      expect(lightsUsedIn(timeline, { startMs: 17_000, endMs: 17_500 })).toHaveLength(2);
    },
  );
});

describe('listening', () => {
  test.each([1, 2, 3])('held chords get held light, and the gaps none, with seed %i', (seed) => {
    const organ = buildAnalysis({
      tempoBpm: 60,
      parts: [{ kind: 'verse', bars: 12, plays: 'chords' }],
    });
    const car = simulate(showFor(organ, { seed }).timeline, BODIES.x);
    const isLit = (atMs: number) =>
      BODIES.x.lamps.some(({ id }) => car.stateAt(atMs)[CHANNEL_NUMBERS[id]] === 1);
    for (const atMs of organ.hits.mid.atMs.slice(0, -1)) {
      expect([0, 1_000, 2_000, 3_400].map((afterMs) => isLit(atMs + afterMs))).toEqual([
        true,
        true,
        true,
        false,
      ]);
    }
  });

  test('the headlights swell with a long note that is sung out, and the beat goes on', () => {
    const note = { startMs: firstVerse.startMs + 4_000, endMs: firstVerse.startMs + 6_000 };
    const over = (curve: readonly number[], value: number) =>
      curve.map((old, index) => (contains(note, index * CURVE_STEP_MS) ? value : old));
    const sungAt = (level: number) => {
      const levels = { ...song.levels, mid: over(song.levels.mid, level) };
      return showFor({ ...song, levels, leadPitch: over(song.leadPitch, 69) }).timeline;
    };
    const beamOf = (timeline: Timeline) =>
      new Set(bytesIn(timeline, 'left_inner_main_beam', { ...note, endMs: note.endMs - 100 }));
    const sung = sungAt(80);
    expect(beamOf(sung)).toEqual(new Set([FADE_IN[2000]]));
    expect(unmarked(timesIn(song.beatsMs, note), switchOnsMs(sung))).toEqual([]);
    expect(beamOf(sungAt(40))).not.toContain(FADE_IN[2000]);
  });

  test('a strong hit between the beats is answered', () => {
    const atMs = firstVerse.startMs + 4_120;
    const withHit = (band: (typeof BANDS)[number]) => {
      const index = song.hits[band].atMs.findIndex((other) => other > atMs);
      return {
        atMs: song.hits[band].atMs.toSpliced(index, 0, atMs),
        strength: song.hits[band].strength.toSpliced(index, 0, 100),
      };
    };
    const accented = {
      ...song,
      hits: { low: withHit('low'), mid: withHit('mid'), high: withHit('high') },
    };
    expect(switchOnsMs(showFor(song).timeline)).not.toContain(atMs);
    expect(switchOnsMs(showFor(accented).timeline)).toContain(atMs);
  });

  test('in free time, patterns move only on notes that are played', () => {
    const rubato = buildAnalysis({ parts: [{ kind: 'verse', bars: 30, plays: 'freely' }] });
    const stepsMs = showFor(rubato)
      .score.cues.filter(
        ({ pattern, steps }) => steps.length > 1 && PATTERNS[pattern].follows !== 'contour',
      )
      .flatMap(({ steps }) => steps.map(({ atMs }) => atMs));
    expect(stepsMs.length).toBeGreaterThan(30);
    expect(
      unmarked(
        stepsMs,
        BANDS.flatMap((band) => rubato.hits[band].atMs),
      ),
    ).toEqual([]);
  });

  test('a held sound becomes fades', () => {
    const drone = buildAnalysis({ parts: [{ kind: 'verse', bars: 14, plays: 'drone' }] });
    const { timeline } = showFor(drone);
    const firstBytes = switchOnsMs(timeline, ['left_channel_4']).map(
      (atMs) => timeline.channels.get('left_channel_4')?.[atMs / 20],
    );
    expect(firstBytes.length).toBeGreaterThan(2);
    expect(firstBytes.filter((byte) => !Object.values(FADE_IN).includes(byte ?? 0))).toEqual([]);
  });

  test('a voice with no attacks is lit while it sings, and the cabin follows its loudness', () => {
    const drone = buildAnalysis({ parts: [{ kind: 'verse', bars: 20, plays: 'drone' }] });
    const lines = [4_000, 12_000, 23_000, 37_000].map((startMs) => ({
      startMs,
      endMs: startMs + 2_000,
    }));
    const all = drone.levels.all.map((_, index) =>
      lines.some((line) => contains(line, index * CURVE_STEP_MS)) ? 100 : 10,
    );
    // Two stray beats, far apart, are no groove.
    const strays = { tempoBpm: 120, beatsMs: [10_100, 19_500], beatConfidence: [90, 90] };
    const levels = { all, low: all, mid: all, high: all };
    const { timeline } = showFor({ ...drone, ...strays, levels });
    for (const { startMs, endMs } of lines.slice(0, -1)) {
      const used = lightsUsedIn(timeline, { startMs, endMs }).join();
      expect(used).toMatch(/beam|channel_4/);
      expect(used).toMatch(/display/);
    }
    expect(lightsUsedIn(timeline, { startMs: 15_000, endMs: 19_000 })).toEqual([]);
  });

  test('cabin colours come from the key and the section', () => {
    const colourIn = (span: Span, key: typeof song.key) =>
      cuesIn(showFor({ ...song, key }).score, span)[0].colours[0];
    expect(colourIn(firstVerse, 'C major')).toEqual([1, 0, 0]);
    expect(colourIn(secondVerse, 'C major')).toEqual([1, 0, 0]);
    expect(colourIn(firstVerse, 'C minor')).toEqual([0, 1, 1]);
    expect(colourIn(firstChorus, 'C major')).not.toEqual([1, 0, 0]);
  });
});

describe('settings', () => {
  test('the same seed gives the same show', () => {
    const short = buildAnalysis({ tempoBpm: 400 });
    const [first, second] = [short, structuredClone(short)].map((copy) =>
      showFor(copy, { seed: 9 }),
    );
    expect(fseqOf(first.timeline).equals(fseqOf(second.timeline))).toBe(true);
  });

  test.each(CAR_MODELS)(
    'on the %s a reroll is another take, and wild is far busier than calm',
    (carModel) => {
      const take = (changes: object) => showFor(song, { carModel, ...changes }).timeline;
      expect(shareOfLitFramesDiffering(take({ seed: 1 }), take({ seed: 2 }))).toBeGreaterThan(0.4);
      expect(switchOnsMs(take({ intensity: 'wild' })).length).toBeGreaterThan(
        2 * switchOnsMs(take({ intensity: 'calm' })).length,
      );
    },
  );

  test('a reroll changes even a 3 s jingle', () => {
    const jingle = buildAnalysis({ parts: [{ kind: 'verse', bars: 1.5 }] });
    const takes = range(20).map((seed) =>
      fseqOf(showFor(jingle, { seed }).timeline).toString('latin1'),
    );
    expect(new Set(takes).size).toBeGreaterThanOrEqual(19);
  });

  test('the tempo feel sets the pace', () => {
    const [half, detected, double] = (['half', 'detected', 'double'] as const).map(
      (tempoFeel) => new Set(switchOnsMs(showFor(song, { tempoFeel }).timeline)).size,
    );
    expect(half).toBeLessThan(0.75 * detected);
    expect(double).toBeGreaterThan(1.2 * detected);
  });
});
