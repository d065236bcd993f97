import { doubles } from '../../dsp/doubles';
import { GrowingList } from '../../dsp/growingList';
import type { Framing, SpectrumListener } from '../../dsp/spectrogram';
import { clamp } from '../../math/numbers';
import {
  FRAME_SAMPLES,
  FRAMES_PER_TONAL_FRAME,
  PITCH_CLASSES,
  SAMPLE_RATE_HZ,
  type Features,
} from './features';
import { LeadTracker } from './leadTracker';
import { NoteFlux } from './noteFlux';
import { NOTE_COUNT, Partials } from './partials';
import { CENTS_PER_SEMITONE, Tuning } from './tuning';

/** At a quarter of the sample rate. */
export const TONAL_FRAMING: Framing = {
  size: 2048,
  hop: (FRAMES_PER_TONAL_FRAME * FRAME_SAMPLES) / 4,
};
const BIN_HZ = SAMPLE_RATE_HZ / 4 / TONAL_FRAMING.size;

type Tones = Pick<Features, 'chroma' | 'bassChroma' | 'noteOnset' | 'lead' | 'tuningCents'>;

type Fade = readonly [fromMidi: number, toMidi: number];

function register([silent, full]: Fade, [fading, gone]: Fade): Float64Array {
  return Float64Array.from({ length: NOTE_COUNT }, (_, note) =>
    clamp(Math.min((note - silent) / (full - silent), (gone - note) / (gone - fading)), 0, 1),
  );
}

const BASS_REGISTER = register([24, 28], [45, 55]);
const CHORD_REGISTER = register([40, 52], [80, 102]);

/** Recordings are sped up more often than slowed down, so anything flatter is taken to be sharp. */
const FLATTEST_CENTS = -40;

/**
 * Bass and treble chroma from the partials that are steady and in tune. After Gómez, "Tonal
 * Description of Polyphonic Audio for Music Content Processing", INFORMS J. Computing 18(3), 2006.
 */
export class TonalFrames implements SpectrumListener {
  private readonly partials = new Partials(BIN_HZ);
  private readonly magnitudes = doubles(this.partials.binCount);
  private readonly flux = new NoteFlux(BIN_HZ);
  private readonly tuning = new Tuning();
  private readonly lead: LeadTracker;
  private readonly noteOnsets: GrowingList;
  private readonly chromas: GrowingList;
  private readonly bassChromas: GrowingList;
  /** Each note's strength in the last three frames, the latest first. */
  private readonly recentNotes = new Float32Array(3 * NOTE_COUNT);
  private frame = 0;

  constructor(expectedFrames: number) {
    this.lead = new LeadTracker(expectedFrames);
    this.noteOnsets = new GrowingList(expectedFrames);
    this.chromas = new GrowingList(PITCH_CLASSES * expectedFrames);
    this.bassChromas = new GrowingList(PITCH_CLASSES * expectedFrames);
  }

  push(power: readonly number[]): void {
    const { partials, magnitudes } = this;
    takeRoots(power, magnitudes);
    this.noteOnsets.push(this.flux.riseInto(magnitudes));
    partials.findIn(magnitudes);
    this.lead.push(partials);
    this.gatherNotes();
    if (this.frame++ > 0) this.foldPreviousFrame();
  }

  take(frameCount: number): Tones {
    const semitones = Math.floor((this.tuning.cents - FLATTEST_CENTS) / CENTS_PER_SEMITONE);
    return {
      chroma: transpose(this.chromas.take(PITCH_CLASSES * frameCount), semitones),
      bassChroma: transpose(this.bassChromas.take(PITCH_CLASSES * frameCount), semitones),
      noteOnset: this.noteOnsets.take(frameCount),
      lead: this.lead.take(frameCount),
      tuningCents: this.tuning.cents - semitones * CENTS_PER_SEMITONE,
    };
  }

  private gatherNotes(): void {
    const { tuning } = this;
    const { midi, prominence, count } = this.partials;
    const notes = this.recentNotes.copyWithin(NOTE_COUNT, 0).fill(0, 0, NOTE_COUNT);
    for (let partial = 0; partial < count; partial++) {
      const cents = (midi[partial] * CENTS_PER_SEMITONE + 0.5) | 0;
      const note = ((cents - tuning.cents) / CENTS_PER_SEMITONE + 0.5) | 0;
      const weight = Math.sqrt(prominence[partial]);
      notes[note] += weight * tuning.fit(cents);
      tuning.hear(cents, weight * CHORD_REGISTER[midi[partial] | 0]);
    }
    tuning.settle();
  }

  /** A note counts only as far as it also sounds in a neighbouring frame, as a slide does not. */
  private foldPreviousFrame(): void {
    const { recentNotes } = this;
    for (let pitchClass = 0; pitchClass < PITCH_CLASSES; pitchClass++) {
      let chord = 0;
      let bass = 0;
      for (let note = pitchClass; note < NOTE_COUNT; note += PITCH_CLASSES) {
        const own = recentNotes[note + NOTE_COUNT];
        if (own === 0) continue;
        const beside = Math.max(recentNotes[note], recentNotes[note + 2 * NOTE_COUNT]);
        const steady = Math.min(own, beside);
        chord += steady * CHORD_REGISTER[note];
        bass += steady * BASS_REGISTER[note];
      }
      this.chromas.push(chord);
      this.bassChromas.push(bass);
    }
  }
}

function takeRoots(squares: readonly number[], roots: number[]): void {
  for (let at = 0; at < roots.length; at++) roots[at] = Math.sqrt(squares[at]);
}

/** Renames the notes, in place, of a song whose tuning settled nearer to another semitone. */
function transpose(chroma: Float32Array, semitones: number): Float32Array {
  const shift = ((semitones % PITCH_CLASSES) + PITCH_CLASSES) % PITCH_CLASSES;
  if (shift === 0) return chroma;
  const row = new Float32Array(PITCH_CLASSES);
  for (let start = 0; start < chroma.length; start += PITCH_CLASSES) {
    for (let from = 0; from < PITCH_CLASSES; from++) {
      row[(from + shift) % PITCH_CLASSES] = chroma[start + from];
    }
    chroma.set(row, start);
  }
  return chroma;
}
