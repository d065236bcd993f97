import { existsSync, readdirSync, realpathSync, statSync } from 'node:fs';
import { basename, join, resolve } from 'node:path';
import { filesOfShow } from '@/core/export/driveNames';
import { DEFAULT_BASE_NAME, SHOW_FOLDER } from '@/core/export/showFiles';
import { problem } from '@/i18n/en/problems';
import { Refusal } from '../refusal';

/** Whatever keeps a folder from being listed is reported when the show is written there. */
function namesIn(folder: string): string[] {
  try {
    return readdirSync(folder);
  } catch {
    return [];
  }
}

/** A drive may well be labelled LightShow. */
function isDriveTop(folder: string): boolean {
  return existsSync(folder) && statSync(folder).dev !== statSync(resolve(folder, '..')).dev;
}

/** Where the show goes. As in the app, `out` may be the drive or its LightShow folder. */
export function showFolderFor(out: string): string {
  const names = namesIn(out);
  if (names.includes(SHOW_FOLDER)) return join(out, SHOW_FOLDER);
  // Most drives would take it for the same folder, but the car does not.
  const name = names.find((other) => other.toLowerCase() === SHOW_FOLDER.toLowerCase());
  if (name) throw new Refusal(`${out}: ${problem({ kind: 'folder_misspelled', name })}`);
  return basename(resolve(out)) === SHOW_FOLDER && !isDriveTop(out) ? out : join(out, SHOW_FOLDER);
}

/**
 * The files of a show that ours will take the place of, if it may. Another maker's show may have an
 * mp3, or other capitals.
 */
export function filesToReplace(folder: string, songPath: string, isForced = false): string[] {
  const names = filesOfShow(DEFAULT_BASE_NAME, namesIn(folder));
  if (names.length === 0) return names;
  if (!isForced) {
    throw new Refusal(`${folder} already holds a show. Add --force to replace it, or use --out.`);
  }
  const paths = names.map((name) => join(realpathSync.native(folder), name));
  if (existsSync(songPath) && paths.includes(realpathSync.native(songPath))) {
    throw new Refusal(`${songPath} would be replaced by its own show. Move it, or use --out.`);
  }
  return names;
}
