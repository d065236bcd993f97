import { FULL_LEVEL } from '@/engine/simulation/lampLevels';

// SVG path data. Many shapes of one colour share a path, which keeps the elements few.

export interface Layer {
  readonly colour: string;
  readonly opacity?: number;
  readonly path: string;
}

export interface Plot {
  readonly floor: number;
  /** Negative for a picture that hangs from its floor. */
  readonly height: number;
}

/** A larger change between two columns is an edge; a smaller one is part of a slope. */
const EDGE_LEVELS = 48;
/** Rounding makes a straight slope's steps differ by this much. */
const SLOPE_TOLERANCE = 1;

function tenths(value: number): number {
  return Math.round(10 * value) / 10;
}

export function box(left: number, top: number, right: number, bottom: number): string {
  return `M${tenths(left)} ${tenths(top)}H${tenths(right)}V${tenths(bottom)}H${tenths(left)}z`;
}

/** The area under levels that are one unit wide each, with points only where it bends. */
export function skyline(levels: Uint8Array, { floor, height }: Plot): string {
  // Whole points, which are several times quicker to write and to parse than fractions.
  const y = (level: number) => Math.round(floor - (height * level) / FULL_LEVEL);
  let path = '';
  for (let column = 0, before = 0, slope = 0; column <= levels.length; column++) {
    const level = column < levels.length ? levels[column] : 0;
    const change = level - before;
    const isEdge = Math.abs(change) > EDGE_LEVELS || (level === 0) !== (before === 0);
    if (isEdge) {
      path += `${before === 0 ? 'M' : 'L'}${column} ${y(before)}V${y(level)}`;
      slope = column + 1 < levels.length && level > 0 ? levels[column + 1] - level : 0;
    } else if (Math.abs(change - slope) > SLOPE_TOLERANCE || (level > 0 && column % 16 === 0)) {
      path += `L${column} ${y(before)}`;
      slope = change;
    }
    before = level;
  }
  return path;
}

/** A skyline for each colour that its columns have. */
export function coloured(
  levels: Uint8Array,
  plot: Plot,
  colourAt: (column: number) => string,
): Layer[] {
  const byColour = new Map<string, Uint8Array>();
  for (let column = 0; column < levels.length; column++) {
    if (levels[column] === 0) continue;
    const colour = colourAt(column);
    let own = byColour.get(colour);
    if (!own) byColour.set(colour, (own = new Uint8Array(levels.length)));
    own[column] = levels[column];
  }
  return [...byColour].map(([colour, own]) => ({ colour, path: skyline(own, plot) }));
}

/** A box for each run of columns whose level is over `threshold`. */
export function stripes(
  levels: Uint8Array,
  threshold: number,
  top: number,
  bottom: number,
): string {
  const [from, to] = [` ${Math.round(top)}H`, `V${Math.round(bottom)}H`];
  let path = '';
  for (let column = 0; column < levels.length; column++) {
    const start = column;
    while (column < levels.length && levels[column] > threshold) column++;
    if (column > start) path += `M${start}${from}${column}${to}${start}z`;
  }
  return path;
}
