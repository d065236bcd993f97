import type { ComponentType } from 'react';
import type { VideoRenderer } from '@/core/ports/video';

export interface Filmer {
  readonly renderer: VideoRenderer;
  /** Mount it once, at the app's root. It shows nothing. */
  readonly Host: ComponentType;
}

/** Covers the ways out that the router is not asked about, while `isNeeded`. Gives its stop. */
export type GuardLeaving = (isNeeded: () => boolean, onBack: () => void) => () => void;
