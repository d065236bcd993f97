import type { PixelId } from '../../cars/channels';
import type { BarProfile } from '../../cars/profiles';
import { clamp } from '../../math/numbers';
import { remembering } from '../../math/remembered';
import { WHOLE_BAR } from '../patterns/bars';
import type { BarShape, BarStroke, Glide } from '../patterns/pattern';
import { glideTrack, paintGlide } from './glides';
import type { Placed } from './strokes';
import type { TrackEvent } from './track';

/** Fewer than this are lost in the diffuser, so a shape starts and ends on a block of them. */
const MIN_PIXELS = 4;

/** A glide's bytes over any number of frames. */
type Slope = (frames: number) => Uint8Array;

/** Works out each slope once: a show copies the same few onto its pixels again and again. */
function createSlopes(): (glide: Glide) => Slope {
  const between = remembering((startLevel: number) =>
    remembering((endLevel: number): Slope => {
      const byLength: (Uint8Array | undefined)[] = [];
      const paint = (endFrame: number) =>
        paintGlide(new Uint8Array(endFrame), { startLevel, endLevel }, { startFrame: 0, endFrame });
      return (frames) => (byLength[frames] ??= paint(frames));
    }),
  );
  return ({ startLevel, endLevel }) => between(startLevel)(endLevel);
}

function longestDwell({ shapes }: BarStroke): number {
  return shapes.reduce((longest, { dwell }) => Math.max(longest, dwell[0], dwell[1]), 0);
}

function paintShape(
  pixels: readonly Uint8Array[],
  { from, to, travel, dwell }: BarShape,
  { startFrame, endFrame }: TrackEvent<BarStroke>,
  slope: Slope,
): void {
  const first = Math.round(Math.min(from, to) * pixels.length);
  const count = Math.round(Math.max(from, to) * pixels.length) - first;
  const moves = Math.max(1, count + 1 - 2 * MIN_PIXELS);
  const frames = endFrame - startFrame;
  const delayPerMove = (frames * travel) / moves;
  const firstDwell = frames * dwell[0];
  const dwellPerMove = (frames * (dwell[1] - dwell[0])) / moves;
  for (let along = 0; along < count; along++) {
    const move = clamp(along + 1 - MIN_PIXELS, 0, moves);
    const pixel = pixels[first + (from < to ? along : count - 1 - along)];
    pixel.set(
      slope((firstDwell + move * dwellPerMove) | 0),
      startFrame + ((move * delayPerMove) | 0),
    );
  }
}

/** What all pixels share is painted on one, and what both halves share on one half, then copied. */
export function paintBar(
  bar: BarProfile,
  strokes: readonly Placed<BarStroke>[],
  frameCount: number,
): [PixelId, Uint8Array][] {
  const own = strokes.filter(({ stroke }) => stroke.bars.includes(bar.id));
  const track = glideTrack(own, longestDwell);
  const slopeOf = createSlopes();
  const painted = (pixels: Uint8Array[], isWanted: (shape: BarShape) => boolean) => {
    for (const event of track) {
      for (const shape of event.stroke.shapes) {
        if (isWanted(shape)) paintShape(pixels, shape, event, slopeOf(event.stroke.glide));
      }
    }
    return pixels;
  };

  const [shared] = painted([new Uint8Array(frameCount)], (shape) => shape === WHOLE_BAR);
  const half = bar.pixels.slice(bar.pixels.length / 2).map(() => shared.slice());
  const right = painted(half, ({ isMirrored }) => isMirrored);
  const left = right.map((bytes) => bytes.slice()).reverse();
  const pixels = painted([...left, ...right], (shape) => !shape.isMirrored && shape !== WHOLE_BAR);
  return bar.pixels.map((id, index) => [id, pixels[index]]);
}
