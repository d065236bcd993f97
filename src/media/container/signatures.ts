import { Failure } from '@/core/failure';
import type { ByteSource } from '@/core/ports/bytes';

/** Enough to reach a wav's format behind the chunks that studio software puts first. */
const SIGNATURE_BYTES = 2_048;

/** A wav whose format chunk starts with one of these codes. */
const wavOf = (codes: string) => new RegExp(`^RIFF.{4}WAVE.*?fmt .\\0{3}[${codes}]\\0`, 's');

const FOREIGN_FORMATS = {
  FLAC: /^fLaC/,
  Ogg: /^OggS/,
  AIFF: /^FORM.{4}AIF[FC]/s,
  CAF: /^caff/,
  WMA: /^0&\xb2u/,
  WebM: /^.E\xdf\xa3/s,
  AVI: /^RIFF.{4}AVI /s,
  MIDI: /^MThd/,
  AMR: /^#!AMR/,
  WavPack: /^wvpk/,
  APE: /^MAC /,
  DSD: /^(DSD |FRM8)/,
  Wave64: /^riff/,
  BW64: /^BW64/,
  FLV: /^FLV/,
  'MPEG-TS': /^(G.{187}){4}/s,
  ZIP: /^PK/,
  M3U: /^#EXTM3U/,
  'WAV (ADPCM)': wavOf('\x02\x11'),
  'WAV (GSM)': wavOf('\x31'),
};

const MPEG_IN_WAV = wavOf('\x50\x55');
const WAV = /^(RIF[FX]|RF64).{4}WAVE/s;
const MP4 = /^.{4}(ftyp|styp|moov|mdat|free|skip|wide)/s;

/** The brands of iTunes' and Audible's protected files. */
const PROTECTED_BRAND = /^.{4}ftyp(M4P |aax[ c])/s;

/** Bytes as text, one character each, so that a match's index is its offset. */
export function asText(bytes: Uint8Array): string {
  return new TextDecoder('latin1').decode(bytes);
}

/**
 * What a file's first bytes say that it is; it is refused if they rule it out. A bare stream has
 * no signature, since junk may come first.
 */
export async function recognise(file: ByteSource): Promise<'wav' | 'mp4' | 'stream'> {
  const start = asText(await file.read(0, SIGNATURE_BYTES));
  if (PROTECTED_BRAND.test(start)) throw new Failure({ kind: 'song_protected' });
  const foreign = Object.entries(FOREIGN_FORMATS).find(([, signature]) => signature.test(start));
  if (foreign) throw new Failure({ kind: 'song_format_unsupported', format: foreign[0] });
  if (MP4.test(start)) return 'mp4';
  return WAV.test(start) && !MPEG_IN_WAV.test(start) ? 'wav' : 'stream';
}
