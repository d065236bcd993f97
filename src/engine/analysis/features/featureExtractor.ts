import { HalfRate } from '../../dsp/halfRate';
import { Spectrogram } from '../../dsp/spectrogram';
import { MS_PER_SECOND } from '../../math/time';
import { ATTACK_FRAMING, AttackFrames } from './attackFrames';
import {
  FRAME_SAMPLES,
  FRAMES_PER_TONAL_FRAME,
  framesIn,
  SAMPLE_RATE_HZ,
  type Features,
} from './features';
import { Polarity } from './polarity';
import { TONAL_FRAMING, TonalFrames } from './tonalFrames';

/** Audio is recut into blocks of one size, so the result cannot depend on how it arrived. */
const BLOCK_SAMPLES = 16_384;
/** Room for the frames past the end of the song. */
const SPARE_MS = 2_000;

/** Short frames at half the sample rate time the attacks; long ones at a quarter resolve pitch. */
export class FeatureExtractor {
  private readonly left = new Float32Array(BLOCK_SAMPLES);
  private readonly right = new Float32Array(BLOCK_SAMPLES);
  private readonly polarity = new Polarity();
  private readonly toHalfRate = new HalfRate(BLOCK_SAMPLES);
  private readonly toQuarterRate = new HalfRate(BLOCK_SAMPLES / 2);
  private readonly attackFrames: AttackFrames;
  private readonly tonalFrames: TonalFrames;
  private readonly shortSpectra: Spectrogram;
  private readonly longSpectra: Spectrogram;
  private sampleCount = 0;

  constructor(expectedMs = 0) {
    const expectedFrames = framesIn(expectedMs + SPARE_MS);
    this.attackFrames = new AttackFrames(expectedFrames);
    this.tonalFrames = new TonalFrames(expectedFrames / FRAMES_PER_TONAL_FRAME);
    this.shortSpectra = new Spectrogram(ATTACK_FRAMING, BLOCK_SAMPLES / 2, this.attackFrames);
    this.longSpectra = new Spectrogram(TONAL_FRAMING, BLOCK_SAMPLES / 4, this.tonalFrames);
  }

  /** Stereo at `SAMPLE_RATE_HZ`, in pieces of any size. Neither array is kept. */
  push(left: Float32Array, right: Float32Array): void {
    for (let start = 0; start < left.length;) {
      const filled = this.sampleCount % BLOCK_SAMPLES;
      const end = Math.min(left.length, start + BLOCK_SAMPLES - filled);
      this.left.set(left.subarray(start, end), filled);
      this.right.set(right.subarray(start, end), filled);
      this.sampleCount += end - start;
      start = end;
      if (this.sampleCount % BLOCK_SAMPLES === 0) this.analyseBlock();
    }
  }

  finish(): Features {
    const durationMs = Math.round((this.sampleCount * MS_PER_SECOND) / SAMPLE_RATE_HZ);
    const frameCount = Math.ceil(this.sampleCount / FRAME_SAMPLES);
    const tonalFrameCount = Math.ceil(frameCount / FRAMES_PER_TONAL_FRAME);
    // Enough to fill the last block, and the frames that reach past the end of the song.
    const silence = new Float32Array(BLOCK_SAMPLES + 5 * TONAL_FRAMING.size);
    this.push(silence, silence);
    const tones = this.tonalFrames.take(tonalFrameCount);
    const attacks = this.attackFrames.take(frameCount);
    return { durationMs, frameCount, tonalFrameCount, ...attacks, ...tones };
  }

  private analyseBlock(): void {
    this.polarity.align(this.left, this.right);
    const atHalfRate = this.toHalfRate.push(this.left, this.right);
    this.shortSpectra.push(atHalfRate);
    this.longSpectra.push(this.toQuarterRate.push(atHalfRate, atHalfRate));
  }
}
