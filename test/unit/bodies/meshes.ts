import { Box3, Ray, Triangle, Vector3 } from 'three';
import { range } from '@/engine/math/numbers';
import { buildCarMesh } from '@/stage/cars/buildCarMesh';

/** A mesh with its triangles unpacked, so that tests can ask what is where. */
export function inspect(model, detail) {
  const mesh = buildCarMesh(model, detail);
  const opaque = trianglesOf(mesh.opaque);
  return { mesh, opaque, triangles: opaque.concat(trianglesOf(mesh.glass)) };
}

function trianglesOf({ indices, positions, surfaces, channels, joints, tints }) {
  const points = range(surfaces.length).map((vertex) =>
    new Vector3().fromArray(positions, 3 * vertex),
  );
  return range(indices.length / 3).map((index) => {
    const first = indices[3 * index];
    const shape = new Triangle(
      points[first],
      points[indices[3 * index + 1]],
      points[indices[3 * index + 2]],
    );
    return {
      shape,
      surface: surfaces[first],
      channel: channels[first],
      joint: joints[first] - 1,
      greenOverRed: tints[3 * first + 1] / tints[3 * first],
    };
  });
}

export function cornersOf(triangles) {
  const corners = [];
  for (const { shape } of triangles) corners.push(shape.a, shape.b, shape.c);
  return corners;
}

export const boundsOf = (points) => new Box3().setFromPoints(points);
export const middleOf = (points) => boundsOf(points).getCenter(new Vector3());

/** Where a point of a joint's part is once that joint alone has opened. */
export function opened(point, { pivot, axis, openRadians, openShift }) {
  const origin = new Vector3(...pivot);
  return point
    .clone()
    .sub(origin)
    .applyAxisAngle(new Vector3(...axis), openRadians)
    .add(origin)
    .add(new Vector3(...openShift));
}

/** The share of a lens's area from which a ray in this direction leaves the car unblocked. */
export function visibleShare(lens, blockers, direction) {
  const shaft = boundsOf(cornersOf(lens));
  shaft.union(shaft.clone().translate(direction.clone().multiplyScalar(3)));
  const { min, max } = shaft;
  const overlaps = (a, b, c, low, high) =>
    (a >= low || b >= low || c >= low) && (a <= high || b <= high || c <= high);
  // The stage culls back faces, so only a triangle that faces the viewer hides anything.
  const near = blockers.filter(
    ({ shape: { a, b, c } }) =>
      overlaps(a.z, b.z, c.z, min.z, max.z) &&
      overlaps(a.y, b.y, c.y, min.y, max.y) &&
      overlaps(a.x, b.x, c.x, min.x, max.x) &&
      !Triangle.isFrontFacing(a, b, c, direction),
  );
  const hit = new Vector3();
  const isClear = ({ shape }) => {
    const ray = new Ray(shape.getMidpoint(new Vector3()), direction).recast(1e-4);
    return !near.some(({ shape: { a, b, c } }) => ray.intersectTriangle(c, b, a, true, hit));
  };
  const areaOf = (triangles) => triangles.reduce((sum, { shape }) => sum + shape.getArea(), 0);
  return areaOf(lens.filter(isClear)) / areaOf(lens);
}
