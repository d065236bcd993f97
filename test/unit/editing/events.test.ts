import { cut, paste, repeat } from '@/core/editor/commands/clipboard';
import * as events from '@/core/editor/commands/events';
import { redo, undo } from '@/core/editor/commands/undo';
import { importedTake } from '@/core/library/take';
import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import { withAction } from '@/engine/editing/closures';
import { rgbOf, tintOf } from '@/engine/editing/hues';
import { keyframesOf } from '@/engine/editing/keyframes';
import { withFades } from '@/engine/editing/lampShape';
import { rampOf, withBrightness, withColour, withRamp } from '@/engine/editing/levels';
import { tracksOf } from '@/engine/editing/tracks';
import { painted, type Stroke } from '../../support/timelines';
import { SONG, editing, editingStrokes } from './helpers';

const BEAM = 'left_inner_main_beam';
const FLASH: Stroke = [BEAM, 255, 1_000, 1_200];
const HIT: Stroke[] = [FLASH, [BEAM, 25, 1_200, 1_400]];

test.each(CAR_MODELS)('every channel that drives the %s is on exactly one track', (model) => {
  const { lamps, bars, zones, closures } = BODIES[model];
  const driving = new Set([
    ...lamps.flatMap(({ drivenBy }) => drivenBy),
    ...bars.flatMap(({ pixels }) => pixels),
    ...zones.flatMap(({ rgb }) => rgb),
    ...closures.map(({ id }) => id),
  ]);
  const tracked = tracksOf(BODIES[model]).flatMap(({ channels }) => channels);
  expect(tracked.sort()).toEqual([...driving].sort());
});

describe('dragging', () => {
  test.each([
    ['bar', 4_000],
    ['beat', 3_500],
    ['half', 3_260],
    ['third', 3_340],
    ['quarter', 3_380],
    ['frame', 3_360],
  ] as const)('snaps to the %s', (snap, startMs) => {
    const editor = editingStrokes([FLASH]);
    editor.tools.set({ snap });
    editor.hand.drag([BEAM, 1_100], [BEAM, 3_460]);
    expect(editor.strokes(BEAM)).toEqual([[255, startMs, startMs + 200]]);
  });

  test('changes nothing until it is let go, and nothing at all if it is cancelled', () => {
    const editor = editingStrokes([FLASH]);
    const { take } = editor.show;
    editor.hand.pull([BEAM, 1_100], [BEAM, 5_100]);
    expect(editor.draft.shownTimeline.channels.get(BEAM)![250]).toBe(255);
    editor.gestures.cancel();
    editor.gestures.release();
    expect(editor.show.take).toBe(take);
    expect(editor.draft.shownTimeline).toBe(take.timeline);
  });

  test('with Alt leaves the original, and a lamp that cannot fade loses the fade', () => {
    const editor = editingStrokes(HIT);
    editor.hand.drag([BEAM, 1_100], ['brake', 2_100], { hasAlt: true });
    expect(editor.strokes(BEAM)).toHaveLength(2);
    expect(editor.strokes('brake')).toEqual([[255, 2_000, 2_200]]);
  });

  test('an end stretches the event, but never to less than can be seen', () => {
    const editor = editingStrokes(HIT);
    editor.hand.drag([BEAM, 1_390], [BEAM, 3_000]);
    expect(editor.strokes(BEAM).flat()).toEqual([255, 1_000, 2_500, 25, 2_500, 3_000]);
    editor.hand.drag([BEAM, 1_010], [BEAM, 9_000]);
    expect(editor.strokes(BEAM)).toEqual([[255, 2_940, 3_000]]);
  });

  test('a finger scrolls, unless it is on the selection or was held still first', () => {
    const editor = editingStrokes([FLASH]);
    const finger = { isTouch: true };
    editor.viewport.zoom(2, 0);
    editor.hand.drag([BEAM, 1_100], [BEAM, 600], finger);
    expect(editor.viewport.startFrame).toBeCloseTo(25);
    editor.hand.drag([BEAM, 700], ['brake', 2_000], finger, 500);
    editor.hand.drag([BEAM, 1_100], [BEAM, 2_100], finger);
    expect(editor.strokes(BEAM)).toEqual([[255, 2_000, 2_200]]);
  });
});

test('a flick scrolls on after the finger has left, and comes to rest', () => {
  jest.useFakeTimers();
  Object.assign(globalThis, { requestAnimationFrame: (draw: () => void) => setTimeout(draw, 16) });
  const { gestures, viewport } = editingStrokes([]);
  const finger = (x: number, timeMs: number) => ({ x, y: 200, timeMs, isTouch: true });
  viewport.zoom(2, 0);
  gestures.press(finger(500, 0));
  gestures.move(finger(480, 20));
  gestures.move(finger(460, 40));
  gestures.release();
  expect(viewport.xOf(0)).toBeCloseTo(-40);
  jest.runAllTimers();
  expect(viewport.xOf(0)).toBeCloseTo(-510, -2);
  jest.useRealTimers();
});

