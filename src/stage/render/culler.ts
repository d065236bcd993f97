import { Box2, Matrix4, Vector2 } from 'three';
import type { CarModel } from '@/engine/cars/bodies';
import { clamp, range } from '@/engine/math/numbers';
import { remembered } from '@/engine/math/remembered';
import type { CarGeometry } from '../cars/carMesh';
import type { StagedCar } from '../fleet/formation';
import { POSE_FLOATS } from '../fleet/joints';
import { resized, scaleToFit, type Size } from '../quality';
import type { CarPart } from './carParts';
import { DepthMap, type Points } from './depthMap';

/** A cell of the depth map is three pixels wide, as far as these numbers of cells allow. */
const GRID = { scale: 1 / 3, minCells: 25e3, maxCells: 200e3 };

/** The camera, as each of a car's poses sees it. */
function viewsOf({ x, z, forwardX, forwardZ, poses, rig }: StagedCar, view: Matrix4): Matrix4[] {
  const placement = new Matrix4().makeRotationY(Math.atan2(forwardX, forwardZ));
  placement.setPosition(x, 0, z).premultiply(view);
  return range(rig.joints.length + 1).map((pose) => {
    const rows = poses.subarray(pose * POSE_FLOATS, (pose + 1) * POSE_FLOATS);
    return new Matrix4()
      .fromArray([...rows, 0, 0, 0, 1])
      .transpose()
      .premultiply(placement);
  });
}

/** A vertex behind the camera gets no number, so its triangles count as facing away. */
function project({ positions, joints }: CarGeometry, views: readonly Matrix4[]): Points {
  const points = new Float32Array(positions.length);
  for (let vertex = 0, at = 0; vertex < joints.length; vertex++, at += 3) {
    const view = views[joints[vertex]].elements;
    const x = positions[at];
    const y = positions[at + 1];
    const z = positions[at + 2];
    const aheadM = view[3] * x + view[7] * y + view[11] * z + view[15];
    const nearness = aheadM > 0 ? 1 / aheadM : NaN;
    points[at] = (view[0] * x + view[4] * y + view[8] * z + view[12]) * nearness;
    points[at + 1] = (view[1] * x + view[5] * y + view[9] * z + view[13]) * nearness;
    points[at + 2] = nearness;
  }
  return points;
}

function expand({ min, max }: Box2, points: Points): void {
  for (let at = 0; at < points.length; at += 3) {
    if (points[at] < min.x) min.x = points[at];
    if (points[at] > max.x) max.x = points[at];
    if (points[at + 1] < min.y) min.y = points[at + 1];
    if (points[at + 1] > max.y) max.y = points[at + 1];
  }
}

/** Leaves out the triangles that cannot be seen, for a fraction of what a processor takes to draw them. */
export class Culler {
  private readonly depthMap = new DepthMap();

  /** Cars of one body draw whatever shows on any of them. Gives their bounds, in shares of the picture. */
  cull(
    cars: readonly StagedCar[],
    partsOf: (model: CarModel) => readonly CarPart[],
    seenThrough: Matrix4,
    size: Size,
  ): Box2 {
    const grid = resized(
      size,
      clamp(GRID.scale, scaleToFit(size, GRID.minCells), scaleToFit(size, GRID.maxCells)),
    );
    const toGrid = new Matrix4()
      .makeScale(grid.width / 2, grid.height / 2, 1)
      .setPosition(grid.width / 2, grid.height / 2, 0)
      .multiply(seenThrough);
    const projected = cars.flatMap((car) => {
      const views = viewsOf(car, toGrid);
      const known = new Map<CarGeometry, Points>();
      return partsOf(car.model).map((part) => ({
        part,
        points: remembered(known, part.vertices, () => project(part.vertices, views)),
      }));
    });

    this.depthMap.clear(grid);
    for (const { part, points } of projected) {
      part.marks.fill(0);
      if (!part.isGlass) this.depthMap.cover(points, part.indices);
    }
    for (const { part, points } of projected)
      this.depthMap.markSeen(points, part.indices, part.marks);
    for (const part of new Set(projected.map(({ part }) => part))) part.keepMarked();

    const bounds = new Box2();
    for (const points of new Set(projected.map(({ points }) => points))) expand(bounds, points);
    const cells = new Vector2(grid.width, grid.height);
    return bounds.set(bounds.min.divide(cells), bounds.max.divide(cells));
  }
}
