import { observable, runInAction } from 'mobx';
import { remembering } from '@/engine/math/remembered';
import type { FillFile } from '../ports/bytes';
import type { StoredFile } from '../ports/files';
import type { Platform } from '../ports/platform';
import { createQueue, type Queue } from '../queue';
import { storedName, type Song } from './song';

/**
 * The songs folder. A file counts only once the database says that it is whole, so one that was
 * cut short is never played, exported or passed on.
 */
export class SongFiles {
  private readonly whole: Set<string>;
  private readonly queueOf = remembering<string, Queue>(createQueue);
  private readonly holds = new Set<symbol>();

  constructor(
    private readonly ports: Pick<Platform, 'songs' | 'repository' | 'media'>,
    wholeNames: string[],
    private readonly songsInUse: () => ReadonlyMap<string, Song>,
  ) {
    this.whole = observable.set(wholeNames);
  }

  has(song: Song): boolean {
    return this.whole.has(storedName(song));
  }

  async open(song: Song): Promise<StoredFile | undefined> {
    const name = storedName(song);
    return this.whole.has(name) ? this.inTurn(name, () => this.openOrForget(name)) : undefined;
  }

  /** Stores a file whose hash the caller has just taken, unless it is here already. */
  add(name: string, fill: FillFile): Promise<void> {
    return this.inTurn(name, async () => {
      if (await this.openOrForget(name)) return;
      await this.ports.songs.write(name, fill);
      await this.record(name, true);
    });
  }

  /** Stores a file from elsewhere. Gives false, and keeps nothing, unless its name is its hash. */
  receive(name: string, fill: FillFile): Promise<boolean> {
    return this.inTurn(name, async () => {
      if (await this.openOrForget(name)) return true;
      await this.ports.songs.write(name, fill);
      return this.keepIfSound(name);
    });
  }

  /** Keeps every file until the result is called, for songs whose shows are not stored yet. */
  hold(): () => Promise<void> {
    const hold = Symbol();
    this.holds.add(hold);
    return async () => {
      if (this.holds.delete(hold)) await this.tidy();
    };
  }

  /** Removes files that no show uses, and settles what a crash left in doubt. It never rejects. */
  async tidy(): Promise<void> {
    const listed = new Set((await this.ports.songs.list().catch(() => [])).map(({ name }) => name));
    const doubtful = [...new Set([...listed, ...this.whole])].filter(
      (name) => !(listed.has(name) && this.whole.has(name) && this.isWanted(name)),
    );
    await Promise.allSettled(doubtful.map((name) => this.inTurn(name, () => this.settle(name))));
  }

  private async settle(name: string): Promise<unknown> {
    if (!this.isWanted(name)) return this.remove(name);
    return this.whole.has(name) ? this.openOrForget(name) : this.keepIfSound(name);
  }

  private isWanted(name: string): boolean {
    return this.holds.size > 0 || this.songsInUse().has(name.split('.')[0]);
  }

  private async keepIfSound(name: string): Promise<boolean> {
    const file = await this.ports.songs.open(name);
    const isSound = file !== undefined && name.startsWith(await this.ports.media.hash(file));
    await (isSound ? this.record(name, true) : this.remove(name));
    return isSound;
  }

  private async remove(name: string): Promise<void> {
    await this.record(name, false);
    await this.ports.songs.remove(name);
  }

  private async openOrForget(name: string): Promise<StoredFile | undefined> {
    const file = this.whole.has(name) ? await this.ports.songs.open(name) : undefined;
    if (!file) await this.record(name, false);
    return file;
  }

  private async record(name: string, isWhole: boolean): Promise<void> {
    if (this.whole.has(name) === isWhole) return;
    await this.ports.repository.commit({ songFile: { name, isWhole } });
    runInAction(() => (isWhole ? this.whole.add(name) : this.whole.delete(name)));
  }

  /** Each file has its own queue, so a slow download holds up no other song. */
  private inTurn<Result>(name: string, job: () => Promise<Result>): Promise<Result> {
    return this.queueOf(name)(job);
  }
}
