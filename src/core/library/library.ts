import { computed, makeObservable } from 'mobx';
import { ANALYSIS_VERSION, type Analysis } from '@/engine/analysis/analysis';
import { packTimeline, unpackTimeline } from '@/engine/show/packedTimeline';
import type { Platform } from '../ports/platform';
import { Reviser } from './reviser';
import type { Shelf } from './shelf';
import { tidyTitle, titleOfCopy, type Show } from './show';
import type { Song } from './song';
import { judged, takeFields, type Take } from './take';
import { hasEditsUnseenBy } from './version';

export interface LibraryEntry {
  readonly show: Show;
  readonly song: Song;
}

const lastEditedFirst = (a: Show, b: Show) => (a.updatedAt < b.updatedAt ? 1 : -1);

/** The user's shows, and what the user can do to them. */
export class Library {
  readonly reviser: Reviser;
  private readonly seen = new Map<string, Show>();

  constructor(
    readonly shelf: Shelf,
    private readonly ports: Pick<Platform, 'nowMs' | 'newId' | 'sha256'>,
  ) {
    this.reviser = new Reviser(ports);
    makeObservable(this, { entries: computed, keptEdits: computed });
  }

  get entries(): LibraryEntry[] {
    return [...this.shelf.shows.values()]
      .sort(lastEditedFirst)
      .flatMap(({ id }) => this.entry(id) ?? []);
  }

  /** By show, the lights edited by hand that another version has overwritten, latest first. */
  get keptEdits(): ReadonlyMap<string, Show[]> {
    const byShow = new Map<string, Show[]>();
    for (const kept of this.shelf.shows.values()) {
      if (!kept.keptFor || kept.deletedAt) continue;
      byShow.set(kept.keptFor, [...(byShow.get(kept.keptFor) ?? []), kept].sort(lastEditedFirst));
    }
    return byShow;
  }

  entry(id: string): LibraryEntry | undefined {
    const show = this.shelf.shows.get(id);
    const song = show?.deletedAt === null && !show.keptFor && this.shelf.songs.get(show.songHash);
    return song ? { show, song } : undefined;
  }

  async load(id: string): Promise<(LibraryEntry & { analysis: Analysis; take: Take }) | undefined> {
    const { show, content } = (await this.shelf.version(id)) ?? {};
    if (!show || !content) return undefined;
    return {
      show,
      song: content.song,
      analysis: JSON.parse(content.analysisJson) as Analysis,
      take: judged({ ...show, timeline: unpackTimeline(content.packedTimeline) }),
    };
  }

  /** Notes that this version's lights are on screen, so takes saved from now on were made from it. */
  markSeen(show: Show): void {
    this.seen.set(show.id, show);
  }

  /** What today's analyser made of a song, if some show has it. */
  async analysisOf(songHash: string): Promise<Analysis | undefined> {
    const user = this.entries.find(
      ({ show }) => show.songHash === songHash && show.analysisVersion === ANALYSIS_VERSION,
    );
    const content = user && (await this.shelf.version(user.show.id))?.content;
    return content && (JSON.parse(content.analysisJson) as Analysis);
  }

  async create(title: string, song: Song, analysis: Analysis, take: Take): Promise<string> {
    const analysisJson = JSON.stringify(analysis);
    const show: Show = {
      ...this.reviser.freshFields(title),
      ...takeFields(take),
      songHash: song.hash,
      analysisHash: await this.ports.sha256(new TextEncoder().encode(analysisJson)),
      analysisVersion: analysis.version,
      fleet: null,
    };
    const content = { song, analysisJson, packedTimeline: packTimeline(take.timeline) };
    await this.shelf.commit(() => ({ shows: [{ show, content }] }));
    return show.id;
  }

  /** The title itself, or with a number where a show has it already. */
  unusedTitle(title: string): string {
    const taken = new Set(this.entries.map(({ show }) => show.title));
    return taken.has(title) ? titleOfCopy(title, taken) : title;
  }

  duplicate(id: string): Promise<void> {
    return this.shelf.commit(async (read) => {
      const { show, content } = (await read(id)) ?? {};
      if (!show || !content) return {};
      const title = this.unusedTitle(show.title);
      return { shows: [{ show: { ...show, ...this.reviser.freshFields(title) }, content }] };
    });
  }

  /** Kept edits that are given a title become a show of their own. */
  rename(id: string, title: string): Promise<void> {
    return this.edit(id, { title: tidyTitle(title), keptFor: null });
  }

  saveFleet(id: string, fleet: Show['fleet']): Promise<void> {
    return this.edit(id, { fleet });
  }

  /** Edits by hand that have arrived since the version last marked as seen are kept. */
  saveTake(id: string, take: Take): Promise<void> {
    const basis = this.seen.get(id);
    const [fields, packedTimeline] = [takeFields(take), packTimeline(take.timeline)];
    return this.shelf.commit(async (read) => {
      const before = this.entry(id)?.show;
      if (!before) return {};
      const isUnseen =
        basis && !this.reviser.madeLastHandEdit(before) && hasEditsUnseenBy(before, basis);
      const saved = { show: this.reviser.withNewTake(before, fields), content: { packedTimeline } };
      return { shows: [saved, ...(isUnseen ? this.reviser.setAside(await read(id)) : [])] };
    });
  }

  /** Puts kept edits back on their show, even a deleted one, and keeps any that they displace. */
  recoverEdits(keptId: string): Promise<void> {
    return this.shelf.commit(async (read) => {
      const kept = await read(keptId);
      if (!kept?.content || !kept.show.keptFor) return {};
      const current = await read(kept.show.keptFor);
      const before = current?.show ?? { ...kept.show, id: kept.show.keptFor };
      const take = judged({ ...kept.show, timeline: unpackTimeline(kept.content.packedTimeline) });
      const fields = { ...takeFields(take), keptFor: null, deletedAt: null };
      const recovered = { show: this.reviser.withNewTake(before, fields), content: kept.content };
      return {
        shows: [recovered, this.reviser.deletion(kept.show), ...this.reviser.setAside(current)],
      };
    }, 'recovered');
  }

  /** Deletes a show along with the edits kept for it, or one set of kept edits. */
  remove(id: string): Promise<void> {
    return this.shelf.commit(() => ({
      shows: [...this.shelf.shows.values()]
        .filter((show) => !show.deletedAt && (show.id === id || show.keptFor === id))
        .map((show) => this.reviser.deletion(show)),
    }));
  }

  private edit(id: string, fields: Partial<Show>): Promise<void> {
    return this.shelf.commit(() => {
      const before = this.shelf.shows.get(id);
      return before?.deletedAt === null
        ? { shows: [{ show: this.reviser.revised(before, fields) }] }
        : {};
    });
  }
}
