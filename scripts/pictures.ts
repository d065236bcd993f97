import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { chromium, type Page } from '@playwright/test';
import type { Paint } from '@/core/ports/stage';
import { BODIES, CAR_MODELS, type CarModel } from '@/engine/cars/bodies';
import { ZONE_IDS, pixelIds, zoneColourIds, type ChannelId } from '@/engine/cars/channels';
import type { LampPart } from '@/engine/cars/profiles';
import { CLOSURE_BYTES, LAMP_ON } from '@/engine/show/commands';
import { singleCar } from '@/engine/show/fleet';
import { shot } from '@/stage/camera/shot';
import { resized } from '@/stage/quality';
import { launchOptions } from './browser';
import { heldShow, openStage, photograph, sceneOf } from './stage/openStage';

// Renders the car picker's pictures and the README's. Run it after changing a body or the stage.

type Picture = Parameters<typeof photograph>[1] & {
  readonly path: string;
  /** How far in from its borders it fades to the app's background. */
  readonly fadePx: number;
};

/** By now every door and window has finished moving. */
const AT_MS = 25_000;
const BAR_PIXELS = [...pixelIds('front_bar'), ...pixelIds('rear_bar')];
const RUNNING_PARTS: readonly LampPart[] = ['signature', 'running_light', 'tail'];

const holding = (byte: number, ids: readonly ChannelId[]) => ids.map((id) => [id, byte] as const);

function lampsOf(model: CarModel, parts: readonly LampPart[]): ChannelId[] {
  return BODIES[model].lamps.flatMap(({ part, drivenBy }) =>
    parts.includes(part) ? drivenBy : [],
  );
}

/** The bodies take these in turn. */
const PORTRAIT_PAINTS: readonly Paint[] = ['red', 'grey', 'blue', 'white', 'silver', 'black'];

function portrait(model: CarModel, index: number): Picture {
  const windows = BODIES[model].closures.flatMap(({ id, group }) => (group === 'window' ? id : []));
  return {
    path: `assets/bodies/${model}.jpg`,
    fadePx: 32,
    show: heldShow([
      ...holding(LAMP_ON, [...lampsOf(model, RUNNING_PARTS), ...BAR_PIXELS]),
      ...holding(CLOSURE_BYTES.close, windows),
    ]),
    scene: sceneOf(singleCar(model), { paint: PORTRAIT_PAINTS[index % PORTRAIT_PAINTS.length] }),
    shot: shot(36, 7, 1.04),
    atMs: AT_MS,
    size: { width: 640, height: 400 },
  };
}

const CABIN_COLOUR = [110, 20, 255];

const GROUP_PICTURE: Picture = {
  path: 'docs/images/stage.jpg',
  fadePx: 0,
  show: heldShow([
    ...holding(LAMP_ON, [
      ...lampsOf('x', [
        'signature',
        'channel_4',
        'inner_main_beam',
        'outer_main_beam',
        'front_turn',
        'side_repeater',
        'brake',
        'tail',
        'rear_fog',
      ]),
      ...BAR_PIXELS,
    ]),
    ...holding(CLOSURE_BYTES.open, ['left_falcon_door', 'right_falcon_door']),
    ...ZONE_IDS.flatMap(zoneColourIds).map((id, index) => [id, CABIN_COLOUR[index % 3]] as const),
  ]),
  scene: sceneOf({ counts: { s: 1, x: 1, truck: 1 }, layout: 'rows', washDelayMs: 0 }),
  shot: shot(-33, 2, 1.02),
  atMs: AT_MS,
  size: { width: 1600, height: 800 },
};

/** Drawn twice as large for smooth edges. */
async function save(page: Page, { path, fadePx, ...frame }: Picture): Promise<void> {
  const png = await photograph(page, { ...frame, size: resized(frame.size, 2) });
  await page.setViewportSize(frame.size);
  await page.setContent(`
    <img style="position:fixed;inset:0;width:100%" src="data:image/png;base64,${png.toString('base64')}">
    <div style="position:fixed;inset:0;box-shadow:inset 0 0 ${fadePx}px ${fadePx / 4}px #0a0908"></div>`);
  await page.screenshot({ path: join(__dirname, '..', path), quality: 92 });
  console.log(path);
}

/** Metro bundles only the pictures that are imported by name. */
function listPortraits(): void {
  const lines = [
    '// Written by `npm run pictures`.',
    ...CAR_MODELS.map((model, index) => `import picture${index} from './${model}.jpg';`),
    '',
    'export default {',
    ...CAR_MODELS.map((model, index) => `  '${model}': picture${index},`),
    '};\n',
  ];
  writeFileSync(join(__dirname, '../assets/bodies/index.ts'), lines.join('\n'));
}

async function main(): Promise<void> {
  listPortraits();
  const browser = await chromium.launch(launchOptions());
  try {
    const page = await browser.newPage();
    await openStage(page);
    for (const picture of [...CAR_MODELS.map(portrait), GROUP_PICTURE]) await save(page, picture);
  } finally {
    await browser.close();
  }
}

void main();
