import { compareStructural } from 'mobx';
import { gridOf } from '@/engine/editing/grid';
import { tracksOf, type Track } from '@/engine/editing/tracks';
import type { Take } from '../library/take';
import type { OpenShow } from '../preview/openShow';
import { Draft, type Permission } from './draft';
import { Selection } from './selection';
import { Tools } from './tools';
import { Viewport } from './viewport';

/** The stores of one show's editor. Commands are functions of these. */
export interface Editor {
  readonly show: OpenShow;
  readonly frameMs: number;
  readonly tracks: readonly Track[];
  readonly draft: Draft;
  readonly selection: Selection;
  readonly viewport: Viewport;
  readonly tools: Tools;
}

const FIRST_VIEW_MS = 8_000;

/** The part of an editor that the user has arranged, and that can outlast a take. */
type Desk = Pick<Editor, 'frameMs' | 'tracks' | 'viewport' | 'tools'>;

function newDesk({ take: { timeline, origin }, body, music }: OpenShow): Desk {
  const { frameMs, frameCount } = timeline;
  const tracks = tracksOf(body);
  return {
    frameMs,
    tracks,
    viewport: new Viewport(tracks, frameCount, FIRST_VIEW_MS / frameMs),
    tools: new Tools(gridOf(music, timeline), origin === 'generated'),
  };
}

/** Takes that agree on these have the same rows and the same grid. */
function layoutOf({ settings, timeline }: Take): unknown[] {
  const { carModel, tempoFeel, trim } = settings;
  return [carModel, tempoFeel, trim, timeline.frameMs, timeline.frameCount];
}

const editors = new WeakMap<OpenShow, Editor>();

/**
 * The editor is as the user left it until the show is closed. A take from elsewhere, such as Reroll
 * or another device, ends undo and the selection, but keeps the view, the tools and the clipboard.
 */
export function editorOf(show: OpenShow, permission: Permission): Editor {
  const known = editors.get(show);
  if (known?.draft.isCurrent) return known;
  const stillFits = known && compareStructural(layoutOf(known.draft.take), layoutOf(show.take));
  const selection = new Selection();
  const draft = new Draft(show, selection, permission);
  const editor = { ...(stillFits ? known : newDesk(show)), show, selection, draft };
  editors.set(show, editor);
  return editor;
}
