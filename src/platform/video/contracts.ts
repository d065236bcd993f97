import type { ComponentType } from 'react';
import type { VideoRenderer } from '@/core/ports/video';

export interface Filmer {
  readonly renderer: VideoRenderer;
  /** Mount it once, at the app's root. It shows nothing. */
  readonly Host: ComponentType;
}
