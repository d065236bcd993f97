import * as events from '@/core/editor/commands/events';
import { parseLengthMs, parsePixels, pixelsText } from '@/core/editor/typing';
import { pixelsOf, stroked, withPixels } from '@/engine/editing/pixels';
import { lanePicture } from '@/features/editor/drawing/lanePicture';
import { editingStrokes } from './helpers';

describe('typed times', () => {
  test.each([
    ['500', 200, 500],
    ['1.040', 200, 1_040],
    ['2', 200, 2_000],
    ['1,5', 200, 1_500],
    ['30 s', 200, 30_000],
    ['25', 20_000, 25_000],
    ['250 ms', 20_000, 250],
    ['long', 200, undefined],
  ])('"%s" over a length of %i ms is %s ms', (typed, shownMs, lengthMs) => {
    expect(parseLengthMs(typed, shownMs, 20)).toBe(lengthMs);
  });

  test('move events together and give each its length, within the show', () => {
    const editor = editingStrokes([
      ['brake', 255, 1_000, 1_200],
      ['brake', 255, 2_000, 2_100],
    ]);
    events.selectAll(editor);
    events.setStart(editor, 5_025);
    events.setLength(editor, 500);
    expect(editor.strokes('brake').flat()).toEqual([255, 5_020, 5_520, 255, 6_020, 6_520]);
    events.setStart(editor, 1e12);
    events.setLength(editor, 1e12);
    expect(editor.strokes('brake').flat()).toEqual([255, 30_500, 31_480, 255, 31_500, 32_000]);
  });
});

describe('a light bar’s pixels', () => {
  const pixels = (text: string, count = 60) => parsePixels(text, count)!;

  test('are read as people type them', () => {
    const typed = ['1-3,60', ' 1 – 3; 60 ', '3-1 60', '1..3, 60,', '1,2,3,60', '１-３ ６０'];
    expect(new Set(typed.map((text) => pixelsText(pixels(text))))).toEqual(new Set(['1–3, 60']));
    expect(
      ['', '0', '61', '1-', '-4', '1-2-3', '1.5', 'all'].filter((text) => pixels(text)),
    ).toEqual([]);
  });

  test.each([
    ['picks from a full bar', '1-60', 9, 4, '5–10'],
    ['lights from a dark pixel', '5-10', 19, 7, '5–20'],
    ['darkens from a lit one', '5-10', 6, 6, '5–6, 8–10'],
    ['never darkens them all', '5-10', 4, 30, '5–10'],
  ])('a stroke %s', (_, before, from, to, after) => {
    expect(pixelsText(stroked(pixels(before), from, to))).toBe(after);
  });

  test.each(['front_bar', 'rear_bar'] as const)(
    'of the %s are numbered as in the car’s file',
    (bar) => {
      const editor = editingStrokes([
        [`${bar}_1`, 200, 1_000, 1_100],
        [`${bar}_2`, 100, 1_100, 1_200],
      ]);
      events.selectAll(editor);
      const before = pixelsOf(editor.selection.clips[0]);
      expect(pixelsText(before)).toBe('1–2');
      events.changeEach(editor, (clip) => withPixels(clip, pixels('2, 7', before.length)));
      expect(editor.strokes(`${bar}_1`)).toEqual([]);
      expect(editor.strokes(`${bar}_2`).flat()).toEqual([100, 1_100, 1_200]);
      expect(editor.strokes(`${bar}_7`).flat()).toEqual([200, 1_000, 1_100, 100, 1_100, 1_200]);
    },
  );

  test('are drawn on its row, even one alone', () => {
    const { viewport, draft } = editingStrokes([['front_bar_1', 255, 1_000, 1_200]]);
    const lane = viewport.lanes.find(({ track }) => track.part.id === 'front_bar')!;
    const [faintest] = lanePicture(draft.timeline, lane, {
      startFrame: 0,
      stride: 2,
      columnCount: 100,
    });
    expect(faintest.path).toMatch(/^M25 \d+H30V\d+H25z$/);
  });
});
