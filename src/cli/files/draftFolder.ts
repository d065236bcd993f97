import {
  existsSync,
  lstatSync,
  mkdirSync,
  readdirSync,
  renameSync,
  rmSync,
  statSync,
} from 'node:fs';
import { dirname, join, resolve } from 'node:path';
import { Refusal } from '../refusal';
import { refuseWrite } from './nodeFile';

/** Hidden, and followed by the id of the process that writes there. */
const DRAFT_PREFIX = '.light-show-draft-';

function nearestExisting(folder: string): string {
  const parent = dirname(folder);
  return existsSync(folder) || parent === folder ? folder : nearestExisting(parent);
}

function hasEnded(processId: number): boolean {
  try {
    return !process.kill(processId, 0); // Signal 0 only asks.
  } catch (error) {
    return (error as NodeJS.ErrnoException).code === 'ESRCH';
  }
}

/** A run that was killed outright could not tidy up, and its draft may hold gigabytes. */
function sweepDrafts(folder: string): void {
  for (const name of readdirSync(folder)) {
    if (name.startsWith(DRAFT_PREFIX) && hasEnded(Number(name.slice(DRAFT_PREFIX.length)))) {
      rmSync(join(folder, name), { recursive: true, force: true });
    }
  }
}

/** Synchronous, so that Ctrl-C cannot come between two files. A move that fails undoes the rest. */
function publish(draft: string, folder: string, superseded: readonly string[]): void {
  const undos: (() => void)[] = [];
  const move = (from: string, to: string) => {
    renameSync(from, to);
    undos.unshift(() => renameSync(to, from));
  };
  const names = readdirSync(draft);
  mkdirSync(folder, { recursive: true });
  try {
    for (const name of [...names, ...superseded]) {
      const path = join(folder, name);
      const old = lstatSync(path, { throwIfNoEntry: false });
      if (old?.isDirectory()) throw new Refusal(`${path} is a folder, so it can't be replaced.`);
      if (old) move(path, join(draft, `${name}.old`));
    }
    for (const name of names) move(join(draft, name), join(folder, name));
  } catch (error) {
    undos.forEach((undo) => undo());
    throw error;
  }
}

/**
 * Lets `write` fill a hidden folder on the same drive, then moves its files into `folder`, which
 * is made if need be. Either they all arrive and the `superseded` ones go, or nothing has changed.
 */
export async function viaDraftFolder<Result>(
  folder: string,
  write: (draft: string) => Promise<Result>,
  superseded: readonly string[] = [],
): Promise<Result> {
  const home = nearestExisting(resolve(folder));
  const draft = join(home, `${DRAFT_PREFIX}${process.pid}`);
  const removeDraft = () => rmSync(draft, { recursive: true, force: true });
  try {
    if (!statSync(home).isDirectory())
      throw new Refusal(`${home} is not a folder. Use another --out.`);
    sweepDrafts(home);
    removeDraft();
    mkdirSync(draft);
    process.on('exit', removeDraft); // A second Ctrl-C waits for nothing else.
    try {
      const result = await write(draft);
      publish(draft, folder, superseded);
      return result;
    } finally {
      process.off('exit', removeDraft);
      removeDraft();
    }
  } catch (error) {
    refuseWrite(error, folder);
  }
}
