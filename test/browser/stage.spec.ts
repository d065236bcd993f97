import { expect, test, type Page } from '@playwright/test';
import { decode } from 'fast-png';
import { bytesSource } from '@/core/bytesSource';
import type { StageScene, StageShow } from '@/core/ports/stage';
import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import { LAMP_IDS, type ChannelId } from '@/engine/cars/channels';
import { CLOSURE_BYTES, LAMP_ON } from '@/engine/show/commands';
import { singleCar } from '@/engine/show/fleet';
import { serveSource } from '@/platform/bridge/bytesOverJson';
import { packShow } from '@/platform/stage/packedShow';
import { QUALITY_TIERS } from '@/stage/quality';
import {
  heldShow,
  openStage,
  photograph,
  sceneOf,
  showAsText,
} from '../../scripts/stage/openStage';
import { findDomPage, openDomPage } from '../support/domPage';

const SIZE = { width: 240, height: 160 };
const STILL = 'canvas[data-quality=still]';

test.use({ viewport: SIZE });

const lit = (...ids: ChannelId[]) => heldShow(ids.map((id) => [id, LAMP_ON]));

interface Pixel {
  x: number;
  red: number;
  green: number;
  blue: number;
}

function pixelsOf(png: Buffer): Pixel[] {
  const { width, height, channels, data } = decode(png);
  return Array.from({ length: width * height }, (_, index) => {
    const [red, green, blue] = data.subarray(index * channels);
    return { x: (index % width) / width, red, green, blue };
  });
}

const isAmber = ({ red, blue }: Pixel) => red > 150 && red > 2 * blue;
const isLeft = ({ x }: Pixel) => x < 0.5;
const mean = (pixels: Pixel[], of: (pixel: Pixel) => number) =>
  pixels.reduce((sum, pixel) => sum + of(pixel), 0) / pixels.length;

async function see(show: StageShow, scene: StageScene, atMs = 100): Promise<Pixel[]> {
  return pixelsOf(
    await photograph(page, { show, scene, atMs, size: SIZE, quality: QUALITY_TIERS[0] }),
  );
}

/** Which halves of the picture hold amber. */
function amberHalves(pixels: Pixel[]): string[] {
  return [...new Set(pixels.filter(isAmber).map((pixel) => (isLeft(pixel) ? 'left' : 'right')))];
}

const complaints: string[] = [];

function noteComplaints(page: Page): void {
  page.on('pageerror', (error) => complaints.push(error.message));
  page.on('console', (message) => {
    if (message.type() === 'error' || /INVALID_/.test(message.text()))
      complaints.push(message.text());
  });
}

async function mount(page: Page, show: StageShow, scene: StageScene) {
  const live = await page.evaluateHandle(
    ({ text, scene }) => {
      const { LiveStage, RelayedClock, showFrom } = window.stageKit;
      const clock = new RelayedClock();
      const props = {
        show: showFrom(text),
        scene,
        clock,
        isInteractive: true,
        accessibilityLabel: 'Stage',
        onReady: () => undefined,
      };
      const stage = new LiveStage(document.body, props);
      const canvas = document.querySelector('canvas')!;
      const gl = canvas.getContext('webgl2')!;
      const live = {
        stage,
        props,
        clock,
        canvas,
        gl,
        loser: gl.getExtension('WEBGL_lose_context')!,
        draws: 0,
      };
      const drawArrays = gl.drawArrays.bind(gl);
      gl.drawArrays = (...args) => {
        live.draws++;
        drawArrays(...args);
      };
      return live;
    },
    { text: showAsText(show), scene },
  );
  await page.waitForSelector(STILL);
  return {
    live,
    drawsInHalfASecond: () =>
      live.evaluate(async (live) => {
        live.draws = 0;
        await new Promise((resolve) => setTimeout(resolve, 500));
        return live.draws;
      }),
    async pictureAfter(action: () => Promise<unknown>) {
      await action();
      await page.evaluate(() => new Promise(requestAnimationFrame));
      await page.waitForSelector(STILL);
      return page.screenshot({ style: 'canvas { outline: none }' });
    },
  };
}

// Each GL context takes seconds to compile its shaders, so the tests share one page and its stages.
test.describe.configure({ mode: 'default' });

let page: Page;

test.beforeAll(async ({ browser }) => {
  page = await browser.newPage({ viewport: SIZE });
  noteComplaints(page);
  await openStage(page);
});
test.afterAll(() => page.close());
test.afterEach(() => expect(complaints.splice(0)).toEqual([]));

