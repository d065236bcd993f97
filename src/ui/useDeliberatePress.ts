import { useId } from 'react';
import { TOUCH_SIZE } from './theme';

interface PressEvent {
  /** A browser counts the clicks of a quick run in `detail`. */
  readonly nativeEvent?: Partial<Record<'detail' | 'pageX' | 'pageY', number>>;
}

interface Press {
  readonly controlId: string;
  readonly label: string | undefined;
  readonly atMs: number;
  readonly pageX: number;
  readonly pageY: number;
}

/** No system takes two clicks further apart than this as a double one. */
const MAX_DOUBLE_CLICK_MS = 2_000;

let lastPress: Press | undefined;

/** The user pressed the same thing again, such as the next screen's Back, or moved to another. */
function isMeant(second: Press, first: Press | undefined): boolean {
  if (second.controlId === first?.controlId) return true;
  if (!first || second.atMs - first.atMs > MAX_DOUBLE_CLICK_MS) return false;
  const hasSameLabel = second.label !== undefined && second.label === first.label;
  const distance = Math.hypot(second.pageX - first.pageX, second.pageY - first.pageY);
  return hasSameLabel || distance > TOUCH_SIZE / 2;
}

/**
 * A browser changes screens at once, so the second click of a double one lands on whatever the first
 * brought under the pointer, such as a button that spends an export. That click is not a press.
 */
export function useDeliberatePress(
  onPress: () => void,
  label: string | undefined,
): (event?: PressEvent) => void {
  const controlId = useId();
  return (event) => {
    const { detail = 1, pageX = 0, pageY = 0 } = event?.nativeEvent ?? {};
    const press = { controlId, label, atMs: Date.now(), pageX, pageY };
    if (detail > 1 && !isMeant(press, lastPress)) return;
    lastPress = press;
    onPress();
  };
}
