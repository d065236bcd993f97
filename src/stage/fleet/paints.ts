import { PAINTS, PAINT_NAMES, type Paint } from '@/core/ports/stage';
import type { Vec3 } from '../cars/carMesh';

/** Linear RGB of the car at `index`, in a fleet whose first car wears `first`. */
export function paintColour(first: Paint, index: number): Vec3 {
  const hex = PAINTS[PAINT_NAMES[(PAINT_NAMES.indexOf(first) + index) % PAINT_NAMES.length]];
  const linear = (at: number) => (parseInt(hex.slice(at, at + 2), 16) / 255) ** 2.2;
  return [linear(1), linear(3), linear(5)];
}
