import fc from 'fast-check';
import { when } from 'mobx';
import { readFileSync, readdirSync } from 'node:fs';
import { bytesSource } from '@/core/bytesSource';
import { copy, paste } from '@/core/editor/commands/clipboard';
import * as events from '@/core/editor/commands/events';
import { setSectionKind } from '@/core/editor/commands/music';
import { readSequence } from '@/core/export/sequenceFile';
import { importedTake } from '@/core/library/take';
import type { OpenShow } from '@/core/preview/openShow';
import { LAMP_TEST_ID } from '@/core/preview/showSource';
import type { CarModel } from '@/engine/cars/bodies';
import type { Timeline } from '@/engine/show/timeline';
import { testApp } from '../../support/testApp';
import { EXAMPLES, testWithExamples } from '../../support/examples';
import { arbitraryTimeline, fseqOf, painted } from '../../support/timelines';
import { driven } from './helpers';

const FLASH = painted(20_000, [['brake', 255, 1_000, 1_200]]);

let app: Awaited<ReturnType<typeof testApp>>;
let show: OpenShow;

beforeAll(async () => {
  app = await testApp();
  show = await app.addShow();
});
afterEach(() => jest.restoreAllMocks());

const saved = () => when(() => !show.autosave.isBehind);
const stored = async () => (await app.library.load(show.id))!.take;

async function opened(timeline: Timeline, carModel: CarModel = 'y') {
  await show.setTake(importedTake(timeline, carModel));
  const editor = driven(show);
  events.selectAll(editor);
  return editor;
}

test('an edit saves itself, and a new take then has to be asked for', async () => {
  const editor = driven(show);
  const wilder = { ...show.settings, intensity: 'wild' } as const;
  expect(show.wouldDiscardEdits(wilder)).toBe(false);
  setSectionKind(editor, 0, 'solo');
  await saved();
  expect(await stored()).toMatchObject({ editedManually: true, settings: show.settings });
  expect(fseqOf((await stored()).timeline).equals(editor.file())).toBe(true);
  expect(show.stageShow.timeline).toBe(show.take.timeline);
  expect(show.wouldDiscardEdits(wilder)).toBe(true);
  expect(driven(show).draft).toBe(editor.draft);

  await show.reroll();
  expect(show.music.sections[0].kind).toBe('solo');
  expect(driven(show).draft.history.done).toEqual([]);
});

async function survivesUntouched(timeline: Timeline, carModel: CarModel): Promise<boolean> {
  const editor = await opened(timeline, carModel);
  events.transform(editor, (clips) => [...clips]);
  show.autosave.request();
  await saved();
  const take = await stored();
  return !take.editedManually && fseqOf(take.timeline).equals(fseqOf(timeline));
}

test('opening and saving with no edit changes no byte', async () => {
  const model = fc.constantFrom<CarModel>('s', '3-pre-refresh', 'truck');
  await fc.assert(fc.asyncProperty(arbitraryTimeline, model, survivesUntouched), {
    seed: 5,
    numRuns: 15,
  });
});

testWithExamples('nor does it in the maker’s example shows', async () => {
  const names = readdirSync(EXAMPLES).filter((name) => name.endsWith('.fseq'));
  expect(names).toHaveLength(5);
  for (const name of names) {
    const timeline = await readSequence(bytesSource(readFileSync(`${EXAMPLES}/${name}`)));
    expect([name, await survivesUntouched(timeline, 'y')]).toEqual([name, true]);
    expect([name, await survivesUntouched(timeline, 'x')]).toEqual([name, true]);
  }
});

test('a burst of edits is saved once, after the last', async () => {
  const editor = await opened(FLASH);
  const saveTake = jest.spyOn(app.library, 'saveTake');
  for (let count = 0; count < 10; count++) events.nudge(editor, 1);
  expect(saveTake).not.toHaveBeenCalled();
  await saved();
  expect(saveTake).toHaveBeenCalledTimes(1);
  expect(fseqOf((await stored()).timeline).equals(editor.file())).toBe(true);
});

test('an edit that cannot be saved says so, outlasts opening another show, and is saved once it can be', async () => {
  const editor = await opened(FLASH);
  jest.useFakeTimers();
  const saveTake = jest.spyOn(app.library, 'saveTake').mockRejectedValue(new Error('No room'));
  events.nudge(editor, 1);
  await jest.advanceTimersByTimeAsync(10_000);
  expect(show.autosave).toMatchObject({ isBehind: true, problem: { detail: 'No room' } });

  await app.viewer.open(LAMP_TEST_ID);
  expect(await app.viewer.open(show.id)).toBe(show);
  saveTake.mockRestore();
  await jest.advanceTimersByTimeAsync(10_000);
  jest.useRealTimers();
  await saved();
  expect(show.autosave.problem).toBeNull();
  expect(fseqOf((await stored()).timeline).equals(editor.file())).toBe(true);
});

test('another take keeps the view and the clipboard, unless it is for another car', async () => {
  const editor = await opened(FLASH);
  copy(editor);
  const next = await opened(painted(20_000, [['reverse', 255, 0, 100]]));
  expect(next.viewport).toBe(editor.viewport);
  next.hand.click(['brake', 5_000]);
  paste(next);
  expect(next.strokes('brake')).toEqual([[255, 5_000, 5_200]]);
  expect((await opened(FLASH, 'x')).tools.clipboard).toBeNull();
  await saved();
});

test('a version from elsewhere replaces the show and its history, but never an unsaved edit', async () => {
  const editor = await opened(FLASH);
  const arrived = importedTake(FLASH, 'x');
  events.nudge(editor, 1);
  show.follow(arrived);
  expect(show.take.editedManually).toBe(true);
  await saved();
  show.follow(arrived);
  editor.draft.undo();
  expect(show.take).toBe(arrived);
  expect(driven(show).draft.history.done).toEqual([]);
});

test('a failing show is saved, but not exported', async () => {
  const editor = await opened(FLASH);
  editor.hand.drag(['brake', 1_195], ['brake', 15_000]);
  await saved();
  expect(app.library.entry(show.id)!.show.validation).toBe('fail');
  expect(await app.exporter.share(show)).toEqual({ kind: 'invalid' });
});
