import { copy, copyToRepeats, paste } from '@/core/editor/commands/clipboard';
import * as music from '@/core/editor/commands/music';
import { seek, toggleLoop, workOnSection } from '@/core/editor/commands/navigation';
import { importedTake } from '@/core/library/take';
import { LAMP_IDS } from '@/engine/cars/channels';
import { PATTERNS, type PatternName } from '@/engine/choreography/patterns/vocabulary';
import { patternFamilies, patternsOf } from '@/engine/editing/relight';
import { buildAnalysis } from '../../support/analyses';
import { changedSpan } from '../../support/strokes';
import { SONG, editing, editingGenerated, editingStrokes } from './helpers';

type Driven = ReturnType<typeof editing>;

function expectChangeWithin(editor: Driven, startMs: number, endMs: number, edit: () => unknown) {
  const before = editor.draft.timeline;
  edit();
  const [first, last] = changedSpan(before, editor.draft.timeline);
  expect(first).toBeGreaterThanOrEqual(startMs);
  expect(last).toBeLessThanOrEqual(endMs);
}

function seeds() {
  let seed = 100;
  return () => seed++;
}

const outline = ({ show }: Driven) => show.music.sections.map((s) => `${s.kind} ${s.startMs}`);

test('rerolling a section changes it, keeps the rest, and leaves the show valid', () => {
  const editor = editingGenerated({ carModel: 'truck' });
  editor.hand.click(['sections', 12_000]);
  expectChangeWithin(editor, 8_000, 16_000, () => music.rerollRange(editor, seeds()));
  expect(editor.show.take.report.violations).toEqual([]);
  expect(editor.show.take.settings.seed).toBe(42);
});

test('a dark section has nothing to reroll, and trying is no edit', () => {
  const parts = (['verse', 'quiet', 'chorus'] as const).map((kind) => ({ kind, bars: 2 }));
  const editor = editingGenerated({}, buildAnalysis({ parts }));
  editor.hand.click(['sections', 6_000]);
  expect(music.rerollRange(editor, seeds())).toBe(false);
  expect(editor.show.take.editedManually).toBe(false);
});

test('every pattern is offered, and lights the range and no more', () => {
  const editor = editingStrokes([], 'truck');
  const names = Object.keys(PATTERNS) as PatternName[];
  expect(patternFamilies(editor.tracks).flatMap(patternsOf)).toEqual(names);
  editor.hand.drag(['waveform', 4_000], ['waveform', 12_000]);
  for (const name of names) {
    expectChangeWithin(editor, 4_000, 12_000, () => music.applyPattern(editor, name));
    expect([name, editor.show.take.report.violations]).toEqual([name, []]);
    editor.draft.undo();
  }
});

test.each([15, 25, 50, 100])('a pattern keeps time in a show of %i ms frames', (frameMs) => {
  const timeline = { frameMs, frameCount: 30_000 / frameMs, channels: new Map() };
  const editor = editing(importedTake(timeline, 'x'));
  editor.hand.drag(['waveform', 3_000], ['waveform', 9_000]);
  music.applyPattern(editor, 'pulse');
  const errorsMs = editor
    .strokes('left_signature')
    .map(([, atMs], beat) => atMs - 3_000 - 500 * beat);
  expect(errorsMs).toHaveLength(12);
  expect(Math.max(...errorsMs.map(Math.abs))).toBeLessThanOrEqual(frameMs / 2);
  expect(editor.show.take.report.state).toBe('ok');
});

test('one chorus can be pasted over another', () => {
  const editor = editingGenerated();
  editor.hand.click(['sections', 12_000]);
  music.applyPattern(editor, 'seesaw');
  copy(editor);
  editor.hand.click(['sections', 28_000]);
  expectChangeWithin(editor, 24_000, 32_000, () => paste(editor));
  for (const id of LAMP_IDS) {
    const bytes = editor.draft.timeline.channels.get(id);
    expect(bytes?.subarray(1_200, 1_600).join()).toEqual(bytes?.subarray(400, 800).join());
  }
});

test('a chorus is found by its kind, and copied to its repeats in one step', () => {
  const repeats = [[], [3], [], [1]];
  const sections = SONG.sections.map((section, index) => ({ ...section, repeats: repeats[index] }));
  const [byHand, atOnce] = [1, 2].map(() => editingGenerated({}, { ...SONG, sections }));
  for (const editor of [byHand, atOnce]) {
    workOnSection(editor, 'chorus');
    music.applyPattern(editor, 'seesaw');
  }
  expect(atOnce.selection.range).toEqual({ startFrame: 400, endFrame: 800 });
  copy(byHand);
  seek(byHand, 800);
  workOnSection(byHand, 'chorus');
  paste(byHand);
  expectChangeWithin(atOnce, 24_000, 32_000, () => copyToRepeats(atOnce, 1));
  expect(atOnce.file().equals(byHand.file())).toBe(true);
});

describe('correcting a section', () => {
  test('to quiet puts its lights out, and undo brings back both', () => {
    const editor = editingGenerated();
    const before = editor.file();
    expectChangeWithin(editor, 8_000, 16_000, () => music.setSectionKind(editor, 1, 'quiet'));
    const starts = LAMP_IDS.flatMap(editor.strokes).map(([, startMs]) => startMs);
    expect(starts.filter((atMs) => atMs >= 8_000 && atMs < 16_000)).toEqual([]);
    expect(editor.show.music.sections.map(({ repeats }) => repeats)).toEqual([[2], [], [0], []]);
    editor.draft.undo();
    expect(editor.file().equals(before)).toBe(true);
    expect(editor.show.settings.sections).toBeUndefined();
  });

  test('can leave the lights alone', () => {
    const editor = editingGenerated();
    const before = editor.file();
    editor.tools.set({ relightsSections: false });
    music.setSectionKind(editor, 1, 'drop');
    expect(outline(editor)[1]).toBe('drop 8000');
    expect(editor.file().equals(before)).toBe(true);
  });

  test('by its boundary is stored in the time of the whole song', () => {
    const editor = editingGenerated({ trim: { startMs: 10_000, endMs: 30_000 } });
    expectChangeWithin(editor, 10_000, 16_000, () =>
      editor.hand.drag(['sections', 14_000], ['sections', 12_000]),
    );
    expect(outline(editor)).toEqual(['chorus 0', 'verse 6000', 'chorus 12000']);
    const startsMs = editor.show.settings.sections!.map(({ startMs }) => startMs);
    expect(startsMs).toEqual([0, 8_000, 16_000, 22_000]);
  });

  test('by splitting and joining keeps the repeats of the others', () => {
    const editor = editingGenerated();
    music.splitSection(editor, 0, 0);
    expect(outline(editor).slice(0, 3)).toEqual(['verse 0', 'verse 4000', 'chorus 8000']);
    expect(editor.show.music.sections[2].repeats).toEqual([4]);
    music.joinWithNext(editor, 0);
    expect(editor.show.music.sections[1].repeats).toEqual([3]);
  });
});

test('a loop takes the selected range, and moves with it', () => {
  const editor = editingGenerated();
  editor.hand.click(['sections', 12_000]);
  toggleLoop(editor);
  expect(editor.show.playback.loop).toEqual({ startMs: 8_000, endMs: 16_000 });
  editor.hand.drag(['waveform', 2_000], ['waveform', 4_000]);
  expect(editor.show.playback.loop).toEqual({ startMs: 2_000, endMs: 4_000 });
});
