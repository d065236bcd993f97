import type { Violation } from '@/engine/validation/violation';

/** Why something could not be done. Plain JSON, so it crosses to and from workers and web views. */
export type Problem =
  | { kind: 'cancelled' }
  | { kind: 'song_too_long'; durationMs: number; maxMs: number }
  | { kind: 'song_too_short'; durationMs: number; minMs: number }
  | { kind: 'file_too_large'; bytes: number; maxBytes: number }
  | { kind: 'song_protected' }
  | { kind: 'song_silent' }
  | { kind: 'song_unreadable' }
  | { kind: 'song_format_unsupported'; format: string }
  | { kind: 'song_missing' }
  | { kind: 'sequence_refused'; violation: Violation }
  | { kind: 'ffmpeg_missing' }
  | { kind: 'feature_missing'; feature: string }
  | { kind: 'encoder_missing'; codec: string }
  | { kind: 'interrupted' }
  | { kind: 'storage_full' }
  | { kind: 'write_failed'; detail: string }
  | { kind: 'read_back_differs' }
  | { kind: 'folder_misspelled'; name: string }
  | { kind: 'insecure_address' }
  | { kind: 'open_elsewhere' }
  | { kind: 'library_too_new' }
  | { kind: 'backup_unreadable' }
  | { kind: 'backup_too_new' }
  | { kind: 'unexpected'; detail: string };

/** An error that the user can be told about in their own language. */
export class Failure extends Error {
  readonly problem: Problem;

  constructor(problem: Problem, options?: ErrorOptions) {
    super(problem.kind, options);
    this.problem = problem;
  }
}

export function problemOf(error: unknown): Problem {
  if (error instanceof Failure) return error.problem;
  return { kind: 'unexpected', detail: error instanceof Error ? error.message : String(error) };
}

/** React Native's AbortSignal has no `throwIfAborted`. */
export function stopIfCancelled(signal: AbortSignal | undefined): void {
  if (signal?.aborted) throw new Failure({ kind: 'cancelled' });
}

// Browsers, Android, iOS and SQLite each say it in their own words, and only some give a code.
// To SQLite in a browser, a write that the quota cuts short is an I/O error.
const OUT_OF_SPACE =
  /quota|ENOSPC|no space left|enough space|out of space|disk is full|disk I\/O error/i;

/** What an error from a file system or the database means to the user. */
export function writeFailure(error: unknown): Failure {
  if (error instanceof Failure) return error;
  const detail = error instanceof Error ? error.message : String(error);
  const isFull = OUT_OF_SPACE.test(String(error));
  return new Failure(isFull ? { kind: 'storage_full' } : { kind: 'write_failed', detail }, {
    cause: error,
  });
}
