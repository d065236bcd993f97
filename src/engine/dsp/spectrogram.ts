import { PowerSpectrum } from './fft';

export interface Framing {
  readonly size: number;
  readonly hop: number;
}

export interface SpectrumListener {
  /** `power` is overwritten by the next frame. */
  push(power: readonly number[]): void;
}

/** The short-time power spectra of a stream. Frame `i` is centred on sample `i * hop`. */
export class Spectrogram {
  private readonly spectrum: PowerSpectrum;
  private readonly waiting: Float32Array;
  private waitingCount: number;

  constructor(
    private readonly framing: Framing,
    maxBlockLength: number,
    private readonly listener: SpectrumListener,
  ) {
    this.spectrum = new PowerSpectrum(framing.size);
    this.waiting = new Float32Array(framing.size + maxBlockLength);
    this.waitingCount = framing.size / 2; // Silence before time zero.
  }

  push(block: Float32Array): void {
    const { waiting, framing } = this;
    const end = this.waitingCount + block.length;
    waiting.set(block, this.waitingCount);
    let start = 0;
    for (; start + framing.size <= end; start += framing.hop) {
      this.listener.push(this.spectrum.of(waiting, start));
    }
    waiting.copyWithin(0, start, end);
    this.waitingCount = end - start;
  }
}
