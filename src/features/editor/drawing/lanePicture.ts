import { plotOf, type Lane } from '@/core/editor/rows';
import type { BarProfile, ClosureProfile, LampProfile, ZoneProfile } from '@/engine/cars/profiles';
import { range } from '@/engine/math/numbers';
import { closureEvents } from '@/engine/show/closureEvents';
import { FADE_TIMES_MS } from '@/engine/show/commands';
import type { Timeline } from '@/engine/show/timeline';
import { closureMotion } from '@/engine/simulation/closureMotion';
import { FULL_LEVEL, lampLevels } from '@/engine/simulation/lampLevels';
import { colours, lampColours } from '@/ui/theme';
import { INKS, inkOf } from './inks';
import { coloured, skyline, stripes, type Layer, type Plot } from './paths';
import { MAX_DETAILED_STRIDE, columnsOf, ownColumns, type Tile } from './tiles';

// One tile of one lane. Lamps and closures are drawn through the simulator, as the car plays them.

/** A lamp is simulated from this long before its tile, by when any earlier fade is over. */
const LEAD_IN_MS = 2 * Math.max(...FADE_TIMES_MS);
const BAR_BAND_HEIGHT = 4;
const BAR_SHADES = [
  { threshold: 0, opacity: 0.22 },
  { threshold: 70, opacity: 0.4 },
  { threshold: 160, opacity: 0.8 },
];
/** Steps of each primary colour: few, so that a fade stays in one path, and short of garish. */
const PRIMARY_INKS = [64, 106, 148, 190, 232];
const ZONE_INKS = PRIMARY_INKS.map((red) =>
  PRIMARY_INKS.map((green) => PRIMARY_INKS.map((blue) => inkOf([red, green, blue]))),
);
/** Below this, bytes are too coarse to hold a hue. */
const LEAST_HUE_LEVEL = 32;

/** Faintly under every event, so that one is seen where its light is not. */
function bodies(channels: readonly Uint8Array[], tile: Tile, { floor, height }: Plot): Layer[] {
  if (tile.stride > MAX_DETAILED_STRIDE) return [];
  const paths = channels.map((columns) => stripes(ownColumns(columns), 0, floor - height, floor));
  return [{ colour: colours.text, opacity: 0.12, path: paths.join('') }];
}

function lampPicture(timeline: Timeline, lamp: LampProfile, tile: Tile, plot: Plot): Layer[] {
  const colour = lampColours[lamp.colour];
  const commands = lamp.drivenBy.map((id) => columnsOf(timeline.channels.get(id), tile));
  // From afar, commands look much like the light that they make, and cost far less.
  if (tile.stride > MAX_DETAILED_STRIDE)
    return [{ colour, path: commands.map((columns) => skyline(columns, plot)).join('') }];

  const fromFrame = Math.max(0, tile.startFrame - Math.ceil(LEAD_IN_MS / timeline.frameMs));
  const toFrame = tile.startFrame + tile.columnCount * tile.stride;
  const channels = new Map(
    [...lamp.drivenBy, lamp.rampTimeFrom ?? lamp.id].flatMap((id) => {
      const bytes = timeline.channels.get(id);
      return bytes ? [[id, bytes.subarray(fromFrame, toFrame)] as const] : [];
    }),
  );
  const levels = lampLevels({ ...timeline, channels }, lamp);
  const columns = columnsOf(levels, { ...tile, startFrame: tile.startFrame - fromFrame });
  const unhidden = commands.filter((own) =>
    own.some((byte, at) => byte > 0 && columns[at] < FULL_LEVEL),
  );
  return [...bodies(unhidden, tile, plot), { colour, path: skyline(columns, plot) }];
}

/** The mean of some neighbouring pixels, in which a single lit one still shows. From afar, the middle one. */
function bandOf(
  { channels, frameCount }: Timeline,
  pixels: BarProfile['pixels'],
  tile: Tile,
): Uint8Array {
  if (tile.stride > MAX_DETAILED_STRIDE)
    return columnsOf(channels.get(pixels[pixels.length >> 1]), tile);
  const { startFrame, stride } = tile;
  const lit = pixels.flatMap((pixel) => channels.get(pixel) ?? []);
  const means = new Uint8Array(tile.columnCount);
  const endFrame = Math.min(frameCount, startFrame + tile.columnCount * stride);
  for (let frame = startFrame; frame < endFrame; frame++) {
    let total = 0;
    for (let pixel = 0; pixel < lit.length; pixel++) total += lit[pixel][frame];
    if (total === 0) continue;
    const column = Math.floor((frame - startFrame) / stride);
    means[column] = Math.max(means[column], Math.ceil(total / pixels.length));
  }
  return means;
}

/** The bar lies down the lane, with the car's left at the top. */
function barPicture(timeline: Timeline, bar: BarProfile, tile: Tile, plot: Plot): Layer[] {
  const { pixels } = bar;
  const count = Math.min(pixels.length, Math.ceil(plot.height / BAR_BAND_HEIGHT));
  const y = (band: number) => plot.floor - plot.height * (1 - band / count);
  const firstOf = (band: number) => Math.round((band * pixels.length) / count);
  const bands = range(count).map((band) =>
    ownColumns(bandOf(timeline, pixels.slice(firstOf(band), firstOf(band + 1)), tile)),
  );
  return BAR_SHADES.map(({ threshold, opacity }) => ({
    colour: lampColours[bar.colour],
    opacity,
    path: bands.map((levels, band) => stripes(levels, threshold, y(band), y(band + 1))).join(''),
  }));
}

function zonePicture({ channels }: Timeline, zone: ZoneProfile, tile: Tile, plot: Plot): Layer[] {
  const [red, green, blue] = zone.rgb.map((id) => columnsOf(channels.get(id), tile));
  const levels = red.map((level, column) => Math.max(level, green[column], blue[column]));
  const step = (primary: Uint8Array, column: number) =>
    Math.round(((PRIMARY_INKS.length - 1) * primary[column]) / levels[column]);
  let colour = '';
  const colourAt = (column: number) => {
    const isDyingAway = levels[column] < LEAST_HUE_LEVEL && levels[column - 1] >= levels[column];
    if (!isDyingAway)
      colour = ZONE_INKS[step(red, column)][step(green, column)][step(blue, column)];
    return colour;
  };
  return [...bodies([levels], tile, plot), ...coloured(levels, plot, colourAt)];
}

/** How far the part is from where it rests, which shows each move's travel time as a slope. */
function closurePicture(timeline: Timeline, part: ClosureProfile, tile: Tile, plot: Plot): Layer[] {
  const motion = closureMotion(part, closureEvents(timeline, part.id));
  const travel = new Uint8Array(tile.columnCount).map((_, column) => {
    const position = motion.positionAt((tile.startFrame + column * tile.stride) * timeline.frameMs);
    return FULL_LEVEL * (part.startsOpen ? 1 - position : position);
  });
  return [{ colour: INKS.travel, path: skyline(travel, plot) }];
}

export function lanePicture(timeline: Timeline, lane: Lane, tile: Tile): Layer[] {
  const { track } = lane;
  const plot = plotOf(lane);
  switch (track.kind) {
    case 'lamp':
    case 'level':
      return lampPicture(timeline, track.part, tile, plot);
    case 'bar':
      return barPicture(timeline, track.part, tile, plot);
    case 'colour':
      return zonePicture(timeline, track.part, tile, plot);
    case 'closure':
      return closurePicture(timeline, track.part, tile, plot);
  }
}
