import { copyBytes } from '../copyBytes';
import { problemOf, stopIfCancelled } from '../failure';
import type { ByteSink, ByteSource } from '../ports/bytes';
import type { Repository } from '../ports/repository';
import type { SyncFolder } from '../ports/sync';
import type { Rejection } from './document';
import { withoutPlaceholderMark } from './fileNames';
import type { LibraryFile } from './libraryFiles';

type Obstacle = Rejection | 'not_here_yet' | 'no_space' | 'unreachable';
type Job = () => Promise<Obstacle | undefined>;

interface Setback {
  readonly obstacle: Obstacle;
  /** Failures in a row. */
  readonly tries: number;
  /** Visits to let pass before the next try. */
  readonly rest: number;
}

/** By file name. */
export type Setbacks = ReadonlyMap<string, Setback>;

interface VisitControl {
  readonly earlier: Setbacks;
  readonly signal: AbortSignal;
  /** Called whenever there is real work and it has moved on. */
  readonly onProgress: () => void;
}

const MAX_REST_VISITS = 30;

/** One look at the sync folder: what is in it, and work on its files that may each fail alone. */
export class Visit {
  readonly names = new Set<string>();
  readonly setbacks = new Map<string, Setback>();
  hasWritten = false;
  private unfinished = '';

  constructor(
    private readonly folder: SyncFolder,
    private readonly repository: Repository,
    private readonly control: VisitControl,
  ) {}

  async begin(): Promise<void> {
    for (const name of await this.folder.names()) this.names.add(withoutPlaceholderMark(name));
    this.unfinished = ((await this.repository.value('unfinishedWrite')) ?? '') as string;
    if (this.unfinished) await this.attempt(this.unfinished, () => this.undoUnfinishedWrite());
  }

  /** A file that keeps failing is tried less and less often, as it may be a gigabyte long. */
  async attempt(name: string, job: Job): Promise<void> {
    stopIfCancelled(this.control.signal);
    const last = this.control.earlier.get(name);
    if (last?.rest) return void this.setbacks.set(name, { ...last, rest: last.rest - 1 });
    if (!last) this.control.onProgress();
    await this.attemptTogether([name], job);
  }

  /** Work that is a setback for all of these files if it fails. */
  async attemptTogether(names: readonly string[], job: Job): Promise<void> {
    const obstacle = await job().catch((error: unknown) =>
      problemOf(error).kind === 'storage_full' ? ('no_space' as const) : ('unreachable' as const),
    );
    if (!obstacle) return;
    for (const name of names) {
      const triesBefore = this.control.earlier.get(name)?.tries ?? 0;
      const tries = obstacle === 'not_here_yet' ? 0 : triesBefore + 1;
      const rest = Math.min(Math.floor(2 ** (tries - 2)), MAX_REST_VISITS);
      this.setbacks.set(name, { obstacle, tries, rest });
    }
  }

  /** Some providers, and browsers, show a file as empty until all of it is there. */
  async read<Result>(
    name: string,
    consume: (file: ByteSource) => Promise<Result>,
  ): Promise<Result | 'not_here_yet'> {
    const result = await this.folder.read(name, async (file) =>
      file.size > 0 ? consume(file) : undefined,
    );
    return result ?? 'not_here_yet';
  }

  /** The name is noted first, so that a file which a crash cuts short is not taken for sent. */
  async write({ name, bytes }: LibraryFile): Promise<undefined> {
    await this.undoUnfinishedWrite();
    await this.noteUnfinished(name);
    await this.folder.write(name, (sink) => this.copy(bytes, sink));
    await this.noteUnfinished('');
    this.names.add(name);
    this.hasWritten = true;
  }

  async remove(name: string): Promise<undefined> {
    await this.folder.remove(name);
    this.names.delete(name);
  }

  copy(source: ByteSource, sink: ByteSink): Promise<void> {
    const write: ByteSink['write'] = (...piece) =>
      sink.write(...piece).then(this.control.onProgress);
    return copyBytes(source, { write }, this.control.signal);
  }

  private async undoUnfinishedWrite(): Promise<undefined> {
    if (!this.unfinished) return;
    await this.remove(this.unfinished);
    await this.noteUnfinished('');
  }

  private async noteUnfinished(name: string): Promise<void> {
    await this.repository.commit({ values: { unfinishedWrite: name } });
    this.unfinished = name;
  }
}
