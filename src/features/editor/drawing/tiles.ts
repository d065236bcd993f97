import type { Viewport } from '@/core/editor/viewport';
import { range } from '@/engine/math/numbers';

// The show is drawn as maps are, in tiles at a few fixed scales. Scrolling and zooming only move
// and stretch them, and a tile costs about the same however many events it stands for.

export interface Tile {
  readonly startFrame: number;
  /** Frames to a column: a power of two. */
  readonly stride: number;
  /** The last one lies under the next tile's first, which hides the seam. */
  readonly columnCount: number;
}

/** Each row's tiles have a width of their own, so that few rows need their next tile on the same frame. */
const TILE_COLUMNS = { least: 160, morePerRow: 5 };
const MIN_COLUMN_WIDTH = 0.85;

/**
 * Each row changes scale at a zoom of its own, so that no one frame redraws many. Steps of the golden
 * ratio spread any run of rows evenly over an octave, the costly bars and cabin zones included.
 */
const OCTAVES_PER_ROW = 0.618;

/** The tiles in view, side by side. */
interface Strip extends Tile {
  readonly count: number;
}

/** For what is translucent, and would show the overlap with the next tile. */
export function ownColumns(columns: Uint8Array): Uint8Array {
  return columns.subarray(0, -1);
}

export function stripOf({ startFrame, endFrame, frameWidth }: Viewport, row: number): Strip {
  const octaves = Math.log2(MIN_COLUMN_WIDTH / frameWidth) + ((row * OCTAVES_PER_ROW) % 1);
  const stride = 1 << Math.max(0, Math.ceil(octaves));
  const columnCount = TILE_COLUMNS.least + row * TILE_COLUMNS.morePerRow;
  const tileFrames = stride * (columnCount - 1);
  const first = Math.floor(startFrame / tileFrames);
  return {
    startFrame: first * tileFrames,
    stride,
    columnCount,
    count: Math.ceil(endFrame / tileFrames) - first,
  };
}

export function tilesOf({ count, ...first }: Strip): Tile[] {
  const tileFrames = first.stride * (first.columnCount - 1);
  return range(count).map((index) => ({
    ...first,
    startFrame: first.startFrame + index * tileFrames,
  }));
}

/** Any further out, single events run together. */
export const MAX_DETAILED_STRIDE = 4;
/** A column of a long show looks at no more than this many of its frames. */
const MAX_SAMPLES = 16;

/** Each column's peak. From afar, between that and its mean, which tells a busy passage from a lone flash. */
export function columnsOf(
  levels: Uint8Array | undefined,
  { startFrame, stride, columnCount }: Tile,
): Uint8Array {
  const columns = new Uint8Array(columnCount);
  if (!levels) return columns;
  const samples = Math.min(stride, MAX_SAMPLES);
  const step = stride / samples;
  for (let column = 0, frame = startFrame; column < columnCount; column++) {
    let sum = 0;
    let peak = 0;
    for (const end = Math.min(frame + stride, levels.length); frame < end; frame += step) {
      sum += levels[frame];
      if (levels[frame] > peak) peak = levels[frame];
    }
    columns[column] =
      stride > MAX_DETAILED_STRIDE ? Math.ceil(Math.sqrt((peak * sum) / samples)) : peak;
  }
  return columns;
}
