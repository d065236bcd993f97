import type { ComponentType } from 'react';
import type { VideoRenderer } from '@/core/ports/video';

export interface Filmer {
  readonly renderer: VideoRenderer;
  /** Mount it once, at the app's root. It shows nothing. */
  readonly Host: ComponentType;
}

/**
 * While `isNeeded`, holds the ways out that the router is not asked about. `leave` goes on to where
 * the user was heading. Gives a function that ends the guard.
 */
export type GuardLeaving = (
  isNeeded: () => boolean,
  onHeld: (leave: () => void) => void,
) => () => void;
