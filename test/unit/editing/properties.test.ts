import fc from 'fast-check';
import { copy, cut, paste, repeat } from '@/core/editor/commands/clipboard';
import * as events from '@/core/editor/commands/events';
import * as music from '@/core/editor/commands/music';
import * as navigation from '@/core/editor/commands/navigation';
import { fix } from '@/core/editor/commands/verdict';
import { generatedTake, importedTake, type Take } from '@/core/library/take';
import { SECTION_KINDS } from '@/engine/analysis/analysis';
import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import type { CarBody } from '@/engine/cars/profiles';
import { PATTERNS, type PatternName } from '@/engine/choreography/patterns/vocabulary';
import { lift, type Clip } from '@/engine/editing/clip';
import { withAction } from '@/engine/editing/closures';
import { SNAPS } from '@/engine/editing/grid';
import { keyframesOf, withKeyframeMoved, withoutKeyframe } from '@/engine/editing/keyframes';
import { withFades } from '@/engine/editing/lampShape';
import { RAMPS, withBrightness, withColour, withRamp } from '@/engine/editing/levels';
import { changesOf, patched } from '@/engine/editing/patch';
import { pixelsOf, stroked, withPixels } from '@/engine/editing/pixels';
import { isDimmable, takesFades } from '@/engine/editing/tracks';
import { seededRandom, type Random } from '@/engine/math/random';
import { DEFAULT_SETTINGS } from '@/engine/show/settings';
import type { Timeline } from '@/engine/show/timeline';
import { validate } from '@/engine/validation/validate';
import { ALL_CLOSURES_ON } from '../../support/analyses';
import { arbitraryTimeline, painted } from '../../support/timelines';
import { SONG, editing } from './helpers';

type Driven = ReturnType<typeof editing>;

const model = fc.constantFrom(...CAR_MODELS);
const arbitraryTake = fc.oneof(
  model.map((carModel) =>
    generatedTake(SONG, { ...DEFAULT_SETTINGS, carModel, closures: ALL_CLOSURES_ON }),
  ),
  fc
    .tuple(arbitraryTimeline, fc.constantFrom(20, 25, 50), model)
    .map(([timeline, frameMs, carModel]) => importedTake({ ...timeline, frameMs }, carModel)),
);

/** Selects something, and does one of all the things that the editor can do to it. */
function editAtRandom(editor: Driven, random: Random): void {
  const { hand, draft, tracks, show, frameMs } = editor;
  const atMs = () => random.intBelow(show.durationMs);
  const place = (): [string, number] => [random.pick(tracks).part.id, atMs()];
  const way = random.pick([-1, 1] as const);
  const fade = () => random.pick([0, 500, 1_000, 2_000] as const);
  const section = navigation.sectionAt(editor, atMs() / frameMs);
  const each = (suits: (clip: Clip) => boolean, change: (clip: Clip) => Clip) => () =>
    events.changeEach(editor, (clip) => (suits(clip) ? change(clip) : clip));
  const dims = ({ track }: Clip) => isDimmable(track);
  const isKeyed = (clip: Clip) => keyframesOf(clip).length > 0;
  const keyframe = (clip: Clip) => random.intBelow(keyframesOf(clip).length);

  editor.tools.set({
    snap: random.pick(SNAPS),
    pointer: random.pick(['select', 'select', 'draw']),
  });
  random.pick([
    () => undefined,
    () => hand.drag(place(), place()),
    () => hand.drag(['waveform', atMs()], ['waveform', atMs()]),
    () => hand.click(['sections', atMs()]),
    () => [hand.click(place()), navigation.stepEvent(editor, way)],
    () => events.selectAll(editor),
  ])();
  const held = (frameOf: (clip: Clip) => number): [string, number] => {
    const [clip] = editor.selection.clips;
    return clip ? [clip.track.part.id, frameOf(clip) * frameMs] : place();
  };
  random.pick<(editor: Driven) => unknown>([
    ...[copy, cut, paste, repeat, fix, events.remove, events.mirror, events.swapSides],
    ...[events.addAtPlayhead, events.addKeyframeAtPlayhead],
    () => hand.doubleClick(place()),
    () =>
      hand.drag(
        held((clip) => (clip.startFrame + clip.endFrame) / 2),
        place(),
        { hasAlt: way > 0 },
      ),
    () =>
      hand.drag(
        held((clip) => (way > 0 ? clip.endFrame : clip.startFrame)),
        place(),
      ),
    () => events.nudge(editor, way),
    () => events.stretch(editor, way),
    () => events.setStart(editor, atMs()),
    () => events.setLength(editor, random.intBelow(2_000)),
    each(
      ({ track }) => track.kind === 'bar',
      (clip) => withPixels(clip, stroked(pixelsOf(clip), random.intBelow(6), random.intBelow(60))),
    ),
    each(
      ({ track }) => takesFades(track),
      (clip) => withFades(draft.timeline, clip, { fadeInMs: fade(), fadeOutMs: fade() }),
    ),
    each(dims, (clip) => withRamp(clip, random.pick(RAMPS))),
    each(dims, (clip) => withBrightness(clip, random.intBelow(256))),
    each(
      ({ track }) => track.kind === 'colour',
      (clip) => withColour(clip, [0, 255, 90]),
    ),
    each(isKeyed, (clip) =>
      withKeyframeMoved(
        clip,
        keyframe(clip),
        { offset: random.intBelow(30) - 5, level: 99 },
        frameMs,
      ),
    ),
    each(isKeyed, (clip) => withoutKeyframe(clip, keyframe(clip))),
    each(
      () => true,
      (clip) => withAction(draft.timeline, clip, random.pick(['open', 'dance', 'stop'])),
    ),
    () => music.rerollRange(editor, () => random.intBelow(1_000)),
    () => music.applyPattern(editor, random.pick(Object.keys(PATTERNS) as PatternName[])),
    () => music.setSectionKind(editor, section, random.pick(SECTION_KINDS)),
    () => music.splitSection(editor, section, Math.round(atMs() / frameMs)),
    () => section > 0 && music.joinWithNext(editor, section - 1),
    () => section > 0 && music.moveBoundary(editor, section, Math.round(atMs() / frameMs)),
    () => draft.undo(),
  ])(editor);
}

