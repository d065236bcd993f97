// Draws a song's show, lights down and time across: npm run show-picture -- ANALYSIS.json OUT.png
// With no files it redraws the sample song's for docs/choreography.md.
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { parseArgs } from 'node:util';
import { FAINT_INK, INK, PANEL, SECTION_COLOURS } from '@/cli/plot/palette';
import { Raster, textWidth, type Colour } from '@/cli/plot/raster';
import { CURVE_STEP_MS, FULL_SCALE, type Analysis } from '@/engine/analysis/analysis';
import { BODIES, type CarModel } from '@/engine/cars/bodies';
import { CHANNEL_NUMBERS, type ChannelId } from '@/engine/cars/channels';
import type { CarBody, LampColour } from '@/engine/cars/profiles';
import { generateShow } from '@/engine/choreography/generate';
import { range } from '@/engine/math/numbers';
import { sum } from '@/engine/math/statistics';
import { DEFAULT_SETTINGS, toggledClosures } from '@/engine/show/settings';
import { simulate, type CarState } from '@/engine/simulation/simulator';

/** Rows of one height under one label. Each row gives its colour at a moment. */
interface Lane {
  readonly label: string;
  readonly rowHeight: number;
  readonly rows: readonly ((state: CarState) => Colour)[];
}

const ROOT = join(__dirname, '..');
const MODELS: readonly CarModel[] = ['truck', 'x'];
const LEFT = 120;
const WIDTH = 1_760;
const MARGIN = 20;
const GAP = 5;
const TEXT_SIZE = 10;
const MUSIC_HEIGHT = 80;
const TITLE_HEIGHT = 34;
const LAMP_COLOURS: Record<LampColour, Colour> = {
  white: [255, 255, 255],
  amber: [255, 170, 30],
  red: [255, 45, 35],
};

const { positionals, values } = parseArgs({
  allowPositionals: true,
  options: { seed: { type: 'string', default: String(DEFAULT_SETTINGS.seed) } },
});
const SAMPLE_PATHS = [
  join(ROOT, 'assets', 'sample', 'analysis.json'),
  join(ROOT, 'docs', 'images', 'sample-show.png'),
];
const [analysisPath, picturePath = `${analysisPath}.png`] =
  positionals.length > 0 ? positionals : SAMPLE_PATHS;
const seed = Number(values.seed);
const music = JSON.parse(readFileSync(analysisPath, 'utf8')) as Analysis;
const msPerPixel = music.durationMs / WIDTH;

function glowing(id: ChannelId, [red, green, blue]: Colour) {
  return (state: CarState): Colour => {
    const level = state[CHANNEL_NUMBERS[id]];
    return [red * level, green * level, blue * level];
  };
}

function lanesOf(body: CarBody): Lane[] {
  const lamps = (label: string, isFront: boolean) => ({
    label,
    rowHeight: 6,
    rows: body.lamps
      .filter(({ face }) => (face === 'front') === isFront)
      .map(({ id, colour }) => glowing(id, LAMP_COLOURS[colour])),
  });
  const bars = body.bars
    .filter(({ isOptional }) => !isOptional)
    .map(({ face, pixels, colour }) => ({
      label: `${face} bar`,
      rowHeight: 1,
      rows: pixels.map((id) => glowing(id, LAMP_COLOURS[colour])),
    }));
  const zones = body.zones.map(({ rgb }) => (state: CarState): Colour => {
    const [red, green, blue] = rgb.map((id) => 255 * state[CHANNEL_NUMBERS[id]]);
    return [red, green, blue];
  });
  const closures = [...toggledClosures(body, 'mirrors'), ...toggledClosures(body, 'chargePort')];
  return [
    lamps('front', true),
    lamps('rear', false),
    ...bars,
    { label: 'cabin', rowHeight: 24 / zones.length, rows: zones },
    { label: 'closures', rowHeight: 4, rows: closures.map(({ id }) => glowing(id, FAINT_INK)) },
  ];
}

function drawMusic(raster: Raster): void {
  for (const { startMs, endMs, kind } of music.sections) {
    const colour = SECTION_COLOURS[kind];
    const [left, right] = [startMs, endMs].map((atMs) => Math.round(atMs / msPerPixel));
    for (let x = left; x < right; x++) {
      const level = music.levels.all[Math.floor((x * msPerPixel) / CURVE_STEP_MS)] / FULL_SCALE;
      const height = level * (MUSIC_HEIGHT - 2 * TEXT_SIZE);
      raster.rectangle(LEFT + x, MARGIN + MUSIC_HEIGHT - height, 1, height, colour);
    }
    if (textWidth(kind, TEXT_SIZE) < right - left)
      raster.text(kind.toUpperCase(), LEFT + left, MARGIN, TEXT_SIZE, colour);
  }
}

function heightOf({ rowHeight, rows }: Lane): number {
  return rowHeight * rows.length + GAP;
}

function drawShow(raster: Raster, carModel: CarModel, showTop: number): void {
  const body = BODIES[carModel];
  const car = simulate(generateShow(music, { ...DEFAULT_SETTINGS, carModel, seed }).timeline, body);
  const states = range(WIDTH).map((x) => car.stateAt(x * msPerPixel));
  let top = showTop + TITLE_HEIGHT;
  raster.text(body.name.toUpperCase(), LEFT, top - TEXT_SIZE - 2 * GAP, TEXT_SIZE, INK);
  for (const lane of lanesOf(body)) {
    const labelTop = top + Math.round((heightOf(lane) - GAP - TEXT_SIZE) / 2);
    raster.text(
      lane.label.toUpperCase(),
      LEFT - 2 * GAP - textWidth(lane.label, TEXT_SIZE),
      labelTop,
      TEXT_SIZE,
      FAINT_INK,
    );
    lane.rows.forEach((colourAt, row) => {
      states.forEach((state, x) =>
        raster.rectangle(LEFT + x, top + row * lane.rowHeight, 1, lane.rowHeight, colourAt(state)),
      );
    });
    top += heightOf(lane);
  }
}

const heights = MODELS.map((model) => TITLE_HEIGHT + sum(lanesOf(BODIES[model]).map(heightOf)));
const raster = new Raster(LEFT + WIDTH + MARGIN, 2 * MARGIN + MUSIC_HEIGHT + sum(heights), PANEL);
drawMusic(raster);
MODELS.forEach((model, index) =>
  drawShow(raster, model, MARGIN + MUSIC_HEIGHT + sum(heights, 0, index)),
);
writeFileSync(picturePath, raster.png());
