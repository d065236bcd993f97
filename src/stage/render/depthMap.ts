import type { Size } from '../quality';

/** For each vertex, its x and y in cells of the map, and its nearness: 1 over the metres ahead. */
export type Points = Float32Array;

/** What lies this little behind a surface may still show through a crack between the cells. */
const CRACK_DEPTH_M = 0.05;

// Math.min and Math.max take three times as long, for the sake of NaN and -0.
const least = (a: number, b: number, c: number) => (a < b ? (a < c ? a : c) : b < c ? b : c);
const most = (a: number, b: number, c: number) => (a > b ? (a > c ? a : c) : b > c ? b : c);

/**
 * How near the nearest surface is at each corner of a coarse grid over the picture. Triangles are
 * filled by edge functions: Pineda, "A Parallel Algorithm for Polygon Rasterization", 1988.
 */
export class DepthMap {
  private nearness = new Float32Array();
  private columns = 0;
  private rows = 0;
  /** The grid's corners round the triangle that was last found facing the camera. */
  private readonly box = { left: 0, right: 0, bottom: 0, top: 0 };

  clear(cells: Size): void {
    this.columns = cells.width + 1;
    this.rows = cells.height + 1;
    const count = this.columns * this.rows;
    if (this.nearness.length < count) this.nearness = new Float32Array(count);
    else this.nearness.fill(0, 0, count);
  }

  cover(points: Points, indices: Uint32Array): void {
    for (let at = 0; at < indices.length; at += 3)
      this.fill(points, 3 * indices[at], 3 * indices[at + 1], 3 * indices[at + 2]);
  }

  /** Sets the mark of each triangle that faces the camera, is in the picture and is not hidden. */
  markSeen(points: Points, indices: Uint32Array, marks: Uint8Array): void {
    for (let at = 0, triangle = 0; at < indices.length; at += 3, triangle++) {
      if (marks[triangle]) continue;
      if (this.shows(points, 3 * indices[at], 3 * indices[at + 1], 3 * indices[at + 2]))
        marks[triangle] = 1;
    }
  }

  /** Sets `box`, unless the triangle faces away. */
  private findBox(points: Points, a: number, b: number, c: number): boolean {
    const ax = points[a];
    const ay = points[a + 1];
    const bx = points[b];
    const by = points[b + 1];
    const cx = points[c];
    const cy = points[c + 1];
    if (!((bx - ax) * (cy - ay) > (by - ay) * (cx - ax))) return false;
    const { box, columns, rows } = this;
    box.left = Math.max(0, Math.floor(least(ax, bx, cx)) | 0);
    box.right = Math.min(columns - 1, Math.ceil(most(ax, bx, cx)) | 0);
    box.bottom = Math.max(0, Math.floor(least(ay, by, cy)) | 0);
    box.top = Math.min(rows - 1, Math.ceil(most(ay, by, cy)) | 0);
    return true;
  }

  private fill(points: Points, a: number, b: number, c: number): void {
    if (!this.findBox(points, a, b, c)) return;
    const { nearness, columns } = this;
    const { left, right, bottom, top } = this.box;
    const bx = points[b] - points[a];
    const by = points[b + 1] - points[a + 1];
    const cx = points[c] - points[a];
    const cy = points[c + 1] - points[a + 1];
    const perArea = 1 / (bx * cy - by * cx);
    for (let row = bottom + 1; row < top; row++) {
      const y = (row - points[a + 1]) * perArea;
      for (let column = left + 1; column < right; column++) {
        const x = (column - points[a]) * perArea;
        const ofB = x * cy - y * cx;
        const ofC = y * bx - x * by;
        const ofA = 1 - ofB - ofC;
        if (ofA < 0 || ofB < 0 || ofC < 0) continue;
        const near = ofA * points[a + 2] + ofB * points[b + 2] + ofC * points[c + 2];
        if (near > nearness[row * columns + column]) nearness[row * columns + column] = near;
      }
    }
  }

  private shows(points: Points, a: number, b: number, c: number): boolean {
    if (!this.findBox(points, a, b, c)) return false;
    const { nearness, columns } = this;
    const { left, right, bottom, top } = this.box;
    const clearToM = 1 / most(points[a + 2], points[b + 2], points[c + 2]) - CRACK_DEPTH_M;
    for (let row = bottom; row <= top; row++) {
      for (let column = left; column <= right; column++)
        if (nearness[row * columns + column] * clearToM < 1) return true;
    }
    return false;
  }
}
