import { parseClock } from '@/core/text';
import type { Track } from '@/engine/editing/tracks';
import type { Messages } from '@/i18n/languages';

/** Without its side, as the header of a left and right pair has it. */
export function rowName(track: Track, { parts }: Messages): string {
  if (track.kind === 'bar') return parts.bars[track.part.id];
  return track.kind === 'colour' ? parts.zones[track.part.id] : parts.kinds[track.part.part];
}

export function trackName(track: Track, t: Messages): string {
  if (track.kind === 'bar' || track.kind === 'colour') return rowName(track, t);
  return t.parts.fitted({ part: track.part.part, side: track.side });
}

/** 3:07.42, which tells any two frames apart. */
export function frameClock(ms: number, t: Messages): string {
  return t.fineClock(ms, 2);
}

/** A moment of the show, as a Figure shows and reads it. */
export function clockFigure(ms: number, t: Messages) {
  return { text: frameClock(ms, t), example: t.fineClock(65_500), parse: parseClock };
}
