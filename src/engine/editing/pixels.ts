import { signalOf, type Clip } from './clip';
import type { Track } from './tracks';

/** Which pixels of a light bar are lit, from left to right for someone who faces it. */
export type Pixels = readonly boolean[];

/** Turns the order of a track's channels into an onlooker's, and back. */
function asFaced({ part }: Track, pixels: Pixels): Pixels {
  return 'face' in part && part.face === 'front' ? [...pixels].reverse() : pixels;
}

/** Those that an event lights at any moment. */
export function pixelsOf({ track, bytesOf }: Clip): Pixels {
  return asFaced(
    track,
    track.channels.map((_, pixel) => bytesOf(pixel).some((level) => level > 0)),
  );
}

/** A pixel that stays lit keeps its part in a moving shape. A new one follows the event's brightness. */
export function withPixels(clip: Clip, pixels: Pixels): Clip {
  const [before, after] = [pixelsOf(clip), pixels].map((each) => asFaced(clip.track, each));
  const signal = signalOf(clip);
  const dark = new Uint8Array(signal.length);
  const channels = after.map((isLit, pixel) => {
    if (!isLit) return dark;
    return before[pixel] ? clip.bytesOf(pixel) : signal;
  });
  return { ...clip, bytesOf: (pixel) => channels[pixel] };
}

/**
 * A stroke from a dark pixel lights what it crosses, and one from a lit pixel darkens that, short of
 * the whole bar. On a bar that is all lit, as a new event is, it picks the stretch to keep.
 */
export function stroked(pixels: Pixels, fromPixel: number, toPixel: number): Pixels {
  const isCrossed = (pixel: number) => (pixel - fromPixel) * (pixel - toPixel) <= 0;
  if (!pixels.includes(false)) return pixels.map((_, pixel) => isCrossed(pixel));
  const painted = pixels.map((isLit, pixel) => (isCrossed(pixel) ? !pixels[fromPixel] : isLit));
  return painted.includes(true) ? painted : pixels;
}
