import { MS_PER_SECOND } from '../math/time';

export const VIDEO_ASPECTS = ['vertical', 'landscape'] as const;
export type VideoAspect = (typeof VIDEO_ASPECTS)[number];

/** A rectangle, in pixels from the picture's top left corner. */
interface Area {
  readonly left: number;
  readonly right: number;
  readonly top: number;
  readonly bottom: number;
}

export interface VideoFormat {
  readonly width: number;
  readonly height: number;
  /** Where the subject stands. Its light and its reflection fill the rest. */
  readonly safeArea: Area;
}

export const VIDEO_FORMATS: Record<VideoAspect, VideoFormat> = {
  // Short-video apps lay tabs over the top, buttons down the right and captions over the bottom.
  vertical: {
    width: 1080,
    height: 1920,
    safeArea: { left: 130, right: 950, top: 360, bottom: 1400 },
  },
  landscape: {
    width: 1920,
    height: 1080,
    safeArea: { left: 110, right: 1810, top: 110, bottom: 890 },
  },
};

export const FRAMES_PER_SECOND = 30;
export const VIDEO_FRAME_MS = MS_PER_SECOND / FRAMES_PER_SECOND;

/** Twice what video sites ask for at this size, since dark gradients are the first thing to go. */
export const PICTURE_BITS_PER_SECOND = 16_000_000;
export const SOUND_BITS_PER_SECOND = 192_000;

const BYTES_PER_MEGABYTE = 1_000_000;

/** In whole megabytes, since it is a guess. */
export function expectedBytes(durationMs: number): number {
  const bits = ((PICTURE_BITS_PER_SECOND + SOUND_BITS_PER_SECOND) * durationMs) / MS_PER_SECOND;
  return BYTES_PER_MEGABYTE * Math.round(bits / 8 / BYTES_PER_MEGABYTE);
}
