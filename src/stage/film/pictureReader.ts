import { Failure } from '@/core/failure';
import type { Size } from '../quality';
import type { Band } from '../render/painter';

/** The floor is seen at a slant, so few of its marks are narrower than this many pixels. */
const SQUEEZE = 3;

/** Twice as much of `near` as of `far`. Red and blue are mixed at once, since a byte lies free above each. */
function mixed(near: number, far: number): number {
  const redAndBlue = Math.imul(near & 0xff00ff, 171) + Math.imul(far & 0xff00ff, 85) + 0x800080;
  const green = (near & 0xff00) * 171 + (far & 0xff00) * 85 + 0x8000;
  return ((redAndBlue >>> 8) & 0xff00ff) | ((green >>> 8) & 0xff00);
}

function widen(narrow: Int32Array, wide: Int32Array): void {
  const last = narrow.length - 1;
  for (let x = 0; x <= last; x++) {
    wide[SQUEEZE * x] = mixed(narrow[x], narrow[x > 0 ? x - 1 : x]);
    wide[SQUEEZE * x + 1] = narrow[x];
    wide[SQUEEZE * x + 2] = mixed(narrow[x], narrow[x < last ? x + 1 : x]);
  }
}

/** Takes pictures off the canvas. Rows that hold only floor and sky are drawn narrow, and widened here. */
export class PictureReader {
  private readonly pixels: Int32Array;
  private readonly narrow: Int32Array;

  constructor(
    private readonly gl: WebGL2RenderingContext,
    private readonly size: Size,
  ) {
    this.pixels = new Int32Array(size.width * size.height);
    this.narrow = new Int32Array(this.pixels.length / SQUEEZE);
  }

  /** How to draw a picture that must be sharp between these rows. */
  bandsRound(bottom: number, top: number): Band[] {
    const { width, height } = this.size;
    return [
      { bottom: 0, top: bottom, width: width / SQUEEZE },
      { bottom, top, width },
      { bottom: top, top: height, width: width / SQUEEZE },
    ].filter((band) => band.top > band.bottom);
  }

  /** Gives RGBA, which the next call overwrites. */
  read(bands: readonly Band[]): Uint8Array {
    const { gl, pixels, narrow, size } = this;
    for (const { bottom, top, width } of bands) {
      const rows = pixels.subarray(bottom * size.width);
      const { buffer, byteOffset } = width < size.width ? narrow : rows;
      const bytes = new Uint8Array(buffer, byteOffset);
      gl.readPixels(0, bottom, width, top - bottom, gl.RGBA, gl.UNSIGNED_BYTE, bytes);
      for (let row = 0; width < size.width && row < top - bottom; row++)
        widen(narrow.subarray(row * width, (row + 1) * width), rows.subarray(row * size.width));
    }
    // A lost context draws nothing and says nothing, which would freeze the rest of the video.
    if (gl.isContextLost()) throw new Failure({ kind: 'interrupted' });
    return new Uint8Array(pixels.buffer);
  }
}
