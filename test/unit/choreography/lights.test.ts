import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import { range } from '@/engine/math/numbers';
import { correlation } from '@/engine/math/statistics';
import { contains } from '@/engine/math/time';
import { FADE_IN } from '@/engine/show/commands';
import { runsOf } from '@/engine/show/runs';
import { INTENSITIES } from '@/engine/show/settings';
import { lampLevels } from '@/engine/simulation/lampLevels';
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

const STOP = { startMs: 60_100, endMs: 62_000 };
const song = buildAnalysis({ stops: [STOP] });
const [build] = sectionsOf(song, 'build');
const [drop] = sectionsOf(song, 'drop');
const [hush] = sectionsOf(song, 'quiet');
const breath = { startMs: drop.startMs - 500, endMs: drop.startMs };
const rising = { startMs: build.startMs, endMs: breath.startMs };

describe.each(CAR_MODELS)('on the %s', (carModel) => {
  const body = BODIES[carModel];
  const { score, timeline } = showFor(song, { carModel });
  const car = simulate(timeline, body);
  const sure = body.lamps.filter(({ isOptional, part }) => !isOptional && part !== 'frunk_light');
  const isLit = (atMs: number) => ![...score.blackouts, STOP].some((span) => contains(span, atMs));
  const beatsMs = song.beatsMs.filter(isLit);
  const onsOf = (lamps: typeof sure) =>
    switchOnsMs(
      timeline,
      lamps.map(({ drivenBy }) => drivenBy[0]),
    );

  test('every beat strikes a lamp that all such cars have, and most a snap lamp', () => {
    expect(unmarked(beatsMs, onsOf(sure))).toEqual([]);
    const snapping = sure.filter(({ kind, part }) => kind !== 'ramp' || part === 'signature');
    expect(unmarked(beatsMs, onsOf(snapping)).length / beatsMs.length).toBeLessThan(0.25);
  });

  test('the front alone and the rear alone each move in any two bars', () => {
    for (const face of ['front', 'rear']) {
      const onsMs = onsOf(sure.filter((lamp) => lamp.face === face));
      const starts = song.downbeatsMs.filter(
        (atMs) => isLit(atMs) && beatsMs.includes(atMs + 3_500),
      );
      expect(
        starts.filter(
          (startMs) => !onsMs.some((atMs) => contains({ startMs, endMs: startMs + 4_000 }, atMs)),
        ),
      ).toEqual([]);
    }
  });

  test('a build swells the inner beams to peaks that rise in a straight line', () => {
    const swells = runsOf(bytesIn(timeline, 'left_inner_main_beam', build), (byte) => byte).filter(
      ({ value }) => value > 0,
    );
    expect(new Set(swells.map(({ value }) => value))).toEqual(new Set([FADE_IN[500]]));
    const peaks = swells.map(
      ({ endFrame }) =>
        car.stateAt(build.startMs + 20 * endFrame - 1)[CHANNEL_NUMBERS.left_inner_main_beam],
    );
    expect(correlation(peaks, range(peaks.length))).toBeGreaterThan(0.99);
    expect(peaks[0]).toBeLessThan(0.15);
    expect(peaks.at(-1)).toBeGreaterThan(0.95);
  });

  test('a build brightens the bars and the cabin in a true straight line', () => {
    const lamps = new Set<string>(body.lamps.map(({ id }) => id));
    const levelIds = lightsUsedIn(timeline, rising).filter((id) => !lamps.has(id));
    expect(levelIds.length).toBeGreaterThanOrEqual(
      body.zones.length + (body.bars.length > 0 ? 112 : 0),
    );
    for (const id of levelIds) {
      const bytes = bytesIn(timeline, id, rising);
      expect(correlation(bytes, range(bytes.length))).toBeGreaterThan(0.999);
    }
  });

  test('a drop bursts out of a breath of dark with every light at full', () => {
    expect(lightsUsedIn(timeline, breath)).toEqual([]);
    const ids = [
      ...body.lamps.filter(({ alwaysRamps }) => !alwaysRamps).map(({ id }) => id),
      ...body.bars.flatMap(({ pixels }) => pixels),
      ...body.zones.flatMap(({ rgb }) => rgb),
    ];
    const state = car.stateAt(drop.startMs);
    expect(ids.filter((id) => state[CHANNEL_NUMBERS[id]] < 1)).toEqual([]);
    const later = car.stateAt(drop.startMs + 350);
    expect(body.lamps.filter(({ id }) => later[CHANNEL_NUMBERS[id]] < 0.7)).toEqual([]);
  });

  test('a hush and a stop are dark, with every fade over as the hush begins', () => {
    expect(lightsUsedIn(timeline, hush)).toEqual([]);
    expect(lightsUsedIn(timeline, { startMs: STOP.startMs + 100, endMs: STOP.endMs })).toEqual([]);
    const state = car.stateAt(hush.startMs);
    expect(body.lamps.filter(({ id }) => state[CHANNEL_NUMBERS[id]] > 0)).toEqual([]);
  });

  test('every lamp is used, and the channels of joined lamps act as one', () => {
    for (const lamp of body.lamps) {
      expect(lampLevels(timeline, lamp)?.some(Boolean)).toBe(true);
      const joined = [...lamp.drivenBy, lamp.rampTimeFrom ?? lamp.drivenBy[0]].flatMap(
        (id) => timeline.channels.get(id) ?? [],
      );
      expect(joined.every((bytes) => Buffer.compare(bytes, joined[0]) === 0)).toBe(true);
    }
  });
});

test('a build with no attacks still fades the headlights up', () => {
  const riser = buildAnalysis({
    parts: [
      { kind: 'build', bars: 4, plays: 'drone' },
      { kind: 'chorus', bars: 4 },
    ],
  });
  const lastFade = bytesIn(showFor(riser).timeline, 'left_inner_main_beam', {
    startMs: 6_000,
    endMs: 7_900,
  });
  expect(new Set(lastFade)).toEqual(new Set([FADE_IN[2000]]));
});

test('a bar never shows fewer than four pixels', () => {
  const { timeline } = showFor(song, { carModel: 'truck' });
  for (const { pixels } of BODIES.truck.bars) {
    const litCounts = new Uint8Array(timeline.frameCount);
    for (const id of pixels)
      timeline.channels.get(id)?.forEach((byte, frame) => (litCounts[frame] += Math.sign(byte)));
    expect(litCounts.findIndex((count) => count > 0 && count < 4)).toBe(-1);
  }
});

test.each([45, 100, 128, 240])(
  'every click at %i a minute gets its flash, to the very last',
  (tempoBpm) => {
    const clicks = buildAnalysis({
      tempoBpm,
      parts: [{ kind: 'verse', bars: 30.3, plays: 'clicks', energy: 1 }],
    });
    for (const [seed, carModel] of CAR_MODELS.entries()) {
      const { timeline } = showFor(clicks, { carModel, seed, intensity: INTENSITIES[seed % 3] });
      const playedMs = clicks.beatsMs.filter((atMs) => atMs <= clicks.durationMs - 80);
      expect(unmarked(playedMs, switchOnsMs(timeline))).toEqual([]);
    }
  },
);
