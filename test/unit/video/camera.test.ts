import fc from 'fast-check';
import type { StageShow } from '@/core/ports/stage';
import { simulated } from '@/core/preview/simulatedShow';
import { BODIES } from '@/engine/cars/bodies';
import { range } from '@/engine/math/numbers';
import { contains } from '@/engine/math/time';
import { CLOSURE_BYTES } from '@/engine/show/commands';
import { singleCar, type Fleet } from '@/engine/show/fleet';
import { highlightCut, wholeShowCut, type Cut } from '@/engine/video/cut';
import { VIDEO_ASPECTS, VIDEO_FORMATS, type VideoAspect } from '@/engine/video/format';
import { FilmCamera } from '@/stage/film/filmCamera';
import { movementsOf } from '@/stage/film/movements';
import { planTakes } from '@/stage/film/takes';
import { Formation } from '@/stage/fleet/formation';
import { Garage } from '@/stage/fleet/garage';
import { pointOnStage } from '@/stage/fleet/layout';
import { openedPoints } from '@/stage/fleet/outline';
import { between, dot } from '@/stage/vectors';
import { buildAnalysis } from '../../support/analyses';
import { sectionsOf } from '../../support/shows';
import { anyFleet } from '../../support/stageFleets';
import { painted, type Stroke } from '../../support/timelines';

const garage = new Garage();
const music = buildAnalysis();
const WHOLE = wholeShowCut(music.durationMs);
const [build] = sectionsOf(music, 'build');
const [drop] = sectionsOf(music, 'drop');
const [outro] = sectionsOf(music, 'outro');

const DOORS: Stroke[] = (['left_falcon_door', 'right_front_door'] as const).map((id) => [
  id,
  CLOSURE_BYTES.open,
  outro.startMs - 8_000,
  outro.startMs,
]);
const rainbow = (startMs: number, endMs: number): Stroke[] => [
  ['charge_port', CLOSURE_BYTES.open, startMs - 2_000, startMs],
  ['charge_port', CLOSURE_BYTES.dance, startMs, endMs],
];

const showWith = (strokes: Stroke[], seed = 1): StageShow => ({
  timeline: painted(music.durationMs, strokes),
  music,
  seed,
});
const takesOf = (show: StageShow, cut = WHOLE, body = BODIES.x) =>
  planTakes(show, movementsOf(show.timeline, [body]), cut);

/** Gives the eye, and the box that the first car takes in the picture. */
function filmed(show: StageShow, fleet: Fleet, aspect: VideoAspect, cut: Cut = WHOLE) {
  const formation = new Formation(fleet, 'red', garage);
  const camera = new FilmCamera(simulated(show));
  const { width, height } = VIDEO_FORMATS[aspect];
  return (atMs: number) => {
    const view = camera.shoot(formation, { aspect, cut }, atMs);
    const [car] = formation.cars;
    const lines = [...car.rig.outline.shut, ...openedPoints(car.rig.outline, car.state)].map(
      (point) => between(view.eye, pointOnStage(car, point)),
    );
    const xs = lines.map(
      (line) =>
        (width / 2) *
        (1 + (dot(line, view.right) / dot(line, view.forward) - view.centreX) / view.halfWidth),
    );
    const ys = lines.map(
      (line) =>
        (height / 2) *
        (1 - (dot(line, view.up) / dot(line, view.forward) - view.centreY) / view.halfHeight),
    );
    return {
      eye: view.eye,
      left: Math.min(...xs),
      right: Math.max(...xs),
      top: Math.min(...ys),
      bottom: Math.max(...ys),
    };
  };
}

test('the seed decides the takes, which follow one another and start on phrases', () => {
  const plans = range(8).map((seed) => takesOf(showWith(DOORS, seed)));
  expect(takesOf(showWith(DOORS, 0))).toEqual(plans[0]);
  expect(new Set(plans.map((takes) => JSON.stringify(takes))).size).toBe(8);
  for (const takes of plans) {
    const startsMs = takes.map(({ startMs }) => startMs);
    expect([...startsMs, music.durationMs]).toEqual([0, ...takes.map(({ endMs }) => endMs)]);
    expect(music.phrasesMs).toEqual(expect.arrayContaining(startsMs));
  }
});

