import { DepthMap } from '@/stage/render/depthMap';

const ONE_TRIANGLE = Uint32Array.of(0, 1, 2);

/** It faces the camera, and has its right angle at x, y. */
const triangle = (x: number, y: number, side: number, aheadM: number) =>
  Float32Array.of(x, y, 1 / aheadM, x + side, y, 1 / aheadM, x, y + Math.abs(side), 1 / aheadM);

test.each([
  ['is the wall itself', triangle(1.5, 1.5, 20, 5), true],
  ['stands before the wall', triangle(4, 4, 3, 4), true],
  ['is too small to hold a corner of the grid', triangle(4.2, 4.2, 0.3, 4), true],
  ['lies in a crack of the wall', triangle(4, 4, 3, 5.02), true],
  ['peeps past the wall by part of a cell', triangle(1.4, 4, 3, 6), true],
  ['is hidden by the wall', triangle(4, 4, 3, 6), false],
  ['faces away', triangle(8, 4, -3, 4), false],
  ['is beside the picture', triangle(-9, 4, 3, 4), false],
  ['is behind the camera', triangle(NaN, NaN, 3, NaN), false],
])('a triangle that %s', (_, points, isDrawn) => {
  const map = new DepthMap();
  const marks = new Uint8Array(1);
  map.clear({ width: 30, height: 30 });
  map.cover(triangle(1.5, 1.5, 20, 5), ONE_TRIANGLE);
  map.markSeen(points, ONE_TRIANGLE, marks);
  expect(marks[0] === 1).toBe(isDrawn);
});
