import { readFileSync } from 'node:fs';
import { expect, type Page } from '@playwright/test';
import { bytesSource } from '@/core/bytesSource';
import { Failure } from '@/core/failure';
import type { ByteSink } from '@/core/ports/bytes';
import type { JobControl } from '@/core/ports/media';
import type { VideoPlan } from '@/core/ports/video';
import type { Analysis } from '@/engine/analysis/analysis';
import { LAMP_IDS } from '@/engine/cars/channels';
import { range } from '@/engine/math/numbers';
import { mean } from '@/engine/math/statistics';
import { lengthMs } from '@/engine/math/time';
import { LAMP_ON } from '@/engine/show/commands';
import { excerptOf } from '@/engine/show/excerpt';
import { singleCar, starterFleet } from '@/engine/show/fleet';
import { soundOf, type Cut } from '@/engine/video/cut';
import { PageBridge } from '@/platform/media/pageBridge';
import { remoteVideoRenderer, type FilmJob } from '@/platform/video/filmJob';
import { WORDS_ONLY, test } from '../support/appPage';
import { findDomPage, openDomPage } from '../support/domPage';
import { problemFrom } from '../support/media';
import { sectionsOf, showFor } from '../support/shows';
import { encode, ffmpeg, record, signalToErrorDb, sine } from '../support/songFiles';
import { fseqOf, painted, type Stroke } from '../support/timelines';
import { bandedShare, brightPixelCount, decodeVideo, seekableSink } from '../support/videoFiles';

// Each render takes every core where there is no GPU.
test.describe.configure({ mode: 'default' });
test.use(WORDS_ONLY); // The video is drawn in a Worker, which this leaves alone.

const FRAME_MS = 1_000 / 30;
const SAMPLES_PER_MS = 2 * 44.1;
const SIZES = { vertical: { width: 1080, height: 1920 }, landscape: { width: 1920, height: 1080 } };

/** More than the glints on an unlit car. */
const isLit = (frame: Uint8Array) => brightPixelCount(frame, 210) > 1_000;

function readPostable(mp4: Buffer, aspect: keyof typeof SIZES, frameCount: number) {
  const video = decodeVideo(mp4);
  expect(video.complaints).toBe('');
  expect(video.boxes).toEqual(['ftyp', 'moov', 'mdat']);
  expect(video.picture).toMatchObject({
    ...SIZES[aspect],
    codec_name: 'h264',
    pix_fmt: 'yuv420p',
    color_space: 'bt709',
    color_range: 'tv',
    avg_frame_rate: '30/1',
  });
  expect(video.sound).toMatchObject({ codec_name: 'aac', profile: 'LC', channels: 2 });
  expect(video.frames.length).toBe(frameCount);
  expect(Math.abs(1_000 * video.seconds - frameCount * FRAME_MS)).toBeLessThan(FRAME_MS);
  return video;
}