test.each(VIDEO_ASPECTS)(
  'a %s video pushes in through the build and goes wide on the drop',
  (aspect) => {
    for (const cut of [WHOLE, highlightCut(drop.startMs - 8_000, 15_000)]) {
      const at = filmed(showWith([]), singleCar('y'), aspect, cut);
      const heightAt = (atMs: number) => at(atMs).bottom - at(atMs).top;
      const distanceAt = (atMs: number) => Math.hypot(...at(atMs).eye);
      expect(heightAt(drop.startMs - 1)).toBeGreaterThan(
        1.4 * heightAt(Math.max(cut.startMs, build.startMs)),
      );
      expect(distanceAt(drop.startMs)).toBeGreaterThan(1.5 * distanceAt(drop.startMs - 1));
    }
  },
);

test("a cut waits for the show's frame, so that it comes with the lights", () => {
  const early = ({ startMs, ...section }) => ({ ...section, startMs: Math.max(0, startMs - 5) });
  const show = { ...showWith([]), music: { sections: music.sections.map(early), phrasesMs: [] } };
  const at = filmed(show, singleCar('y'), 'vertical');
  const isWide = (atMs: number) => Math.hypot(...at(atMs).eye) > 9;
  expect([drop.startMs - 1, drop.startMs].map(isWide)).toEqual([false, true]);
});

test('it looks at the doors as they open, on a car that has them', () => {
  const doorTakes = (body) =>
    takesOf(showWith(DOORS), WHOLE, body).filter(({ setup }) => setup === 'doors');
  expect(doorTakes(BODIES.x).map(({ startMs }) => startMs >= outro.startMs - 8_000)).toEqual([
    true,
  ]);
  expect(doorTakes(BODIES.y)).toEqual([]);
});

test.each(VIDEO_ASPECTS)(
  'a %s video sees a rainbow from behind on the left, once the drop has landed',
  (aspect) => {
    const show = showWith(rainbow(drop.startMs, drop.startMs + 14_000));
    const cut = highlightCut(drop.startMs - 16_000, 30_000);
    const takes = takesOf(show, cut);
    const port = takes.find(({ setup }) => setup === 'port')!;
    expect(takes.find((take) => contains(take, drop.startMs))?.setup).toBe('wide');
    expect(port.startMs).toBeLessThan(drop.startMs + 10_000);
    const [x, , z] = filmed(show, singleCar('x'), aspect, cut)(port.startMs).eye;
    expect([x > 1, z < -1]).toEqual([true, true]);
  },
);

test("the car stays clear of a short-video app's overlays throughout, doors and all", () => {
  const at = filmed(showWith([...DOORS, ...rainbow(200_000, 210_000)]), singleCar('x'), 'vertical');
  const covered = range(music.durationMs / 500)
    .map((step) => at(500 * step))
    .filter(
      ({ left, right, top, bottom }) => !(left > 60 && right < 960 && top > 250 && bottom < 1_440),
    );
  expect(covered).toEqual([]);
});

test('in any fleet the first car is in the safe area, and the camera is in no car', () => {
  const show = showWith([...DOORS, ...rainbow(200_000, 210_000)]);
  const timesMs = takesOf(show).flatMap(({ startMs, endMs }) => [startMs, endMs - 1]);
  const property = fc.property(anyFleet, fc.constantFrom(...VIDEO_ASPECTS), (fleet, aspect) => {
    const { cars } = new Formation(fleet, 'red', garage);
    const safe = VIDEO_FORMATS[aspect].safeArea;
    for (const { eye, left, right, top, bottom } of timesMs.map(filmed(show, fleet, aspect))) {
      expect(
        Math.min(left - safe.left, safe.right - right, top - safe.top, safe.bottom - bottom),
      ).toBeGreaterThan(-1);
      const isOverACar = cars.some(({ x, z }) => Math.hypot(eye[0] - x, eye[2] - z) < 3);
      expect(eye[1]).toBeGreaterThan(isOverACar ? 2.5 : 0.3);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 20 });
});
