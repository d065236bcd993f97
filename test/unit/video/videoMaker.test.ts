import { autorun } from 'mobx';
import { bytesSource } from '@/core/bytesSource';
import { Failure } from '@/core/failure';
import type { VideoMaterial, VideoPlan } from '@/core/ports/video';
import { createTimeLeft } from '@/core/video/timeLeft';
import { VideoSetup } from '@/core/video/videoSetup';
import { carCount } from '@/engine/show/fleet';
import { materialOf, remoteVideoRenderer, type FilmJob } from '@/platform/video/filmJob';
import { serveWith } from '@/platform/media/serveJobs';
import { settled, testApp } from '../../support/testApp';

const CARD = { title: 'Après: Glow', artist: null };
const FONT = Uint8Array.of(7, 8, 9);

/** The app, with a renderer at the far end of the real protocol that writes two bytes in two steps. */
async function studio() {
  const far = {
    midway: async () => {},
    material: {} as VideoMaterial,
    plan: {} as VideoPlan,
    files: [] as Uint8Array[],
  };
  const video = remoteVideoRenderer(
    serveWith<FilmJob>(async (job, file, sink, { onProgress }) => {
      const material = await materialOf(job, file);
      const files = await Promise.all(
        [material.titleFont, material.song].map((part) => part.read(0, Infinity)),
      );
      Object.assign(far, { material, files, plan: job.plan });
      await sink.write(0, Uint8Array.of(1));
      onProgress?.(0.5);
      await far.midway();
      await sink.write(1, Uint8Array.of(2));
    }),
  );
  const app = await testApp({ video });
  app.platform.bundled.titleFont = async () => bytesSource(FONT) as never;
  const setup = new VideoSetup(app.viewer.sample);
  return { ...app, far, setup, render: () => app.videoMaker.render(setup, CARD, 'red') };
}

test('a job is queued, renders and is done, and its file goes to the share sheet for free', async () => {
  const { videoMaker, outside, licence, render } = await studio();
  const states = new Set();
  autorun(() => states.add(videoMaker.job?.state));
  expect(await render()).toBe(true);
  expect([...states]).toEqual([undefined, 'queued', 'rendering', 'done']);
  expect(videoMaker.job).toMatchObject({
    showId: 'sample',
    aspect: 'vertical',
    scope: 'single',
    bytes: 2,
  });

  await videoMaker.share();
  expect(outside.shared).toEqual([{ 'Apres-Glow-vertical.mp4': Uint8Array.of(1, 2) }]);
  expect(licence.freeExportsLeft).toBe(2);
});

test('the renderer gets the show, the font, the song and every choice', async () => {
  const { far, setup, outside, render } = await studio();
  await render();
  setup.choose({
    aspect: 'landscape',
    scope: 'fleet',
    lengthMs: 30_000,
    movedToMs: 17_000,
    hasTitleCard: false,
  });
  await render();

  const span = { startMs: 16_000, endMs: 46_000 };
  const song = await setup.show.source.openSong();
  expect(far.plan).toMatchObject({ aspect: 'landscape', cut: span, sound: span, titleCard: null });
  expect(carCount(far.plan.fleet)).toBe(5);
  expect(far.material.show.music).toEqual(setup.show.stageShow.music);
  expect([...far.files[0]]).toEqual([...FONT]);
  expect(Buffer.compare(far.files[1], await song.read(0, song.size))).toBe(0);
  expect(outside.scratch.paths()).toEqual(['Apres-Glow-landscape.mp4']);
});

test('a video counts as kept only once it has been shared or saved', async () => {
  const { videoMaker, platform, far, render } = await studio();
  const atRisk = [videoMaker.wouldLoseVideo];
  far.midway = async () => void atRisk.push(videoMaker.wouldLoseVideo);
  await render();
  for (const result of ['dismissed', 'shared'] as const) {
    platform.shareSheet.offer = async () => result;
    await videoMaker.share();
    atRisk.push(videoMaker.wouldLoseVideo);
  }
  far.midway = settled;
  platform.shareSheet.offer = async () => 'dismissed';
  await render();
  for (const result of ['denied', 'saved'] as const) {
    platform.gallery.add = async () => result;
    await videoMaker.save();
    atRisk.push(videoMaker.wouldLoseVideo);
  }
  expect(atRisk).toEqual([false, true, true, false, true, false]);
});

test('a failed job names its problem, leaves no file, and can be tried again', async () => {
  const { videoMaker, far, outside, render } = await studio();
  far.midway = () => Promise.reject(new Failure({ kind: 'interrupted' }));
  expect(await render()).toBe(false);
  expect(videoMaker.job).toMatchObject({ state: 'failed', problem: { kind: 'interrupted' } });
  expect(outside.scratch.paths()).toEqual([]);

  far.midway = settled;
  expect(await render()).toBe(true);
});

test('a cancelled job leaves nothing, and does not disturb one that starts straight after', async () => {
  const { videoMaker, far, outside, render } = await studio();
  far.midway = async () => videoMaker.dismiss();
  expect(await render()).toBe(false);
  expect([videoMaker.job, outside.scratch.paths()]).toEqual([null, []]);

  let second: Promise<boolean> | undefined;
  far.midway = async () => void (second ??= render());
  expect([await render(), await second]).toEqual([false, true]);
  expect(videoMaker.job?.state).toBe('done');
  expect(outside.scratch.paths()).toHaveLength(1);
});

test('the time left waits for a pace, follows it, and forgets a pause', () => {
  const timeLeft = createTimeLeft();
  expect(timeLeft(0.1, 5_000)).toBeNull();
  expect(timeLeft(0.2, 7_000)).toBeCloseTo(16_000);
  expect(timeLeft(0.3, 600_000)).toBeNull();
  expect(timeLeft(0.5, 602_000)).toBeCloseTo(5_000);
});
