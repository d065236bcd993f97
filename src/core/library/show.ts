import type { ShowNote } from '@/engine/choreography/notes';
import type { Fleet } from '@/engine/show/fleet';
import type { ShowSettings } from '@/engine/show/settings';
import type { Skyline } from '@/engine/show/skyline';
import type { ValidationState } from '@/engine/validation/violation';

export const MAX_TITLE_LENGTH = 60;
export const ORIGINS = ['generated', 'imported'] as const;

/** The last time that one run of the app saved lights edited by hand. */
export interface HandEdit {
  readonly session: string;
  readonly at: string;
}

/** A show as the library lists it. Its timeline is stored beside it. */
export interface Show {
  readonly id: string;
  /** New with every change. */
  readonly revision: string;
  /** New with every change to the lights. */
  readonly takeId: string;
  readonly title: string;
  readonly songHash: string;
  /** Decoders differ, so two devices may hear one AAC song differently. A show keeps its own. */
  readonly analysisHash: string;
  readonly analysisVersion: number;
  /** An imported show came as an .fseq file; of its settings only the car applies. */
  readonly origin: (typeof ORIGINS)[number];
  readonly settings: ShowSettings;
  readonly notes: readonly ShowNote[];
  readonly editedManually: boolean;
  /** The edits by hand that led up to this version, latest last. */
  readonly handEdits: readonly HandEdit[];
  /** Set when this is no listed show, but overwritten edits that are kept for the show with this id. */
  readonly keptFor: string | null;
  /** Null until the user arranges one. */
  readonly fleet: Fleet | null;
  readonly validation: ValidationState;
  readonly durationMs: number;
  readonly skyline: Skyline;
  readonly exportCount: number;
  readonly createdAt: string;
  readonly updatedAt: string;
  readonly deletedAt: string | null;
}

/** One line of at most `MAX_TITLE_LENGTH` characters, with no emoji cut in half. */
export function tidyTitle(text: string): string {
  const line = text
    .normalize('NFC')
    .replace(/[\s\0]+/g, ' ')
    .trim();
  return line
    .slice(0, MAX_TITLE_LENGTH)
    .replace(/[\ud800-\udbff]$/, '')
    .trim();
}

/** "Night Drive (2)", or the next number that no show has. */
export function titleOfCopy(title: string, takenTitles: ReadonlySet<string>): string {
  const original = title.replace(/ \(\d{1,3}\)$/, '');
  for (let number = 2; ; number++) {
    const ending = ` (${number})`;
    const copy = tidyTitle(original.slice(0, MAX_TITLE_LENGTH - ending.length)) + ending;
    if (!takenTitles.has(copy)) return copy;
  }
}

/** The time to stamp on a change to `show`. It is always later, even on a clock that is behind. */
export function nextStamp(show: Pick<Show, 'updatedAt'>, nowMs: number): string {
  return new Date(Math.max(nowMs, Date.parse(show.updatedAt) + 1)).toISOString();
}