/** Of copies, of which the validator remembers nothing. */
function fullVerdict(timeline: Timeline, body: CarBody) {
  const channels = new Map([...timeline.channels].map(([id, bytes]) => [id, bytes.slice()]));
  return validate({ ...timeline, channels }, body);
}

// Saving has its own tests.
beforeAll(() => jest.useFakeTimers());

test('any run of edits is judged as in full, keeps its selection true, and is undone and redone to the byte', () => {
  const seeds = fc.array(fc.noBias(fc.nat()), { minLength: 4, maxLength: 12 });
  let stepCount = 0;
  const run = (take: Take, editSeeds: number[]) => {
    const editor = editing(take);
    const { draft, show, selection } = editor;
    const isStale = (clip: Clip) =>
      Buffer.compare(clip.bytesOf(0), lift(draft.timeline, clip).bytesOf(0)) !== 0;
    const original = editor.file();
    for (const seed of editSeeds) {
      editAtRandom(editor, seededRandom(seed));
      expect(show.take.report).toEqual(fullVerdict(draft.timeline, show.body));
      expect(selection.clips.find(isStale)).toBeUndefined();
    }
    const edited = editor.file();
    const steps = draft.history.done;
    stepCount += steps.length;
    expect(show.take.editedManually).toBe(steps.length > 0);

    steps.forEach(() => draft.undo());
    expect(editor.file().equals(original)).toBe(true);
    expect(show.take).toMatchObject({
      notes: take.notes,
      report: take.report,
      editedManually: false,
    });
    expect(show.settings).toBe(take.settings);
    steps.forEach(() => draft.redo());
    expect(editor.file().equals(edited)).toBe(true);
  };
  fc.assert(fc.property(arbitraryTake, seeds, run), { seed: 1, numRuns: 36, endOnFailure: true });
  expect(stepCount).toBeGreaterThan(60);
});

test('a long channel that is read again only near each edit has the duty of a full reading', () => {
  // On and beside the frames where the validator's blocks, and the windows that reach them, end.
  const frame = fc
    .tuple(fc.integer({ min: 1, max: 3 }), fc.constantFrom(0, 500), fc.integer({ min: -2, max: 2 }))
    .map(([block, before, by]) => 4_096 * block - before + by);
  const edits = fc.array(fc.tuple(fc.constantFrom(0, 90, 255), frame, frame), { minLength: 4 });
  const run = (fills: [byte: number, startFrame: number, endFrame: number][]) => {
    let timeline = painted(300_000, [['front_bar_1', 40, 100_000, 290_000]]);
    for (const fill of fills) {
      const bytes = timeline.channels
        .get('front_bar_1')!
        .slice()
        .fill(...fill);
      const channels = new Map([['front_bar_1' as const, bytes]]);
      ({ timeline } = changesOf(timeline, { ...timeline, channels }));
      expect(validate(timeline, BODIES.y)).toEqual(fullVerdict(timeline, BODIES.y));
    }
  };
  fc.assert(fc.property(edits, run), { seed: 2, numRuns: 40 });
});

test('lifting every event and putting it back is no edit', () => {
  fc.assert(
    fc.property(arbitraryTake, (take) => {
      const editor = editing(take);
      events.selectAll(editor);
      events.transform(editor, (clips) => [...clips]);
      return editor.show.take === take;
    }),
    { seed: 4, numRuns: 20 },
  );
});

test('a patch holds exactly the frames from the first change to the last', () => {
  const change = fc.oneof(
    { arbitrary: fc.constant(0), weight: 9 },
    { arbitrary: fc.constant(1), weight: 1 },
  );
  fc.assert(
    fc.property(fc.array(change, { minLength: 1, maxLength: 30, size: 'max' }), (changes) => {
      const [earlier, later] = [changes.map(() => 5), changes.map((by) => 5 + by)].map((bytes) => ({
        frameMs: 20,
        frameCount: bytes.length,
        channels: new Map([['brake' as const, Uint8Array.of(0, ...bytes).subarray(1)]]),
      }));
      const { patches } = changesOf(earlier, later);
      const ends = patches.flatMap(({ startFrame, after }) => [
        startFrame,
        startFrame + after.length - 1,
      ]);
      expect(ends).toEqual(changes.includes(1) ? [changes.indexOf(1), changes.lastIndexOf(1)] : []);
      expect(patched(earlier, patches, 'after')).toEqual(later);
    }),
    { seed: 6, numRuns: 300 },
  );
});
