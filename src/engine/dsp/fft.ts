import { portableMath } from '../math/portableMath';
import { doubles } from './doubles';

const HANN_MEAN_SQUARE = 3 / 8;

/** 0 up to `count`, each with its bits in reverse order. */
function bitReversed(count: number): number[] {
  const order = [0];
  for (let index = 1; index < count; index++) {
    order.push((order[index >> 1] + (index & 1) * count) >> 1);
  }
  return order;
}

/** cos and -sin of each `count`th of a turn, interleaved. Each is the one before, rotated. */
function rootsOfUnity(count: number): number[] {
  const cos = portableMath.cos((2 * Math.PI) / count);
  const sin = portableMath.sin((2 * Math.PI) / count);
  const roots = [1, 0];
  for (let at = 0; roots.length < 2 * count; at += 2) {
    roots.push(roots[at] * cos + roots[at + 1] * sin, roots[at + 1] * cos - roots[at] * sin);
  }
  return roots;
}

/**
 * The power spectrum of Hann-windowed real frames, whose size is a power of two from 8 up.
 * Even and odd samples ride as one complex signal through a radix-4 transform of half the size:
 * Sorensen et al., "Real-valued fast Fourier transform algorithms", IEEE Trans. ASSP 35(6), 1987.
 */
export class PowerSpectrum {
  private readonly window: number[];
  private readonly twiddles: readonly number[];
  private readonly loadOrder: readonly number[];
  /** Real and imaginary parts, interleaved. */
  private readonly work: number[];
  private readonly power: number[];

  constructor(private readonly size: number) {
    this.twiddles = rootsOfUnity(size);
    this.loadOrder = bitReversed(size / 8);
    this.work = doubles(size);
    this.power = doubles(size / 2 + 1);
    this.window = doubles(size);
    const scale = 1 / (2 * size * Math.sqrt(2 * HANN_MEAN_SQUARE));
    for (let at = 0; at < size; at++) this.window[at] = scale * (1 - this.twiddles[2 * at]);
  }

  /** Bins from 0 Hz to half the sample rate, which sum to the mean square. Reused by each call. */
  of(samples: Float32Array, offset: number): readonly number[] {
    const points = this.size >> 1;
    this.load(samples, offset);
    let done = 4;
    for (; 4 * done <= points; done *= 4) this.joinFours(done);
    if (done < points) this.joinHalves();
    this.untangle();
    return this.power;
  }

  /** Windows the frame and does the four-point transforms, which need no twiddles. */
  private load(samples: Float32Array, offset: number): void {
    const { window, work, loadOrder } = this;
    const quarter = this.size >> 2;
    for (let group = 0; group < loadOrder.length; group++) {
      const a = 2 * loadOrder[group];
      const b = a + quarter;
      const c = b + quarter;
      const d = c + quarter;
      const aRe = samples[offset + a] * window[a];
      const aIm = samples[offset + a + 1] * window[a + 1];
      const bRe = samples[offset + b] * window[b];
      const bIm = samples[offset + b + 1] * window[b + 1];
      const cRe = samples[offset + c] * window[c];
      const cIm = samples[offset + c + 1] * window[c + 1];
      const dRe = samples[offset + d] * window[d];
      const dIm = samples[offset + d + 1] * window[d + 1];
      butterfly(work, 8 * group, 2, aRe, aIm, bRe, bIm, cRe, cIm, dRe, dIm);
    }
  }

  /** Joins each four neighbouring transforms of `points` points, which lie in the order a c b d. */
  private joinFours(points: number): void {
    const { work, twiddles, size } = this;
    const stride = 2 * points;
    const twiddleStep = (size / stride) | 0;
    for (let point = 0; point < points; point++) {
      const turn = point * twiddleStep;
      const bCos = twiddles[turn];
      const bSin = twiddles[turn + 1];
      const cCos = twiddles[2 * turn];
      const cSin = twiddles[2 * turn + 1];
      const dCos = twiddles[3 * turn];
      const dSin = twiddles[3 * turn + 1];
      for (let a = 2 * point; a < size; a += 4 * stride) {
        const c = a + stride;
        const b = c + stride;
        const d = b + stride;
        const bRe = work[b] * bCos - work[b + 1] * bSin;
        const bIm = work[b] * bSin + work[b + 1] * bCos;
        const cRe = work[c] * cCos - work[c + 1] * cSin;
        const cIm = work[c] * cSin + work[c + 1] * cCos;
        const dRe = work[d] * dCos - work[d + 1] * dSin;
        const dIm = work[d] * dSin + work[d + 1] * dCos;
        butterfly(work, a, stride, work[a], work[a + 1], bRe, bIm, cRe, cIm, dRe, dIm);
      }
    }
  }

  private joinHalves(): void {
    const { work, twiddles } = this;
    const half = this.size >> 1;
    for (let a = 0; a < half; a += 2) {
      const b = a + half;
      const bRe = work[b] * twiddles[2 * a] - work[b + 1] * twiddles[2 * a + 1];
      const bIm = work[b] * twiddles[2 * a + 1] + work[b + 1] * twiddles[2 * a];
      const aRe = work[a];
      const aIm = work[a + 1];
      work[a] = aRe + bRe;
      work[a + 1] = aIm + bIm;
      work[b] = aRe - bRe;
      work[b + 1] = aIm - bIm;
    }
  }

  /** Separates the spectra of the even and the odd samples, and joins them into the frame's. */
  private untangle(): void {
    const { work, twiddles, power, size } = this;
    const half = size >> 1;
    for (let bin = 0; 2 * bin <= half; bin++) {
      const at = 2 * bin;
      const mirror = (size - at) & (size - 1);
      const evenRe = work[at] + work[mirror];
      const evenIm = work[at + 1] - work[mirror + 1];
      const oddRe = work[at + 1] + work[mirror + 1];
      const oddIm = work[mirror] - work[at];
      const re = oddRe * twiddles[at] - oddIm * twiddles[at + 1];
      const im = oddRe * twiddles[at + 1] + oddIm * twiddles[at];
      power[bin] = (evenRe + re) * (evenRe + re) + (evenIm + im) * (evenIm + im);
      power[half - bin] = (evenRe - re) * (evenRe - re) + (evenIm - im) * (evenIm - im);
    }
  }
}

/** Writes the four-point transform of a, b, c and d. Loose numbers keep it free of allocation. */
// prettier-ignore
function butterfly(
  work: number[], at: number, stride: number,
  aRe: number, aIm: number, bRe: number, bIm: number,
  cRe: number, cIm: number, dRe: number, dIm: number,
): void {
  work[at] = (aRe + cRe) + (bRe + dRe);
  work[at + 1] = (aIm + cIm) + (bIm + dIm);
  work[at + stride] = (aRe - cRe) + (bIm - dIm);
  work[at + stride + 1] = (aIm - cIm) - (bRe - dRe);
  work[at + 2 * stride] = (aRe + cRe) - (bRe + dRe);
  work[at + 2 * stride + 1] = (aIm + cIm) - (bIm + dIm);
  work[at + 3 * stride] = (aRe - cRe) - (bIm - dIm);
  work[at + 3 * stride + 1] = (aIm - cIm) + (bRe - dRe);
}