test('a row’s name picks its events out of a range', () => {
  const editor = editingStrokes([FLASH, [BEAM, 255, 9_000, 9_200], ['brake', 255, 1_000, 1_200]]);
  editor.hand.click(['sections', 4_000]);
  events.chooseRow(
    editor,
    editor.tracks.filter(({ part }) => part.id === BEAM),
  );
  expect(editor.selection.clips).toMatchObject([{ startFrame: 50, endFrame: 60 }]);
});

test('an event that is nudged over its neighbour and on again leaves it whole', () => {
  const editor = editingStrokes([...HIT, [BEAM, 255, 500, 600]]);
  editor.tools.set({ snap: 'beat' });
  editor.hand.click([BEAM, 550]);
  events.nudge(editor, 1);
  events.nudge(editor, 1);
  expect(editor.strokes(BEAM).map(([, startMs]) => startMs)).toEqual([1_000, 1_200, 1_500]);
});

test('undo brings a change into view, and leaves the view alone if it is there', () => {
  const editor = editingStrokes([['brake', 255, 20_000, 20_200]]);
  const { viewport } = editor;
  events.selectAll(editor);
  events.remove(editor);
  viewport.resize(800, 200);
  viewport.zoom(8, 0);
  undo(editor);
  expect(viewport.shows(1_000)).toBe(true);
  expect(viewport.shownLanes.map(({ track }) => track.part.id)).toContain('brake');

  viewport.scrollTo({ startFrame: 900 });
  redo(editor);
  expect(viewport.startFrame).toBe(900);
});

test('covering the lit part of an event takes its fade-out too', () => {
  const editor = editingStrokes([...HIT, [BEAM, 255, 3_000, 3_200]]);
  editor.hand.drag([BEAM, 3_100], [BEAM, 1_100]);
  expect(editor.strokes(BEAM)).toEqual([[255, 1_000, 1_200]]);
});

test('deleting from an OR-ed lamp darkens every channel that drives it', () => {
  const editor = editingStrokes([
    ['left_channel_5', 255, 1_000, 1_500],
    ['left_channel_6', 255, 1_400, 2_000],
  ]);
  editor.hand.click(['left_channel_4', 1_200]);
  events.remove(editor);
  expect(editor.show.take.timeline.channels.size).toBe(0);
});

describe('fades', () => {
  test('grow into the dark, with full light before the fade-out', () => {
    const editor = editingStrokes([FLASH]);
    editor.hand.click([BEAM, 1_100]);
    const fades = { fadeInMs: 2_000, fadeOutMs: 1_000 } as const;
    events.changeEach(editor, (clip) => withFades(editor.draft.timeline, clip, fades));
    expect(editor.strokes(BEAM)).toEqual([
      [178, 1_000, 3_000],
      [255, 3_000, 3_060],
      [51, 3_060, 4_060],
    ]);
  });

  test('stop short of the next event', () => {
    const editor = editingStrokes([FLASH, [BEAM, 255, 1_500, 1_600]]);
    editor.hand.click([BEAM, 1_100]);
    events.changeEach(editor, (clip) =>
      withFades(editor.draft.timeline, clip, { fadeOutMs: 2_000 }),
    );
    expect(editor.strokes(BEAM).slice(1).flat()).toEqual([76, 1_200, 1_460, 255, 1_500, 1_600]);
  });

  test('start at a keyframe that can be dragged and deleted', () => {
    const editor = editingStrokes(HIT);
    editor.hand.click([BEAM, 1_100]);
    editor.hand.drag([BEAM, 1_200, 0.86], [BEAM, 1_300, 0.86]);
    expect(editor.strokes(BEAM).flat()).toEqual([255, 1_000, 1_300, 25, 1_300, 1_400]);
    events.remove(editor);
    expect(editor.strokes(BEAM)).toEqual([[255, 1_000, 1_300]]);
  });
});

