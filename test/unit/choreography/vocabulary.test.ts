import { BODIES, CAR_MODELS, type CarModel } from '@/engine/cars/bodies';
import { cabinColours } from '@/engine/choreography/design/colours';
import { cueOver, type Direction } from '@/engine/choreography/design/cues';
import { mannerOf } from '@/engine/choreography/design/manner';
import { phraseOver } from '@/engine/choreography/music/phrases';
import { songOf } from '@/engine/choreography/music/song';
import { BAR_PATTERNS } from '@/engine/choreography/patterns/bars';
import { PATTERNS, type PatternName } from '@/engine/choreography/patterns/vocabulary';
import { renderScore } from '@/engine/choreography/render/renderScore';
import { fseqPieces } from '@/engine/fseq/writer';
import { range } from '@/engine/math/numbers';
import { median } from '@/engine/math/statistics';
import { validate } from '@/engine/validation/validate';
import { shareOfLitFramesDiffering } from '@/engine/show/difference';
import { POP_SONG, buildAnalysis } from '../../support/analyses';
import { settingsWith, showFor, switchOnsMs } from '../../support/shows';

const NAMES = Object.keys(PATTERNS) as PatternName[];
const song = songOf(buildAnalysis({ parts: [{ kind: 'verse', bars: 4, energy: 1 }] }));
const phrase = phraseOver(song, song.sections[0]);

function played(pattern: PatternName, carModel: CarModel, changes?: Partial<Direction>) {
  const cue = cueOver(pattern, 'lead', phrase, {
    song,
    manner: mannerOf(settingsWith()),
    power: 0.7,
    palette: 'beams',
    colours: cabinColours(song.key, 'verse'),
    isReversed: false,
    ...changes,
  });
  return renderScore(
    { durationMs: song.durationMs, cues: [cue], blackouts: [], moves: [] },
    BODIES[carModel],
  );
}

test.each(NAMES)('%s plays alone on every body that has its lights', (name) => {
  for (const carModel of CAR_MODELS.filter(
    (id) => BODIES[id].bars.length > 0 || !(name in BAR_PATTERNS),
  )) {
    expect(validate(played(name, carModel), BODIES[carModel]).violations).toEqual([]);
  }
});

test('no two patterns are alike', () => {
  const takes = NAMES.map((name) => ({ name, timeline: played(name, 'y') }));
  expect(
    new Set(
      takes.map(({ timeline }) => Buffer.concat([...fseqPieces(timeline)]).toString('latin1')),
    ).size,
  ).toBe(NAMES.length);

  const onLamps = takes.filter(({ timeline }) => switchOnsMs(timeline).length > 0);
  const distinct = onLamps.filter(({ timeline }, index) =>
    onLamps
      .slice(0, index)
      .every((other) => shareOfLitFramesDiffering(timeline, other.timeline) > 0.3),
  );
  expect(distinct.length).toBeGreaterThanOrEqual(24);
});

test('the designer draws on every pattern', () => {
  const parts = [
    ...POP_SONG,
    { kind: 'quiet', bars: 16, energy: 0.2 },
    { kind: 'verse', bars: 32, energy: 0.75 },
    { kind: 'outro', bars: 32, energy: 0.6 },
    { kind: 'outro', bars: 2, plays: 'chords' },
  ] as const;
  const analysis = buildAnalysis({
    parts,
    tempoBpm: 160,
    stops: [{ startMs: 40_350, endMs: 40_500 }],
  });
  const used = new Set(
    range(12).flatMap((seed) =>
      showFor(analysis, {
        seed,
        carModel: 'truck',
        intensity: seed ? 'normal' : 'calm',
      }).score.cues.map(({ pattern }) => pattern),
    ),
  );
  expect(NAMES.filter((name) => !used.has(name))).toEqual([]);
});

test('one pattern in two variations lights other lamps, or for other times', () => {
  const takes = range(9).map((variation) => played('stomp', 'x', { variation }));
  const differences = takes.slice(1).map((take, at) => shareOfLitFramesDiffering(take, takes[at]));
  expect(median(differences)).toBeGreaterThan(0.4);
});

test('soft music leaves the main beams alone in every variation', () => {
  for (const variation of range(20)) {
    const soft = { palette: 'amber', power: 0, variation, sparesBeams: true } as const;
    expect([...played('seesaw', 'truck', soft).channels.keys()].join()).not.toMatch(/beam/);
  }
});

test('a resting end joins only on the bar line', () => {
  const timeline = played('seesaw', 'x', { restingEnd: 'front' });
  expect(switchOnsMs(timeline, ['left_inner_main_beam', 'right_inner_main_beam'])).toEqual(
    song.downbeatsMs,
  );
  expect(switchOnsMs(timeline, ['left_tail', 'right_tail'])).toHaveLength(song.beatsMs.length);
});

test('kick, snare and hats each have their own lamps', () => {
  const timeline = played('drumKit', 'x');
  const inFirstBar = (id: 'brake' | 'left_rear_turn' | 'left_side_repeater') =>
    switchOnsMs(timeline, [id]).filter((atMs) => atMs < 2_000);
  expect(inFirstBar('brake')).toEqual([0, 1_000]);
  expect(inFirstBar('left_rear_turn')).toEqual([500, 1_500]);
  expect(inFirstBar('left_side_repeater')).toEqual([260, 760, 1_260, 1_760]);
});
