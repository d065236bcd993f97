import { doubles } from '../../dsp/doubles';
import { GrowingList } from '../../dsp/growingList';
import type { Framing, SpectrumListener } from '../../dsp/spectrogram';
import { lerp, positivePart } from '../../math/numbers';
import type { Band } from '../analysis';
import {
  BAND_COUNT,
  BAND_EDGES_HZ,
  FRAME_SAMPLES,
  SAMPLE_RATE_HZ,
  type Features,
} from './features';

/** At half the sample rate. */
export const ATTACK_FRAMING: Framing = { size: FRAME_SAMPLES, hop: FRAME_SAMPLES / 2 };
const BIN_HZ = SAMPLE_RATE_HZ / 2 / ATTACK_FRAMING.size;

const FIRST_MID_BAND = BAND_EDGES_HZ.indexOf(110);
const FIRST_HIGH_BAND = BAND_EDGES_HZ.indexOf(4_000);

/** Rises are measured in narrower bands, so that a new note shows beside one that is fading. */
const SLICES_PER_BAND = 3;
const SLICE_COUNT = BAND_COUNT * SLICES_PER_BAND;
const EDGE_BINS = BAND_EDGES_HZ.map((hz) => Math.ceil(hz / BIN_HZ));
const SLICE_END_BINS = Int32Array.from({ length: SLICE_COUNT }, (_, slice) => {
  const band = Math.floor(slice / SLICES_PER_BAND);
  return Math.round(
    lerp(EDGE_BINS[band], EDGE_BINS[band + 1], (slice + 1) / SLICES_PER_BAND - band),
  );
});

/** An attack takes this long to slide into the window. */
const RISE_FRAMES = 2;

/**
 * Band powers and spectral flux: Böck and Widmer, "Maximum Filter Vibrato Suppression for Onset
 * Detection", DAFx 2013, section 2.1. The fourth root of power stands in for their logarithm, as it
 * is close to perceived loudness and needs no reference level, so playback gain only scales it.
 */
export class AttackFrames implements SpectrumListener {
  private readonly bandPowers: GrowingList;
  private readonly loudness: GrowingList;
  private readonly onsets: Readonly<Record<Band, GrowingList>>;
  private readonly recentLevels = doubles(RISE_FRAMES * SLICE_COUNT);
  private frame = 0;

  constructor(expectedFrames: number) {
    const curve = () => new GrowingList(expectedFrames);
    this.bandPowers = new GrowingList(BAND_COUNT * expectedFrames);
    this.loudness = curve();
    this.onsets = { low: curve(), mid: curve(), high: curve() };
  }

  push(power: readonly number[]): void {
    const { bandPowers, onsets, recentLevels } = this;
    const oldest = (this.frame++ % RISE_FRAMES) * SLICE_COUNT;
    let loudness = 0;
    let low = 0;
    let mid = 0;
    let high = 0;
    for (let band = 0, slice = 0, bin = EDGE_BINS[0]; band < BAND_COUNT; band++) {
      let bandPower = 0;
      let rise = 0;
      for (let part = 0; part < SLICES_PER_BAND; part++, slice++) {
        let slicePower = 0;
        for (const end = SLICE_END_BINS[slice]; bin < end; bin++) slicePower += power[bin];
        const level = Math.sqrt(Math.sqrt(slicePower));
        rise += positivePart(level - recentLevels[oldest + slice]);
        recentLevels[oldest + slice] = level;
        bandPower += slicePower;
        loudness += level;
      }
      bandPowers.push(bandPower);
      if (band < FIRST_MID_BAND) low += rise;
      else if (band < FIRST_HIGH_BAND) mid += rise;
      else high += rise;
    }
    this.loudness.push(loudness);
    onsets.low.push(low);
    onsets.mid.push(mid);
    onsets.high.push(high);
  }

  take(frameCount: number): Pick<Features, 'bandPower' | 'loudness' | 'onset'> {
    const { low, mid, high } = this.onsets;
    return {
      bandPower: this.bandPowers.take(BAND_COUNT * frameCount),
      loudness: this.loudness.take(frameCount),
      onset: { low: low.take(frameCount), mid: mid.take(frameCount), high: high.take(frameCount) },
    };
  }
}
