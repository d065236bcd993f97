import type { TransformProps } from 'react-native-svg';

export { G, Path, Text } from 'react-native-svg';

/** As numbers, since the library parses a string in JavaScript. */
export function placedAt(x: number, y: number, scaleX = 1): TransformProps['transform'] {
  return [scaleX, 0, 0, 1, x, y];
}
