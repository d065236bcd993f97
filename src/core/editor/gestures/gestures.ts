import { action, makeObservable, observableRef } from 'mobx';
import { clamp } from '@/engine/math/numbers';
import type { Editor } from '../editor';
import { HEAD } from '../rows';
import { beginDrag, type Drag, type Outline } from './drags';
import type { Cursor, Pointer, SurfaceInput } from './input';
import { Momentum } from './momentum';
import { tap } from './taps';
import { spotOf, targetAt, type Spot, type Target } from './targets';

/** A press that strays less than this, in points, is a tap. */
const SLOP = { mouse: 4, touch: 10 };
const DOUBLE_TAP_MS = 400;
const HOLD_MS = 400;
/** Of how far a drag is past the edge, the view scrolls this much with each move. */
const EDGE_PULL = 0.25;

const CURSORS: Record<Target['kind'], Cursor> = {
  ruler: 'pointer',
  section: 'pointer',
  boundary: 'ew-resize',
  waveform: 'text',
  folded: 'pointer',
  lane: 'default',
  event: 'grab',
  edge: 'ew-resize',
  keyframe: 'move',
  nothing: 'default',
};

function isNear(one: Pointer, other: Pointer, slops = 1): boolean {
  const slop = one.isTouch ? SLOP.touch : SLOP.mouse;
  return Math.hypot(one.x - other.x, one.y - other.y) < slops * slop;
}

/** Tells taps from drags, and sees each through. */
export class Gestures implements SurfaceInput {
  outline: Outline | null = null;

  private held: { from: Spot; target: Target; to: Spot; drag?: Drag } | undefined;
  private lastTap: Pointer | undefined;
  private readonly momentum: Momentum;

  constructor(private readonly editor: Editor) {
    this.momentum = new Momentum(editor.viewport);
    makeObservable(this, {
      outline: observableRef,
      move: action,
      release: action,
      cancel: action,
      scroll: action,
    });
  }

  get isUnderWay(): boolean {
    return this.held !== undefined;
  }

  get isTyping(): boolean {
    return this.editor.tools.isTyping;
  }

  press(pointer: Pointer): void {
    this.momentum.stop();
    const from = spotOf(this.editor.viewport, pointer);
    this.held = { from, to: from, target: targetAt(this.editor, from) };
  }

  move(pointer: Pointer): void {
    const { held, editor } = this;
    if (!held || (!held.drag && isNear(held.from, pointer))) return;
    const { from, target } = held;
    held.drag ??= beginDrag(editor, target, from, pointer.timeMs - from.timeMs >= HOLD_MS);
    if (!held.drag) {
      this.cancel();
      return;
    }
    if (held.drag.isScroll) this.momentum.follow(pointer);
    else this.pullViewAfter(pointer, from);
    held.to = spotOf(editor.viewport, pointer);
    held.drag.follow?.(held.to);
    this.outline = held.drag.outline?.(held.to) ?? null;
  }

  release(): void {
    const { held, lastTap } = this;
    this.lastTap = undefined;
    if (held?.drag) {
      held.drag.drop?.(held.to);
      this.momentum.release();
    } else if (held) {
      const { from, target } = held;
      const isDouble =
        lastTap !== undefined &&
        from.timeMs - lastTap.timeMs < DOUBLE_TAP_MS &&
        isNear(from, lastTap, 2);
      if (!isDouble) this.lastTap = from;
      tap(this.editor, target, from, isDouble);
    }
    this.cancel();
  }

  cancel(): void {
    this.held = undefined;
    this.outline = null;
    this.editor.draft.propose(null);
  }

  scroll(x: number, y: number): void {
    this.editor.viewport.scrollBy(x, y);
    if (this.held?.drag) this.move(this.held.to);
  }

  zoom(factor: number, x: number): void {
    this.editor.viewport.zoom(factor, x);
  }

  cursorAt(pointer: Pointer): Cursor {
    const { editor } = this;
    const { kind } = this.held?.target ?? targetAt(editor, spotOf(editor.viewport, pointer));
    return kind === 'lane' && editor.tools.pointer === 'draw' ? 'crosshair' : CURSORS[kind];
  }

  private pullViewAfter({ x, y }: Pointer, from: Pointer): void {
    const { viewport } = this.editor;
    const pastX = x - clamp(x, 0, viewport.width);
    const pastY = y - clamp(y, HEAD.height, HEAD.height + viewport.height);
    viewport.scrollBy(EDGE_PULL * pastX, from.y < HEAD.height ? 0 : EDGE_PULL * pastY);
  }
}
