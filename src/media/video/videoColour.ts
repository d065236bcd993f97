import type { Footage, Picture } from '@/core/ports/video';
import { seededRandom } from '@/engine/math/random';

// Given a canvas, each browser picks its own range and matrix, and Chromium's full range loses its
// shadows in any player that assumes the usual one. So pictures are converted here.

export const VIDEO_COLOUR: VideoColorSpaceInit = {
  primaries: 'bt709',
  transfer: 'bt709',
  matrix: 'bt709',
  fullRange: false,
};

// ITU-R BT.709-6, section 3, from red, green and blue.
const LUMA = { weights: [0.2126, 0.7152, 0.0722], zero: 16, range: 219 };
const BLUENESS = { weights: [-0.1146, -0.3854, 0.5], zero: 128, range: 224 };
const REDNESS = { weights: [0.5, -0.4542, -0.0458], zero: 128, range: 224 };

/** Sums are whole numbers, in units of 1 / 65,536 of a level. */
const FRACTION_BITS = 16;
const ONE_LEVEL = 1 << FRACTION_BITS;

/**
 * H.264 smooths away the stage's dither, which leaves bands in dark gradients. Grain as large as
 * its 4 x 4 blocks survives and, as it holds still, costs few bits.
 */
const GRAIN = { lumaLevels: 1.7, chromaLevels: 0.7 };
const GRAIN_TILE_BITS = 7;
const GRAIN_TILE_MASK = (1 << GRAIN_TILE_BITS) - 1;

function grainTile(seed: number, zero: number, levels: number): Int32Array {
  const random = seededRandom(seed);
  const roundedZero = zero + 0.5;
  return new Int32Array(1 << (2 * GRAIN_TILE_BITS)).map(
    () => ONE_LEVEL * (roundedZero + levels * (2 * random.fraction() - 1)),
  );
}

const LUMA_ZEROS = grainTile(1, LUMA.zero, GRAIN.lumaLevels);
const CHROMA_ZEROS = grainTile(2, BLUENESS.zero, GRAIN.chromaLevels);

const grainIndex = (x: number, y: number) =>
  (((y >> 2) & GRAIN_TILE_MASK) << GRAIN_TILE_BITS) | ((x >> 2) & GRAIN_TILE_MASK);

function gainsOf({ weights, range }: typeof LUMA, brightness: number): Int32Array {
  return Int32Array.from(weights, (weight) =>
    Math.round((ONE_LEVEL * brightness * weight * range) / 255),
  );
}

/** A pixel is read as one little-endian number, with red in its lowest byte. */
function levelOf(pixel: number, zero: number, red: number, green: number, blue: number): number {
  const sum =
    Math.imul(pixel & 0xff, red) +
    Math.imul((pixel >> 8) & 0xff, green) +
    Math.imul((pixel >> 16) & 0xff, blue);
  return (zero + sum) >> FRACTION_BITS;
}

/** Red and blue are summed at once, since a byte lies free above each. */
function meanPixel(a: number, b: number, c: number, d: number): number {
  const redAndBlue = (a & 0xff00ff) + (b & 0xff00ff) + (c & 0xff00ff) + (d & 0xff00ff) + 0x020002;
  const green = (a & 0xff00) + (b & 0xff00) + (c & 0xff00) + (d & 0xff00) + 0x0200;
  return ((redAndBlue >> 2) & 0xff00ff) | ((green >> 2) & 0xff00);
}

/** Four pixels at a time, which share their grain. */
function putLuma(pixels: Int32Array, width: number, brightness: number, plane: Int32Array): void {
  const [red, green, blue] = gainsOf(LUMA, brightness);
  for (let y = 0, row = pixels.length - width, at = 0; row >= 0; y++, row -= width) {
    for (let x = 0, from = row; x < width; x += 4, from += 4) {
      const zero = LUMA_ZEROS[grainIndex(x, y)];
      plane[at++] =
        levelOf(pixels[from], zero, red, green, blue) |
        (levelOf(pixels[from + 1], zero, red, green, blue) << 8) |
        (levelOf(pixels[from + 2], zero, red, green, blue) << 16) |
        (levelOf(pixels[from + 3], zero, red, green, blue) << 24);
    }
  }
}

function putChroma(
  pixels: Int32Array,
  width: number,
  brightness: number,
  planes: Uint8Array,
): void {
  const [uRed, uGreen, uBlue] = gainsOf(BLUENESS, brightness);
  const [vRed, vGreen, vBlue] = gainsOf(REDNESS, brightness);
  const planeBytes = planes.length >> 1;
  for (let y = 0, row = pixels.length - 2 * width, at = 0; row >= 0; y++, row -= 2 * width) {
    for (let x = 0, from = row; 2 * x < width; x++, from += 2, at++) {
      const pixel = meanPixel(
        pixels[from],
        pixels[from + 1],
        pixels[from + width],
        pixels[from + width + 1],
      );
      const zero = CHROMA_ZEROS[grainIndex(x, y)];
      planes[at] = levelOf(pixel, zero, uRed, uGreen, uBlue);
      planes[planeBytes + at] = levelOf(pixel, zero, vRed, vGreen, vBlue);
    }
  }
}

/** Converts to 4:2:0 planes in `VIDEO_COLOUR`, top row first. Each call overwrites the last result. */
export function i420Converter({
  width,
  height,
}: Footage['size']): (picture: Picture) => Uint8Array {
  const planes = new Uint8Array(1.5 * width * height);
  return ({ rgba, brightness }) => {
    const pixels = new Int32Array(rgba.buffer, rgba.byteOffset, width * height);
    putLuma(pixels, width, brightness, new Int32Array(planes.buffer));
    putChroma(pixels, width, brightness, planes.subarray(pixels.length));
    return planes;
  };
}
