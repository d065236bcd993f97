import { TRACK_GROUPS, type Track, type TrackGroup } from '@/engine/editing/tracks';

interface Band {
  readonly top: number;
  readonly height: number;
}

/** Where one track is drawn. */
export interface Lane extends Band {
  readonly track: Track;
  /** Counted from the waveform, which is row 0. */
  readonly row: number;
  /** Squeezed into its folded group's row, to be seen but not edited. */
  readonly isMiniature: boolean;
}

/** A left and a right track share a row, which keeps them dense and their header large enough to tap. */
export interface Row extends Band {
  readonly lanes: readonly Lane[];
}

export interface Block extends Band {
  readonly group: TrackGroup;
  readonly isFolded: boolean;
  readonly rows: readonly Row[];
}

const ROW_HEIGHT = 44;
const BAR_ROW_HEIGHT = 52;
/** Enough for a group's name, which runs up its side. */
const MIN_BLOCK_HEIGHT = 60;

/** The strips above the tracks, which do not scroll with them. */
export const HEAD = { sectionsTop: 24, waveformTop: 52, height: 96 } as const;

/** The cabin's zones stay apart, since their keyframes need the height. */
function paired(tracks: readonly Track[]): Track[][] {
  return tracks.flatMap((track, index) => {
    if (track.kind === 'colour' || track.side === 'centre') return [[track]];
    return track.side === 'left' ? [[track, tracks[index + 1]]] : [];
  });
}

export function layOut(
  tracks: readonly Track[],
  folded: readonly TrackGroup[],
  isTall: boolean,
): Block[] {
  let bottom = 0;
  let rowsAbove = 1;
  return TRACK_GROUPS.flatMap((group) => {
    const own = tracks.filter((track) => track.group === group);
    if (own.length === 0) return [];
    const isFolded = folded.includes(group);
    const sets = isFolded ? [own] : paired(own);
    const usualHeight = (group === 'bars' ? BAR_ROW_HEIGHT : ROW_HEIGHT) * (isTall ? 2 : 1);
    const height = isFolded ? ROW_HEIGHT : Math.max(usualHeight, MIN_BLOCK_HEIGHT / sets.length);
    const top = bottom;
    const rows = sets.map((set, row) => ({
      top: top + row * height,
      height,
      lanes: set.map((track, lane) => ({
        track,
        row: rowsAbove + row,
        top: top + (row + lane / set.length) * height,
        height: height / set.length,
        isMiniature: isFolded,
      })),
    }));
    rowsAbove += rows.length;
    bottom += rows.length * height;
    return { group, isFolded, rows, top, height: bottom - top };
  });
}

export function isAt(band: Band, y: number): boolean {
  return y >= band.top && y < band.top + band.height;
}

/** The part of a lane that light fills, from its floor up. */
export function plotOf({ top, height, isMiniature }: Lane): { floor: number; height: number } {
  const margin = isMiniature ? height / 8 : 3;
  return { floor: top + height - margin, height: height - 2 * margin };
}
