import type { PickedFile, StoredFile } from '@/core/ports/files';
import type { Platform } from '@/core/ports/platform';

// What each pair of .web and .native twins is held to.

interface Device extends Pick<Platform, 'songs' | 'scratch' | 'picker' | 'shareSheet'> {
  readonly openAsset: (module: number) => Promise<StoredFile>;
}

/** Waits, after calling `onBlocked`, for as long as another window has the library open. */
export type OpenDevice = (onBlocked: () => void) => Promise<Device>;

type Stop = () => void;

/** What only a browser window has. On phones and tablets these do nothing. */
export interface WindowControls {
  enterFullScreen(onLeft: () => void): Stop;
  watchDrops(handlers: { onHover(isOver: boolean): void; onDrop(files: PickedFile[]): void }): Stop;
  /** Reports keys that no field or control has a use for. The handler says whether it took the key. */
  watchKeys(onKey: (press: KeyPress) => boolean): Stop;
  /** Holds the ways out that the router is not asked about. `leave` goes on to where the user was heading. */
  holdLeaving(onHeld: (leave: () => void) => void): Stop;
  describe(page: { title: string; language: string }): void;
}

export interface KeyPress {
  readonly key: string;
  /** Control, or Command on a Mac. */
  readonly hasCommand: boolean;
  readonly hasShift: boolean;
}
