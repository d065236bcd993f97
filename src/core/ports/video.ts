import type { Excerpt } from '@/engine/show/excerpt';
import type { TitleCard } from '@/engine/video/titleCard';
import type { ByteSink, ByteSource } from './bytes';
import type { StoredFile } from './files';
import type { JobControl } from './media';
import type { Filming, StageScene, StageShow } from './stage';

/** Every choice that decides a video. Small and plain JSON. */
export interface VideoPlan extends Filming, Pick<StageScene, 'fleet' | 'paint'> {
  /** In the song's own time. Silence follows where the cut outlasts it. */
  readonly sound: Excerpt;
  readonly titleCard: TitleCard | null;
}

export interface VideoMaterial {
  readonly show: StageShow;
  readonly song: ByteSource;
  readonly titleFont: ByteSource;
}

export interface Picture {
  /** Bottom row first, as GL reads it. The next picture overwrites it. */
  readonly rgba: Uint8Array;
  /** From 0 to 1. Not yet applied to `rgba`, where a fade would round away the dither. */
  readonly brightness: number;
}

/** What the stage gives the encoder. */
export interface Footage {
  readonly size: { readonly width: number; readonly height: number };
  readonly frameCount: number;
  pictures(): Iterable<Picture>;
}

export interface VideoRenderer {
  /** Writes an MP4, going back to fill in its index. Rejects with a `Failure`. */
  render(
    material: VideoMaterial,
    plan: VideoPlan,
    sink: ByteSink,
    control?: JobControl<number>,
  ): Promise<void>;
}

export type GalleryResult = 'saved' | 'downloaded' | 'denied';

/** Where the device keeps a video for good: a phone's photo library, or a browser's downloads. */
export interface Gallery {
  readonly kind: 'photos' | 'downloads';
  /** Asks for leave to add, and never to read. */
  add(video: StoredFile, fileName: string): Promise<GalleryResult>;
}
