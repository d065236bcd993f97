import { Box2, Uniform, Vector2, Vector4, type WebGLRenderTarget } from 'three';
import { clamp } from '@/engine/math/numbers';
import type { Size } from '../quality';

export const WHOLE_PICTURE = new Box2(new Vector2(0, 0), new Vector2(1, 1));

/** A target is made anew whenever its size changes, so its edges move in about this many steps. */
const STEPS = 32;

/** A start and a length in pixels. The border stays empty, since reads beyond the edge repeat it. */
function span(from: number, to: number, step: number, length: number): [number, number] {
  const border = step / 4;
  const start = clamp(step * Math.floor((from * length - border) / step), 0, length - 1);
  const end = clamp(step * Math.ceil((to * length + border) / step), start + 1, length);
  return [start, end - start];
}

/** A target that holds only part of a picture, and is drawn on as if it held it all. */
export class Crop {
  /** Its left, bottom, width and height, in shares of the picture. */
  readonly area = new Uniform(new Vector4());

  constructor(readonly target: WebGLRenderTarget) {}

  fit({ min, max }: Box2, picture: Size): void {
    // Even, so that a target of half the size lines up.
    const step = 2 * Math.ceil(Math.sqrt(picture.width * picture.height) / STEPS / 2);
    const [left, width] = span(min.x, max.x, step, picture.width);
    const [bottom, height] = span(min.y, max.y, step, picture.height);
    this.target.setSize(width, height);
    this.target.viewport.set(-left, -bottom, picture.width, picture.height);
    this.area.value
      .set(left, bottom, width, height)
      .divide(new Vector4(picture.width, picture.height, picture.width, picture.height));
  }
}
