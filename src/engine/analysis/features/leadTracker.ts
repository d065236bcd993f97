import { doubles } from '../../dsp/doubles';
import { GrowingList } from '../../dsp/growingList';
import { portableMath } from '../../math/portableMath';
import { CANDIDATES, PITCH_CLASSES, TONAL_FRAME_MS, type LeadCandidates } from './features';
import { NOTE_COUNT, type Partials } from './partials';

const LOWEST_LEAD_MIDI = 50;
const HIGHEST_LEAD_MIDI = 93;
/** Partials fade in between these notes, since the bass and the chords' roots sound below. */
const SILENT_MIDI = 45;
const FULL_MIDI = 81;

const CELLS_PER_SEMITONE = 4;
const HARMONICS = 6;
const HARMONIC_DECAY = 0.8;
const HARMONIC_CELLS = Int32Array.from({ length: HARMONICS }, (_, index) =>
  Math.round(PITCH_CLASSES * CELLS_PER_SEMITONE * portableMath.log2(index + 1)),
);
const CELL_COUNT = NOTE_COUNT * CELLS_PER_SEMITONE;

/** What has been sounding for the last ten seconds or so is accompaniment. */
const BACKGROUND_RATE = TONAL_FRAME_MS / 10_000;
const LEAST_FOREGROUND_SHARE = 0.2;

/**
 * Ranks each frame's spectral peaks as fundamentals by summing their harmonics. Salamon and Gómez,
 * "Melody Extraction from Polyphonic Music Signals", IEEE Trans. ASLP 20(6), 2012.
 */
export class LeadTracker {
  private readonly pitches: GrowingList;
  private readonly saliences: GrowingList;
  private readonly pitch = doubles(CANDIDATES);
  private readonly salience = doubles(CANDIDATES);
  private readonly background = new Float32Array(NOTE_COUNT);
  private readonly partials = new Float32Array(CELL_COUNT);

  constructor(expectedFrames: number) {
    this.pitches = new GrowingList(CANDIDATES * expectedFrames);
    this.saliences = new GrowingList(CANDIDATES * expectedFrames);
  }

  push(peaks: Partials): void {
    const total = this.layOut(peaks);
    for (let peak = 0; peak < peaks.count && peaks.midi[peak] <= HIGHEST_LEAD_MIDI; peak++) {
      const midi = peaks.midi[peak];
      if (midi >= LOWEST_LEAD_MIDI) this.rank(midi, this.harmonicSum(midi) / total);
    }
    for (let note = SILENT_MIDI; note < NOTE_COUNT; note++) {
      this.background[note] *= 1 - BACKGROUND_RATE;
    }
    for (let place = 0; place < CANDIDATES; place++) {
      this.pitches.push(this.pitch[place]);
      this.saliences.push(this.salience[place]);
      this.pitch[place] = this.salience[place] = 0;
    }
  }

  take(tonalFrameCount: number): LeadCandidates {
    return {
      pitch: this.pitches.take(CANDIDATES * tonalFrameCount),
      salience: this.saliences.take(CANDIDATES * tonalFrameCount),
    };
  }

  /** Each partial also fills the cells beside its own, to allow for mistuning. Returns their norm. */
  private layOut({ midi: peakMidi, magnitude: peakMagnitude, count }: Partials): number {
    const partials = this.partials.fill(0);
    let total = 0;
    for (let peak = 0; peak < count; peak++) {
      const midi = peakMidi[peak];
      if (midi <= SILENT_MIDI) continue;
      const weight = midi < FULL_MIDI ? (midi - SILENT_MIDI) / (FULL_MIDI - SILENT_MIDI) : 1;
      const magnitude = weight * this.foreground(midi, peakMagnitude[peak]);
      const centre = cellOf(midi);
      for (let cell = centre - 1; cell <= centre + 1; cell++) {
        if (magnitude > partials[cell]) partials[cell] = magnitude;
      }
      total += magnitude * magnitude;
    }
    return Math.sqrt(total);
  }

  private foreground(midi: number, magnitude: number): number {
    const note = (midi + 0.5) | 0;
    const fresh = magnitude - this.background[note];
    this.background[note] += BACKGROUND_RATE * magnitude;
    return Math.max(fresh, LEAST_FOREGROUND_SHARE * magnitude);
  }

  private harmonicSum(midi: number): number {
    const cell = cellOf(midi);
    let total = 0;
    for (let harmonic = HARMONICS - 1; harmonic >= 0; harmonic--) {
      total = HARMONIC_DECAY * total + this.partials[cell + HARMONIC_CELLS[harmonic]];
    }
    return total;
  }

  private rank(midi: number, own: number): void {
    const { pitch, salience } = this;
    for (let place = CANDIDATES - 1; place >= 0 && own > salience[place]; place--) {
      if (place + 1 < CANDIDATES) {
        pitch[place + 1] = pitch[place];
        salience[place + 1] = salience[place];
      }
      pitch[place] = midi;
      salience[place] = own;
    }
  }
}

function cellOf(midi: number): number {
  return (midi * CELLS_PER_SEMITONE + 0.5) | 0;
}
