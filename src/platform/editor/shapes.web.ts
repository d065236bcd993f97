// The browser's own elements. react-native-svg wraps each in a component, which made zooming slow.

export const G = 'g';
export const Path = 'path';
export const Text = 'text';

export function placedAt(x: number, y: number, scaleX = 1): string {
  return `matrix(${scaleX} 0 0 1 ${x} ${y})`;
}
