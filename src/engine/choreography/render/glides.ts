import type { BarStroke, CabinStroke, Glide } from '../patterns/pattern';
import { FRAME_MS, MAX_DUTY_PCT, MIN_ON_FRAMES, toFrames } from './frames';
import type { Placed } from './strokes';
import { thinToDuty, type LightEvent } from './thinning';
import { addToTrack, type TrackEvent } from './track';

// What bars and cabin share: their bytes are brightnesses.

const FULL_BYTE = 255;

/** What one bar or zone plays, within its duty. `shareOf` is the most of a glide a channel gets. */
export function glideTrack<Kind extends BarStroke | CabinStroke>(
  strokes: readonly Placed<Kind>[],
  shareOf: (stroke: Kind) => number,
): TrackEvent<Kind>[] {
  const track: TrackEvent<Kind>[] = [];
  for (const { stroke, startFrame, limitFrame, importance } of strokes) {
    const { atMs, lengthMs, startLevel, endLevel } = stroke.glide;
    const wantedEnd = Math.max(startFrame + MIN_ON_FRAMES, toFrames(atMs + lengthMs));
    const endFrame = Math.min(limitFrame, wantedEnd);
    const level = (shareOf(stroke) * (startLevel + endLevel)) / 2;
    addToTrack(track, { startFrame, endFrame, darkFrame: endFrame, level, importance, stroke }, 0);
  }
  return thinToDuty(track, MAX_DUTY_PCT, FRAME_MS);
}

/** Rounds down, so that no channel is brighter than its duty was counted. Returns `bytes`. */
export function paintGlide(
  bytes: Uint8Array,
  { startLevel, endLevel }: Pick<Glide, 'startLevel' | 'endLevel'>,
  { startFrame, endFrame }: Pick<LightEvent, 'startFrame' | 'endFrame'>,
  gain = 1,
): Uint8Array {
  const startByte = FULL_BYTE * gain * startLevel;
  const perFrame =
    (FULL_BYTE * gain * endLevel - startByte) / Math.max(1, endFrame - startFrame - 1);
  for (let frame = startFrame; frame < endFrame; frame++) {
    bytes[frame] = startByte + perFrame * (frame - startFrame);
  }
  return bytes;
}
