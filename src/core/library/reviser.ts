import type { Platform } from '../ports/platform';
import { nextStamp, tidyTitle, type Show } from './show';
import { keptEdits, withHandEdit, type Version } from './version';

/** Gives each version that this device makes of a show its ids and its time. It stores nothing. */
export class Reviser {
  /** Made anew at each start, so that two devices never share it, even if one is a clone. */
  private readonly session: string;

  constructor(private readonly ports: Pick<Platform, 'nowMs' | 'newId'>) {
    this.session = ports.newId();
  }

  /** What makes a show a new one, with no past. */
  freshFields(title: string) {
    const { nowMs, newId } = this.ports;
    const now = new Date(nowMs()).toISOString();
    return {
      id: newId(),
      revision: newId(),
      takeId: newId(),
      title: tidyTitle(title),
      handEdits: [],
      keptFor: null,
      exportCount: 0,
      createdAt: now,
      updatedAt: now,
      deletedAt: null,
    } satisfies Partial<Show>;
  }

  /** The version that follows `show`, and outranks it whatever this device's clock says. */
  revised(show: Show, fields?: Partial<Show>): Show {
    const updatedAt = nextStamp(show, this.ports.nowMs());
    return { ...show, ...fields, updatedAt, revision: this.ports.newId() };
  }

  withNewTake(before: Show, fields: Partial<Show>): Show {
    const show = this.revised(before, { ...fields, takeId: this.ports.newId() });
    const edit = { session: this.session, at: show.updatedAt };
    return show.editedManually ? { ...show, handEdits: withHandEdit(show, edit) } : show;
  }

  madeLastHandEdit({ handEdits }: Show): boolean {
    return handEdits.at(-1)?.session === this.session;
  }

  deletion(before: Show): Version {
    const show = this.revised(before);
    return { show: { ...show, deletedAt: show.updatedAt } };
  }

  /** The version's edits by hand as kept edits, if it has any. */
  setAside(version: Version | undefined): Version[] {
    const hasEdits = version?.content && version.show.editedManually;
    return hasEdits ? [keptEdits(version, this.ports.newId())] : [];
  }
}
