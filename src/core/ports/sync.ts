import type { ByteSource } from './bytes';
import type { Folder } from './files';

/** A flat folder that something else keeps in step with other devices, in its own time and order. */
export interface SyncFolder extends Pick<Folder, 'write' | 'remove'> {
  names(): Promise<string[]>;
  /** The file can be read until `consume` settles. Gives undefined when its bytes are not here yet. */
  read<Result>(
    name: string,
    consume: (file: ByteSource) => Promise<Result>,
  ): Promise<Result | undefined>;
}

/** What finds the same folder again after a restart. */
export interface SyncLink {
  /** As the user knows it. */
  readonly name: string;
  readonly address: string;
}

export const SYNC_REFUSALS = ['signed_out', 'other_account', 'no_permission'] as const;
export type SyncRefusal = (typeof SYNC_REFUSALS)[number];

/** Where this device shares its library. */
export interface SyncPlace {
  readonly kind: 'iCloud' | 'folder';
  /** Asks for a folder, or for leave to use the `earlier` one. Undefined when the user backs out. */
  link(earlier?: SyncLink): Promise<SyncLink | undefined>;
  /** Never prompts. Rejects when the folder is out of reach for now. */
  open(link: SyncLink): Promise<SyncFolder | SyncRefusal>;
  /** Lets devices tell each other to look now, where there is a way to. */
  readonly bell?: { ring(): Promise<void>; listen(onRing: () => void): () => void };
}