test('acceptance 11: a vertical video is 1080 x 1920, in time with its song, and goes to the share sheet', async ({
  app,
  page,
}) => {
  // A show of 1.4 s: a click, a quiet passage, a drop, and a click. Each click has a flash of one
  // 20 ms frame, placed where it would fall between two pictures.
  const clicksMs = [120, 1_260];
  const drop = { startMs: 800, endMs: 1_100 };
  const sound = record(3, (at) => {
    const atMs = 1_000 * at;
    const isClick = clicksMs.some((clickMs) => atMs >= clickMs && atMs < clickMs + 5);
    const bass = atMs >= drop.startMs && atMs < drop.endMs ? 0.25 * sine(55, at) : 0;
    const sample = isClick ? 0.9 * sine(2_000, at) : bass;
    return [sample, sample];
  });
  const lights = [drop, ...clicksMs.map((startMs) => ({ startMs, endMs: startMs + 20 }))].flatMap(
    ({ startMs, endMs }) => LAMP_IDS.map((id): Stroke => [id, LAMP_ON, startMs, endMs]),
  );

  await page.addInitScript(`navigator.canShare = () => true;
    navigator.share = async ({ files }) => void (window.shared = files.map(({ name, type }) => ({ name, type })));
    navigator.wakeLock.request = async () => (window.isAwake = true) && { release: async () => (window.isAwake = false) };`);
  await app.toLibrary();
  await app.button('New Show').click();
  await app.button('Open an existing show').click();
  await app.pick('Choose the sequence', {
    name: 'clicks.fseq',
    bytes: fseqOf(painted(1_400, lights)),
  });
  await app.pick('Choose its song', {
    name: 'Clicks.m4a',
    bytes: encode(sound, { 'a.m4a': '' })['a.m4a'],
  });
  await app.button('Open show').click();
  await app.button('Video').click();
  await page.getByRole('radio', { name: 'Vertical' }).click();
  await page.getByRole('switch', { name: 'Title card' }).click();

  // However fast the machine, no video is finished until the test lets it.
  await page.evaluate(`{ const { close } = FileSystemWritableFileStream.prototype;
    const allowed = new Promise((resolve) => (window.letFinish = resolve));
    FileSystemWritableFileStream.prototype.close = function () { return allowed.then(() => close.call(this)); }; null }`);
  await app.button('Render video').click();
  await app.text('Rendering your video').waitFor();
  expect(await page.evaluate('window.isAwake')).toBe(true);
  await app.button('Cancel').click();
  await expect(async () => expect(await app.filesIn('scratch')).toEqual({})).toPass();

  await app.button('Render video').dblclick();
  for (const goBack of [() => app.button('Back').click(), () => page.evaluate('history.back()')]) {
    await goBack();
    await app.text('Discard this video?').waitFor();
    await page.getByRole('dialog').getByRole('button', { name: 'Cancel' }).click();
  }
  await expect(page).toHaveURL(/video$/);
  await page.evaluate('letFinish()');
  await app.text('Your video is ready').waitFor({ timeout: 0 });
  await expect
    .poll(() => page.evaluate('window.shared'))
    .toEqual([{ name: 'Clicks-vertical.mp4', type: 'video/mp4' }]);
  await expect(page.locator('video')).toHaveJSProperty('videoHeight', 1920);
  expect(await page.evaluate('window.isAwake')).toBe(false);

  const { 'Clicks-vertical.mp4': mp4 } = await app.filesIn('scratch');
  const { frames, samples } = readPostable(mp4, 'vertical', 42);
  const litMs = frames.flatMap((frame, index) => (isLit(frame) ? [index * FRAME_MS] : []));
  const [firstFlashMs, ...dropMs] = litMs;
  const lastFlashMs = dropMs.pop()!;
  expect(dropMs).toHaveLength(lengthMs(drop) / FRAME_MS);
  expect(dropMs[0]).toBeCloseTo(drop.startMs);

  const isClick = (sample: number) => sample > 0.5;
  expect(Math.abs(firstFlashMs - samples.findIndex(isClick) / SAMPLES_PER_MS)).toBeLessThan(
    FRAME_MS,
  );
  expect(Math.abs(lastFlashMs - samples.findLastIndex(isClick) / SAMPLES_PER_MS)).toBeLessThan(
    FRAME_MS,
  );

  const quiet = frames[20];
  expect(mean(quiet)).toBeLessThan(40);
  expect(bandedShare(quiet)).toBeLessThan(0.05);

  await app.button('Make another').click();
  await app.holdWorkers();
  await app.button('Render video').click();
  await page.evaluate('history.go(-2)');
  await app.button('Discard video').click();
  await expect(app.button('New Show')).toBeVisible();
});