describe('the cabin', () => {
  test('keeps its colour through ramps that pass near black', () => {
    const editor = editingStrokes([['display_red', 255, 1_000, 3_000]]);
    editor.hand.click(['display', 2_000]);
    events.changeEach(editor, (clip) => withColour(clip, [255, 102, 0]));
    events.changeEach(editor, (clip) => withRamp(clip, 'down'));
    expect(rampOf(editor.selection.onlyClip!)).toBe('down');
    events.changeEach(editor, (clip) => withBrightness(withRamp(clip, 'steady'), 100));
    expect(editor.strokes('display_red')).toEqual([[100, 1_000, 3_000]]);
    expect(editor.strokes('display_green')).toEqual([[40, 1_000, 3_000]]);
  });

  test('takes a keyframe, which is found again in the bytes', () => {
    const editor = editingStrokes([['display_red', 255, 1_000, 3_000]]);
    editor.hand.doubleClick(['display', 1_510, 0.5]);
    editor.hand.drag(['display', 1_510, 0.5], ['display', 2_010, -1]);
    editor.selection.setClips([]);
    editor.hand.click(['display', 2_500]);
    expect(keyframesOf(editor.selection.onlyClip!)).toEqual([
      { offset: 0, level: 255 },
      { offset: 50, level: 1 },
      { offset: 99, level: 255 },
    ]);
  });

  test.each([0, 30, 100, 180, 260, 345])('hue %i survives the trip through bytes', (hueDegrees) => {
    const tint = tintOf(rgbOf({ hueDegrees, saturation: 0.8 }));
    expect(tint.hueDegrees).toBeCloseTo(hueDegrees, 0);
    expect(tint.saturation).toBeCloseTo(0.8);
  });
});

test('a closure gets its likely move for its travel time, and no action that it lacks', () => {
  const editor = editingStrokes([FLASH], 'x');
  editor.hand.doubleClick(['left_falcon_door', 2_000]);
  editor.hand.doubleClick(['left_mirror', 2_000]);
  editor.hand.doubleClick(['left_mirror', 8_000]);
  events.changeEach(editor, (clip) => withAction(editor.draft.timeline, clip, 'dance'));
  expect(editor.strokes('left_falcon_door')).toEqual([[63, 2_000, 22_000]]);
  expect(editor.strokes('left_mirror').flat()).toEqual([191, 2_000, 4_000, 63, 8_000, 10_000]);
});

describe('sides', () => {
  const lopsided = () => {
    const editor = editingStrokes([FLASH, ['front_bar_60', 90, 1_000, 1_200]]);
    events.selectAll(editor);
    return editor;
  };

  test('are mirrored, on lamps and along a bar', () => {
    const editor = lopsided();
    events.mirror(editor);
    expect(new Set(editor.draft.timeline.channels.keys())).toEqual(
      new Set([BEAM, 'right_inner_main_beam', 'front_bar_1', 'front_bar_60']),
    );
  });

  test('are swapped', () => {
    const editor = lopsided();
    events.swapSides(editor);
    expect([...editor.draft.timeline.channels.keys()]).toEqual([
      'right_inner_main_beam',
      'front_bar_1',
    ]);
  });
});

describe('copies', () => {
  test('repeat on the beats, however the tempo drifts', () => {
    const beatsMs = SONG.beatsMs.map((atMs, beat) => atMs + (beat > 3 ? 40 * (beat - 3) : 0));
    const take = importedTake(painted(32_000, [FLASH, [BEAM, 255, 1_500, 1_600]]), 'y');
    const editor = editing(take, { ...SONG, beatsMs });
    events.selectAll(editor);
    repeat(editor);
    repeat(editor);
    expect(editor.strokes(BEAM).map(([, startMs]) => startMs)).toEqual(beatsMs.slice(2, 8));
  });

  test('of an event that fills its beat leave a beat dark', () => {
    const editor = editingStrokes([[BEAM, 255, 1_000, 1_500]]);
    events.selectAll(editor);
    repeat(editor);
    expect(editor.strokes(BEAM).flat()).toEqual([255, 1_000, 1_500, 255, 2_000, 2_500]);
  });

  test('are pasted at the playhead on the row in hand, over what was there', () => {
    const editor = editingStrokes([...HIT, ['brake', 255, 6_300, 6_400]]);
    editor.hand.click([BEAM, 1_100]);
    cut(editor);
    editor.hand.click(['brake', 6_020]);
    paste(editor);
    expect(editor.strokes(BEAM)).toEqual([]);
    expect(editor.strokes('brake')).toEqual([[255, 6_000, 6_200]]);
  });
});

test('locked, events can be selected, and each edit is refused', () => {
  const take = importedTake(painted(32_000, [FLASH]), 'y');
  const editor = editing(take, SONG, false);
  editor.hand.click([BEAM, 1_100]);
  expect(editor.onRefused).not.toHaveBeenCalled();
  events.remove(editor);
  editor.hand.drag([BEAM, 1_100], [BEAM, 3_000]);
  editor.hand.doubleClick([BEAM, 5_000]);
  editor.hand.drag(['sections', 8_000], ['sections', 10_000]);
  expect(editor.onRefused).toHaveBeenCalledTimes(4);
  expect(editor.show.take).toBe(take);
});
