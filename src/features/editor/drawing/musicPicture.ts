import { CURVE_STEP_MS, FULL_SCALE, type Analysis } from '@/engine/analysis/analysis';
import { lastIndexAtOrBefore } from '@/engine/math/numbers';
import { mean } from '@/engine/math/statistics';
import { FULL_LEVEL } from '@/engine/simulation/lampLevels';
import { sectionColours } from '@/ui/theme';
import { coloured, type Layer, type Plot } from './paths';
import { MAX_DETAILED_STRIDE, ownColumns, type Tile } from './tiles';

/** The hardest attack in each column. A loud song's level alone is too flat to line events up with. */
function attacksOf({ hits }: Analysis, tile: Tile, frameMs: number): Uint8Array {
  const [startMs, columnMs] = [tile.startFrame * frameMs, tile.stride * frameMs];
  const columns = new Uint8Array(tile.columnCount);
  for (const { atMs, strength } of [hits.low, hits.mid]) {
    const last = lastIndexAtOrBefore(atMs, startMs + tile.columnCount * columnMs - 1);
    for (let hit = lastIndexAtOrBefore(atMs, startMs - 1) + 1; hit <= last; hit++) {
      const column = Math.floor((atMs[hit] - startMs) / columnMs);
      columns[column] = Math.max(columns[column], (FULL_LEVEL * strength[hit]) / FULL_SCALE);
    }
  }
  return columns;
}

/** The song's loudness and attacks in the colours of its sections, on both sides of the plot's floor. */
export function musicPicture(music: Analysis, frameMs: number, tile: Tile, plot: Plot): Layer[] {
  const startsMs = music.sections.map(({ startMs }) => startMs);
  const msAt = (column: number) => (tile.startFrame + column * tile.stride) * frameMs;
  const stepAt = (column: number) => msAt(column) / CURVE_STEP_MS;
  const colourAt = (column: number) =>
    sectionColours[music.sections[lastIndexAtOrBefore(startsMs, msAt(column + 0.5))].kind];
  const loudness = new Uint8Array(tile.columnCount).map((_, column) => {
    const level = mean(music.levels.all, Math.floor(stepAt(column)), Math.ceil(stepAt(column + 1)));
    return Math.min(FULL_LEVEL, (FULL_LEVEL * level) / FULL_SCALE);
  });
  const mirrored = (levels: Uint8Array, opacity: number) =>
    [plot.height, -plot.height]
      .flatMap((height) => coloured(ownColumns(levels), { ...plot, height }, colourAt))
      .map((layer) => ({ ...layer, opacity }));
  return tile.stride > MAX_DETAILED_STRIDE
    ? mirrored(loudness, 0.7)
    : [...mirrored(loudness, 0.4), ...mirrored(attacksOf(music, tile, frameMs), 1)];
}
