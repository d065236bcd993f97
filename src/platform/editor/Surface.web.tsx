import { useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Pointer, SurfaceInput } from '@/core/editor/gestures/input';
import { clamp } from '@/engine/math/numbers';
import type { SurfaceProps } from './contracts';

const POINTS_PER_WHEEL_LINE = 16;
/** A trackpad's pinch arrives as many small turns with Control held, and a mouse's notch as one large one. */
const WHEEL_ZOOM = { perPoint: 0.01, maxPoints: 25 };

function pinchOf(fingers: Map<number, Pointer>) {
  const [one, other] = fingers.values();
  const spread = Math.max(1, Math.hypot(one.x - other.x, one.y - other.y));
  return { x: (one.x + other.x) / 2, y: (one.y + other.y) / 2, spread };
}

function listen(element: HTMLElement, input: SurfaceInput): () => void {
  const listening = new AbortController();
  const on = <Name extends keyof HTMLElementEventMap>(
    name: Name,
    handler: (event: HTMLElementEventMap[Name]) => void,
  ) => element.addEventListener(name, handler, { signal: listening.signal, passive: false });
  const pointerOf = (event: PointerEvent | WheelEvent): Pointer => ({
    x: event.offsetX,
    y: event.offsetY,
    timeMs: event.timeStamp,
    isTouch: 'pointerType' in event && event.pointerType === 'touch',
    hasShift: event.shiftKey,
    hasAlt: event.altKey,
    hasCommand: event.ctrlKey || event.metaKey,
  });
  const pressed = new Map<number, Pointer>();

  const takeKeys = () => {
    element.focus({ preventScroll: true });
    element.style.outlineStyle = 'none'; // The ring is for those who come by Tab.
  };

  on('pointerdown', (event) => {
    if (event.button !== 0) return;
    takeKeys(); // A figure that was being typed is set before the press finds what it is on.
    element.setPointerCapture(event.pointerId);
    pressed.set(event.pointerId, pointerOf(event));
    if (pressed.size === 1) input.press(pointerOf(event));
    else input.cancel();
  });
  on('pointermove', (event) => {
    const pointer = pointerOf(event);
    const before = pressed.size > 1 && pinchOf(pressed);
    if (pressed.has(event.pointerId)) pressed.set(event.pointerId, pointer);
    if (before) {
      const after = pinchOf(pressed);
      input.zoom(after.spread / before.spread, before.x);
      input.scroll(before.x - after.x, before.y - after.y);
    } else {
      input.move(pointer);
      element.style.cursor = input.cursorAt(pointer);
    }
  });
  on('pointerup', (event) => {
    if (pressed.delete(event.pointerId)) input.release();
  });
  on('pointercancel', (event) => {
    pressed.delete(event.pointerId);
    input.cancel();
  });
  on('contextmenu', (event) => {
    if (pressed.size > 0) event.preventDefault(); // A finger that is held still starts a marquee.
  });
  on('wheel', (event) => {
    event.preventDefault();
    const unit = event.deltaMode === WheelEvent.DOM_DELTA_PIXEL ? 1 : POINTS_PER_WHEEL_LINE;
    const [x, y] = [unit * event.deltaX, unit * event.deltaY];
    const { perPoint, maxPoints } = WHEEL_ZOOM;
    if (event.ctrlKey || event.metaKey)
      input.zoom(Math.exp(-perPoint * clamp(y, -maxPoints, maxPoints)), pointerOf(event).x);
    else if (event.shiftKey) input.scroll(x + y, 0);
    else input.scroll(x, y);
  });

  // Otherwise Space would press the button that was clicked last, instead of playing.
  const afterClick = ({ detail, target }: MouseEvent) => {
    const keepsKeys =
      document.activeElement instanceof HTMLInputElement ||
      (target instanceof Element && target.closest('canvas, [role=dialog]'));
    if (detail > 0 && !keepsKeys) takeKeys();
  };
  document.addEventListener('click', afterClick, { signal: listening.signal, capture: true });
  on('blur', () => element.style.removeProperty('outline-style'));

  Object.assign(element.style, { touchAction: 'none', outlineOffset: '-2px' });
  return () => listening.abort();
}

export function Surface({ label, input, ...view }: SurfaceProps) {
  const ref = useRef<View & HTMLElement>(null);
  useEffect(() => (ref.current ? listen(ref.current, input) : undefined), [input]);
  return (
    <View
      ref={ref}
      role="application"
      aria-label={label}
      tabIndex={0}
      style={styles.surface}
      {...view}
    />
  );
}

const styles = StyleSheet.create({
  surface: { flex: 1, overflow: 'hidden', userSelect: 'none' },
});