test.describe("in the iOS export's page, from file://", () => {
  const SONG = 'assets/sample/song.mp3';
  const FONT =
    'node_modules/@expo-google-fonts/barlow-semi-condensed/600SemiBold/BarlowSemiCondensed_600SemiBold.ttf';
  const music: Analysis = JSON.parse(readFileSync('assets/sample/analysis.json', 'utf8'));
  const [drop] = sectionsOf(music, 'drop');
  const [quiet] = sectionsOf(music, 'quiet');

  function planFor(
    startMs: number,
    frameCount: number,
    changes: Partial<VideoPlan> = {},
    fadeOutMs = 0,
  ): VideoPlan {
    const cut: Cut = { startMs, endMs: startMs + frameCount * FRAME_MS, fadeInMs: 0, fadeOutMs };
    const sound = soundOf(cut, excerptOf(music.durationMs, null));
    return {
      aspect: 'vertical',
      fleet: singleCar('y'),
      paint: 'red',
      titleCard: null,
      cut,
      sound,
      ...changes,
    };
  }

  /** Films the sample's show, with the app's own end of the bridge running in this process. */
  async function openFilmPage(page: Page) {
    const bridge = new PageBridge<FilmJob>();
    const dom = await openDomPage(page, findDomPage('dist/ios', 'fontOffset'), bridge.actions);
    const material = {
      show: { timeline: showFor(music, { carModel: 'y' }).timeline, music, seed: 1 },
      song: bytesSource(readFileSync(SONG)),
      titleFont: bytesSource(readFileSync(FONT)),
    };
    const render = (plan: VideoPlan, sink: ByteSink, control?: JobControl<number>) =>
      remoteVideoRenderer(bridge.runJob).render(material, plan, sink, control);
    async function film(plan: VideoPlan) {
      const sink = seekableSink();
      await render(plan, sink);
      return readPostable(sink.bytes(), plan.aspect, Math.round(lengthMs(plan.cut) / FRAME_MS));
    }
    return { dom, render, film };
  }

  test("all four kinds cross the bridge in bounded pieces, lit on the drop and with the song's own sound", async ({
    page,
  }) => {
    const { dom, film } = await openFilmPage(page);
    const fetched: string[] = [];
    page.on('request', (request) => fetched.push(request.url()));
    const song = new Float32Array(
      new Uint8Array(ffmpeg(['-i', SONG, '-t', `${drop.endMs}ms`, '-f', 'f32le', '-'])).buffer,
    );
    const fromDrop = song.subarray(2 * Math.round(44.1 * drop.startMs));
    const pastFadeIn = 20 * SAMPLES_PER_MS;

    for (const aspect of ['vertical', 'landscape'] as const) {
      for (const fleet of [singleCar('y'), { ...starterFleet('y'), washDelayMs: 0 }]) {
        const { frames, samples } = await film(planFor(drop.startMs, 3, { aspect, fleet }));
        expect(isLit(frames[2])).toBe(true);
        const heard = samples.subarray(pastFadeIn, 90 * SAMPLES_PER_MS);
        expect(signalToErrorDb(fromDrop.subarray(pastFadeIn), heard)).toBeGreaterThan(15);
      }
    }
    expect(dom.longestMessageLength).toBeLessThan(600_000);
    expect(fetched.filter((url) => !url.startsWith('blob:'))).toEqual([]);
  });

  test('a quiet passage is dark but for its title card, and a fade ends in black', async ({
    page,
  }) => {
    const { film } = await openFilmPage(page);
    const titleCard = { title: 'Afterglow', artist: '夜' };
    const { frames } = await film(planFor(quiet.startMs + 3_000, 12, { titleCard }, 160));
    const belowTitle = 480 * 1080;
    // In so short a video the title is fading from the start, and gone by the middle.
    const [title, gone] = [frames[0], frames[6]].map((frame) =>
      range(belowTitle).filter((at) => frame[at] > 60),
    );
    expect(title.length).toBeGreaterThan(1_000);
    expect(mean(title.map((at) => (at % 1080) / 1080))).toBeCloseTo(0.5, 1);
    expect(gone.length).toBeLessThan(100);
    expect(frames.some(isLit)).toBe(false);
    expect(mean(frames[6])).toBeGreaterThan(22);
    expect(mean(frames[11])).toBeLessThan(18);
  });

  test('a full disk, a lost context and a reload each end the job, and the next one works', async ({
    page,
  }) => {
    await page.addInitScript(`const { flush } = WebGL2RenderingContext.prototype;
      WebGL2RenderingContext.prototype.flush = function () { flush.call((window.gl = this)); };`);
    const { render, film } = await openFilmPage(page);
    function renderUntil(disturb: () => unknown) {
      let reports = 0;
      const onProgress = () => ++reports === 1 && disturb();
      return problemFrom(render(planFor(0, 900), seekableSink(), { onProgress }));
    }
    const fullDisk = { write: () => Promise.reject(new Failure({ kind: 'storage_full' })) };
    const loseContext = () => page.evaluate(`gl.getExtension('WEBGL_lose_context').loseContext()`);

    expect(await problemFrom(render(planFor(0, 1), fullDisk))).toEqual({ kind: 'storage_full' });
    expect(await renderUntil(loseContext)).toEqual({ kind: 'interrupted' });
    expect(await renderUntil(() => page.reload())).toEqual({ kind: 'interrupted' });
    await film(planFor(0, 2));
  });

  test('a web view with no H.264 encoder says so', async ({ page }) => {
    await page.addInitScript('delete window.VideoEncoder');
    const { film } = await openFilmPage(page);
    expect(await problemFrom(film(planFor(0, 1)))).toEqual({
      kind: 'encoder_missing',
      codec: 'H.264',
    });
  });
});
