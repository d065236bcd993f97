import type { Pixels } from '@/engine/editing/pixels';
import { range } from '@/engine/math/numbers';
import { runsOf } from '@/engine/show/runs';
import { parseClock, parseWholeNumber } from '../text';

// Reading what is typed into the editor's figures.

/** A longer event reads better in seconds. */
export const MAX_LENGTH_IN_MS = 10_000;

/** A bare whole number is in the unit that was shown, unless that would be less than a frame. */
export function parseLengthMs(text: string, shownMs: number, frameMs: number): number | undefined {
  const bare = parseWholeNumber(text) ?? 0;
  return shownMs < MAX_LENGTH_IN_MS && bare >= frameMs ? bare : parseClock(text);
}

/** Like pages to print: 1–10, 25, 51–60. */
export function pixelsText(pixels: Pixels): string {
  return runsOf(Uint8Array.from(pixels, Number), Boolean)
    .filter(({ value }) => value)
    .map(({ startFrame, endFrame }) => [...new Set([startFrame + 1, endFrame])].join('–'))
    .join(', ');
}

export function parsePixels(text: string, pixelCount: number): Pixels | undefined {
  const stretches = text
    .normalize('NFKC')
    .replace(/\s*([-–—:]|\.{2,})\s*/g, '-')
    .split(/[\s,;+]+/)
    .filter((stretch) => stretch !== '')
    .map((stretch) => stretch.split('-').map((end) => parseWholeNumber(end) ?? 0));
  const isOnBar = (ends: number[]) =>
    ends.length <= 2 && ends.every((end) => end >= 1 && end <= pixelCount);
  if (stretches.length === 0 || !stretches.every(isOnBar)) return undefined;
  return range(pixelCount).map((pixel) =>
    stretches.some((ends) => pixel + 1 >= Math.min(...ends) && pixel < Math.max(...ends)),
  );
}