test.describe('a frame', () => {
  test("lights each body's left lamp on the car's left, which faces the viewer's right", async () => {
    for (const model of CAR_MODELS) {
      const scene = sceneOf(singleCar(model), { camera: 'front', paint: 'grey' });
      expect(amberHalves(await see(lit('left_front_turn'), scene)), model).toEqual(['right']);
      expect(amberHalves(await see(lit('right_front_turn'), scene)), model).toEqual(['left']);
    }
  });

  test('is dark in a quiet passage, yet still shows each body', async () => {
    for (const model of CAR_MODELS) {
      const scene = sceneOf(singleCar(model), { paint: 'grey' });
      const quiet = await see(lit(), scene);
      const loud = await see(lit(...LAMP_IDS), scene);
      const over = (level: number, pixels: Pixel[]) =>
        mean(pixels, ({ green }) => Number(green > level));
      expect(
        mean(quiet, ({ green }) => green),
        model,
      ).toBeLessThan(36);
      expect(over(235, quiet), model).toBe(0);
      expect(over(235, loud), model).toBeGreaterThan(0);
      expect(over(60, quiet), model).toBeGreaterThan(0.02);
    }
  });

  test("lets a car's light fall on the neighbour that the wash has yet to reach", async () => {
    // Haze is the same over any paint, so what white gains beyond black is light on the body.
    const rednessOfSecondCar = async (paint: StageScene['paint'], show: StageShow) => {
      const fleet = { counts: { y: 2 }, layout: 'circle', washDelayMs: 2_000 } as const;
      const pixels = await see(show, sceneOf(fleet, { camera: 'side', paint }));
      return mean(
        pixels.filter(({ x }) => x > 0.55 && x < 0.7),
        ({ red, blue }) => red - blue,
      );
    };
    const gain = async (paint: StageScene['paint']) =>
      (await rednessOfSecondCar(paint, lit('brake', 'rear_fog'))) -
      (await rednessOfSecondCar(paint, lit()));
    // In a fleet, white follows red and black follows grey.
    const [onWhite, onBlack] = [await gain('red'), await gain('grey')];
    expect(onWhite).toBeGreaterThan(onBlack + 0.5);
  });

  test('shows the cabin in its colour', async () => {
    const greenPixels = async (show: StageShow) =>
      (await see(show, sceneOf(singleCar('x')))).filter(
        ({ red, green }) => green > 40 && green > 1.5 * red,
      ).length;
    expect(await greenPixels(lit())).toBe(0);
    expect(await greenPixels(lit('display_green'))).toBeGreaterThan(200);
  });

  test("raises a highlighted left falcon door, in cyan, on the car's left", async () => {
    const show = heldShow([['left_falcon_door', CLOSURE_BYTES.open]]);
    const scene = sceneOf(singleCar('x'), { camera: 'front', highlighted: ['left_falcon_door'] });
    const pixels = await see(show, scene, 25_000);
    const door = pixels.filter(({ red, green }) => green > 80 && green > 2 * red);
    const roof = pixels.findIndex(({ x, red }) => x < 0.42 && red > 50);
    expect(mean(door, ({ x }) => x)).toBeGreaterThan(0.52);
    expect((roof - pixels.indexOf(door[0])) / SIZE.width).toBeGreaterThan(8);
  });

  test('looks the same with a GPU as by the short cuts that are taken without one', async ({
    page: other,
  }) => {
    noteComplaints(other);
    await other.evaluate(() => {
      const { prototype } = WebGL2RenderingContext;
      const { getExtension } = prototype;
      prototype.getExtension = function (name: string) {
        return name === 'WEBGL_debug_renderer_info' ? null : getExtension.call(this, name);
      };
    });
    await openStage(other);
    const show = heldShow([
      ...LAMP_IDS.map((id) => [id, LAMP_ON] as const),
      ...BODIES.x.closures.map(({ id }) => [id, CLOSURE_BYTES.open] as const),
    ]);
    const scene = sceneOf({ counts: { x: 2, truck: 1 }, layout: 'circle', washDelayMs: 2_000 });
    const { live, pictureAfter } = await mount(other, show, scene);
    expect(await live.evaluate(({ stage }) => stage['renderer'].gpu.isEmulated)).toBe(false);
    const withGpu = await pictureAfter(() =>
      live.evaluate(({ clock }) => clock.relay({ ...clock.read(), positionMs: 15_000 })),
    );
    const without = pixelsOf(await photograph(page, { show, scene, atMs: 15_000, size: SIZE }));
    const differences = pixelsOf(withGpu).map(({ red }, index) =>
      Math.abs(red - without[index].red),
    );
    // What shows only through a gap of a pixel or two may be left out.
    expect(differences.filter((levels) => levels > 5).length).toBeLessThan(20);
  });

  test('is the same whatever was drawn before, and nothing piles up', async () => {
    const visitAll = async () => {
      const first = await see(lit(...LAMP_IDS), sceneOf(singleCar('3')));
      for (const count of [0, 2, 9])
        await see(
          lit('brake'),
          sceneOf({ counts: { 3: count, truck: count }, layout: 'circle', washDelayMs: 0 }),
        );
      const held = await page.evaluate(() => {
        const { memory, programs } = window.stageKit.renderer().gpu.renderer.info;
        return { ...memory, programs: programs?.length };
      });
      return { picture: JSON.stringify(first), held };
    };
    const [before, after] = [await visitAll(), await visitAll()];
    expect(after.picture === before.picture).toBe(true);
    expect(after.held).toEqual(before.held);
  });
});

