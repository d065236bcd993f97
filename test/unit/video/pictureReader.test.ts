import { PictureReader } from '@/stage/film/pictureReader';

const SIZE = { width: 24, height: 6 };

/** Red rises to the right, green to the left, and blue with each row. */
const colourAt = (across: number, row: number) => [240 * across, 240 - 240 * across, 40 * row];

test.each([
  [2, 4],
  [0, 6],
  [1, 6],
])('a picture that is sharp from row %i to %i comes out whole', (bottom, top) => {
  const readPixels = (
    ...[, first, width, height, , , into]: [
      number,
      number,
      number,
      number,
      number,
      number,
      Uint8Array,
    ]
  ) => {
    for (let at = 0; at < width * height; at++)
      into.set(
        colourAt(((at % width) + 0.5) / width, first + Math.floor(at / width)).map(Math.round),
        4 * at,
      );
  };
  const gl = { readPixels, isContextLost: () => false } as unknown as WebGL2RenderingContext;
  const reader = new PictureReader(gl, SIZE);
  const rgba = reader.read(reader.bandsRound(bottom, top));
  for (let row = 0; row < SIZE.height; row++) {
    for (let x = 1; x < SIZE.width - 1; x++) {
      const [red, green, blue] = rgba.subarray(4 * (row * SIZE.width + x));
      expect([red, green, blue]).toEqual(colourAt((x + 0.5) / SIZE.width, row).map(Math.round));
    }
  }
});
