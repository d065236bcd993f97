import { MIN_ON_FRAMES } from './frames';
import type { LightEvent } from './thinning';

/** A stroke on one light. A later stroke may cut it short. */
export interface TrackEvent<Stroke> extends LightEvent {
  endFrame: number;
  /** Where its fade-out, if it has one, is over. */
  darkFrame: number;
  readonly stroke: Stroke;
}

/**
 * Adds an event to a light, which can do one thing at a time, with `gapFrames` of dark between
 * two. Events must arrive in order of their starts. A clash goes to the more important one.
 */
export function addToTrack<Event extends TrackEvent<unknown>>(
  track: Event[],
  event: Event,
  gapFrames: number,
): void {
  const darkByFrame = event.startFrame - gapFrames;
  if (track.length > 0) {
    const last = track[track.length - 1];
    if (last.endFrame > event.startFrame && last.importance > event.importance) return;
    if (darkByFrame - last.startFrame < MIN_ON_FRAMES) {
      if (event.importance > last.importance) track[track.length - 1] = event;
      return;
    }
    if (last.endFrame > darkByFrame) last.endFrame = darkByFrame;
    if (last.darkFrame > darkByFrame) last.darkFrame = darkByFrame;
  }
  track.push(event);
}