test.describe('a live stage', () => {
  let mounted: Awaited<ReturnType<typeof mount>>;

  test.beforeAll(async () => {
    mounted = await mount(
      page,
      lit('left_front_turn'),
      sceneOf(singleCar('truck'), { camera: 'front' }),
    );
  });

  test('follows the clock, and draws nothing while paused or hidden', async () => {
    const { live, drawsInHalfASecond } = mounted;
    expect(await drawsInHalfASecond()).toBe(0);

    await live.evaluate(({ clock }) =>
      clock.relay({ positionMs: 5_000, isPlaying: true, readAtMs: Date.now() }),
    );
    await expect
      .poll(() => live.evaluate(({ canvas }) => Number(canvas.dataset.timeMs)))
      .toBeGreaterThan(5_300);
    await live.evaluate(({ canvas }) => (canvas.hidden = true));
    await expect.poll(drawsInHalfASecond).toBe(0);

    await live.evaluate(({ canvas, clock }) => {
      clock.relay({ positionMs: 1_234, isPlaying: false, readAtMs: 0 });
      canvas.hidden = false;
    });
    await page.waitForSelector(`${STILL}[data-time-ms="1234"]`);
    await live.evaluate(({ stage, props, clock }) => {
      clock.relay({ ...clock.read() });
      stage.update({ ...props, scene: { ...props.scene } });
    });
    expect(await drawsInHalfASecond()).toBe(0);
  });

  test('orbits and zooms by pointer, wheel and keyboard, until it is reset', async () => {
    const { live, pictureAfter } = mounted;
    const drag = async () => {
      await page.mouse.move(60, 80);
      await page.mouse.down();
      await page.mouse.move(100, 90);
      await page.mouse.up();
    };
    const pictures = [await page.screenshot()];
    for (const action of [
      drag,
      () => page.mouse.wheel(0, -400),
      () => page.keyboard.press('ArrowLeft'),
    ])
      pictures.push(await pictureAfter(action));
    expect(new Set(pictures.map((picture) => picture.toString('base64'))).size).toBe(4);

    const reset = () =>
      live.evaluate(({ stage, props }) =>
        stage.update({ ...props, scene: { ...props.scene, cameraResets: 1 } }),
      );
    expect((await pictureAfter(reset)).equals(pictures[0])).toBe(true);
  });

  test('recovers from a lost context, and gives its own up when it leaves', async () => {
    const { live, pictureAfter } = mounted;
    const before = await pictureAfter(async () => undefined);
    const after = await pictureAfter(() =>
      live.evaluate(async ({ canvas, loser }) => {
        canvas.addEventListener(
          'webglcontextlost',
          () => setTimeout(() => loser.restoreContext()),
          { once: true },
        );
        loser.loseContext();
        await new Promise((resolve) => canvas.addEventListener('webglcontextrestored', resolve));
      }),
    );
    expect(amberHalves(pixelsOf(after))).toEqual(['right']);
    expect(after.equals(before)).toBe(true);

    await live.evaluate(({ stage }) => stage.dispose());
    expect(
      await live.evaluate(({ gl, canvas }) => [gl.isContextLost(), canvas.isConnected]),
    ).toEqual([true, false]);
  });
});

test("the iOS export's page plays from file://, changes show, and survives a reload", async ({
  page,
}) => {
  noteComplaints(page);
  const sendClock = (positionMs: number, isPlaying: boolean) =>
    dom.callRef('setClock', { positionMs, isPlaying, readAtMs: Date.now() });
  let announcements = 0;
  let firstFrames = 0;
  const propsFor = (lamp: ChannelId) => {
    const source = bytesSource(packShow(lit(lamp)));
    return {
      showId: lamp,
      showBytes: source.size,
      scene: sceneOf(singleCar('truck'), { camera: 'front' }),
      isInteractive: true,
      accessibilityLabel: 'Stage',
      readShow: (id: string, offset: number, length: number) =>
        id === lamp ? serveSource(source)(offset, length) : Promise.reject(new Error('Replaced')),
      onListening: () => announcements++,
      onReady: () => firstFrames++,
      onUnsupported: (feature: string) => complaints.push(feature),
    };
  };
  const canvas = page.getByRole('img', { name: 'Stage' });
  const amber = async () => amberHalves(pixelsOf(await page.screenshot()));

  const dom = await openDomPage(
    page,
    findDomPage('dist/ios', 'showBytes'),
    propsFor('left_front_turn'),
  );
  await expect.poll(() => [announcements, firstFrames]).toEqual([1, 1]);
  await sendClock(1_000, true);
  await expect
    .poll(async () => Number(await canvas.getAttribute('data-time-ms')))
    .toBeGreaterThan(1_300);
  await sendClock(2_000, false);
  expect(await amber()).toEqual(['right']);

  await dom.setProps(propsFor('right_front_turn'));
  await expect.poll(amber).toEqual(['left']);

  await page.reload();
  await expect.poll(() => [announcements, firstFrames]).toEqual([2, 2]);
  await sendClock(2_000, false);
  await expect(canvas).toHaveAttribute('data-time-ms', '2000');
  await expect.poll(amber).toEqual(['left']);
});
