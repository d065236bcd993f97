import { Vector3 } from 'three';
import { BODIES, CAR_MODELS } from '@/engine/cars/bodies';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import { DESIGNS } from '@/stage/cars/bodies';
import { buildCarMesh } from '@/stage/cars/buildCarMesh';
import { SURFACES } from '@/stage/cars/carMesh';
import { boundsOf, cornersOf, inspect, middleOf, opened, visibleShare } from './meshes';

const MAX_TRIANGLES = { low: 3_700, medium: 12_500, high: 38_000 };
const SIZE_ERROR = { low: 0.04, medium: 0.02, high: 0.02 };
const LEFTWARDS = { left: 1, centre: 0, right: -1 };
const FORWARDS = { front: 1, side: 0, rear: -1 };

const colourOf = ({ greenOverRed }) =>
  greenOverRed > 0.8 ? 'white' : greenOverRed > 0.2 ? 'amber' : 'red';

describe.each(CAR_MODELS)('the %s body', (model) => {
  const body = BODIES[model];
  const { length, width, height, wheelbase } = DESIGNS[model].dimensions;
  const coarse = buildCarMesh(model, 'low');
  const pixels = body.bars.flatMap((bar) => bar.pixels);

  describe.each(['low', 'medium', 'high'])('at %s detail', (detail) => {
    let mesh, opaque, triangles, lenses;
    const litBy = (id) => lenses.filter(({ channel }) => channel === CHANNEL_NUMBERS[id]);
    beforeAll(() => {
      ({ mesh, opaque, triangles } = inspect(model, detail));
      lenses = opaque.filter(({ channel }) => channel > 0);
    });
    afterAll(() => (mesh = opaque = triangles = lenses = undefined));

    it('keeps to its triangle budget', () => {
      expect(triangles.length).toBeLessThanOrEqual(MAX_TRIANGLES[detail]);
    });

    it('has the same joints and emitters as at any other', () => {
      expect([mesh.joints, mesh.emitters]).toEqual([coarse.joints, coarse.emitters]);
    });

    it('has the dimensions of its design and stands on the ground', () => {
      const isMirror = ({ joint }) => mesh.joints[joint]?.closureId.endsWith('mirror');
      const { min, max } = boundsOf(cornersOf(triangles.filter((each) => !isMirror(each))));
      const rubber = cornersOf(opaque.filter(({ surface }) => surface === SURFACES.tyre));
      const [front, rear] = [1, -1].map((end) => middleOf(rubber.filter(({ z }) => z * end > 0)).z);
      [max.z - min.z, max.x - min.x, max.y, front - rear].forEach((measured, index) =>
        expect(Math.abs(measured - [length, width, height, wheelbase][index])).toBeLessThan(
          SIZE_ERROR[detail],
        ),
      );
      expect(min.y).toBeCloseTo(0, 3);
    });

    it.each(['opaque', 'glass'])('has well-formed %s triangles', (layer) => {
      const { positions, normals, indices, surfaces, channels, joints } = mesh[layer];
      const [a, b, c, normal, sum] = Array.from({ length: 5 }, () => new Vector3());
      const faults = new Set();
      for (let at = 0; at < indices.length; at += 3) {
        const first = indices[at];
        sum.set(0, 0, 0);
        [a, b, c].forEach((corner, offset) => {
          const vertex = indices[at + offset];
          corner.fromArray(positions, 3 * vertex);
          sum.add(normal.fromArray(normals, 3 * vertex));
          if (!(corner.length() < 4)) faults.add('position');
          if (!(Math.abs(normal.length() - 1) < 1e-4)) faults.add('normal');
          if ([surfaces, channels, joints].some((list) => list[vertex] !== list[first]))
            faults.add('mixed');
        });
        if (b.sub(a).cross(c.sub(a)).dot(sum) < -1e-6) faults.add('winding');
        if (joints[first] > mesh.joints.length) faults.add('joint');
        if ((surfaces[first] === SURFACES.glass) !== (layer === 'glass')) faults.add('layer');
      }
      expect(indices.length).toBeGreaterThan(0);
      expect([...faults]).toEqual([]);
    });

    it('has every light of its profile and no other', () => {
      const ids = [
        ...body.lamps.map(({ id }) => id),
        ...pixels,
        ...body.zones.map(({ rgb }) => rgb[0]),
        'charge_port',
      ];
      expect(new Set(lenses.map(({ channel }) => channel))).toEqual(
        new Set(ids.map((id) => CHANNEL_NUMBERS[id])),
      );
    });

    it('has each lamp on its own side and end, in its own colour', () => {
      const misplaced = body.lamps.filter(({ id, side, face, colour }) => {
        const corners = cornersOf(litBy(id));
        const isOnSide =
          side === 'centre'
            ? Math.abs(middleOf(corners).x) < 0.01
            : corners.every(({ x }) => x * LEFTWARDS[side] > 0.2);
        const isAtEnd = corners.every(({ x, z }) =>
          face === 'side' ? Math.abs(x) > 0.8 : z * FORWARDS[face] > 0.9,
        );
        return !isOnSide || !isAtEnd || litBy(id).some((each) => colourOf(each) !== colour);
      });
      expect(misplaced.map(({ id }) => id)).toEqual([]);
    });

    it('orders its main beams across the car as its profile does', () => {
      const beams = body.lamps.filter(({ part }) => part.endsWith('main_beam'));
      const rightwards = ({ id }) => -middleOf(cornersOf(litBy(id))).x;
      expect(beams.toSorted((a, b) => rightwards(a) - rightwards(b))).toEqual(
        beams.toSorted((a, b) => a.across - b.across),
      );
    });

    it('buries no outside lamp under another part', () => {
      const buried = body.lamps.filter(({ id, part, side, face }) => {
        if (part === 'frunk_light' || part === 'bed_light') return false;
        const direction = new Vector3(LEFTWARDS[side], 0, FORWARDS[face]).normalize();
        return visibleShare(litBy(id), opaque, direction) < 0.75;
      });
      expect(buried.map(({ id }) => id)).toEqual([]);
    });

    it("runs its bars from the car's left to its right, and keeps cabin zones to their sides", () => {
      for (const bar of body.bars) {
        const middles = bar.pixels.map((id) => middleOf(cornersOf(litBy(id))));
        expect(middles).toEqual(middles.toSorted((a, b) => b.x - a.x));
        expect(middles.every(({ z }) => z * FORWARDS[bar.face] > 0)).toBe(true);
      }
      for (const { rgb, side } of body.zones)
        expect(Math.sign(middleOf(cornersOf(litBy(rgb[0]))).x)).toBeCloseTo(LEFTWARDS[side]);
    });

    it('hides the light at the left rear under the charge port flap', () => {
      const ring = litBy('charge_port');
      const flap = mesh.joints.findIndex(({ closureId }) => closureId === 'charge_port');
      const outwards = ring[0].shape.getNormal(new Vector3());
      expect(middleOf(cornersOf(ring)).x).toBeGreaterThan(0.7);
      expect(middleOf(cornersOf(ring)).z).toBeLessThan(-1.5);
      expect(visibleShare(ring, opaque, outwards)).toBe(0);
      expect(
        visibleShare(
          ring,
          opaque.filter(({ joint }) => joint !== flap),
          outwards,
        ),
      ).toBeGreaterThan(0.3);
    });

    it('has a joint for every closure, which opens its part the right way', () => {
      expect(new Set(mesh.joints.map(({ closureId }) => closureId))).toEqual(
        new Set(body.closures.map(({ id }) => id)),
      );
      const moving = triangles.filter(({ joint }) => joint >= 0);
      const wrong = body.closures.filter(({ id, part, group, side }) => {
        const index = mesh.joints.findIndex(({ closureId }) => closureId === id);
        const corners = cornersOf(moving.filter(({ joint }) => joint === index));
        const shut = boundsOf(corners);
        const open = boundsOf(corners.map((corner) => opened(corner, mesh.joints[index])));
        const reach = ({ min, max }) => Math.max(max.x, -min.x);
        const [outwards, upwards] = [reach(open) - reach(shut), open.max.y - shut.max.y];
        const opensRightly = {
          door: part === 'falcon_door' ? upwards > 0.3 : outwards > 0.6,
          mirror: outwards > 0.05,
          window: open.max.y < shut.min.y + 0.03 && reach(open) < mesh.size.width / 2 - 0.03,
          lid: upwards > 0.25,
          handle: outwards > 0.02,
          port: open.min.y > shut.min.y + 0.04,
        }[group];
        return !opensRightly || corners.some(({ x }) => x * LEFTWARDS[side] < 0);
      });
      expect(wrong.map(({ id }) => id)).toEqual([]);
    });

    it('throws light from each lamp and pixel, from where its lens is', () => {
      expect(new Set(mesh.emitters.map(({ channelId }) => channelId))).toEqual(
        new Set([...body.lamps.map(({ id }) => id), ...pixels]),
      );
      const astray = mesh.emitters.filter(
        ({ channelId, position }) =>
          boundsOf(cornersOf(litBy(channelId))).distanceToPoint(new Vector3(...position)) > 0.08,
      );
      expect(astray).toEqual([]);
    });
  });
});

it("carries the X's windows and mirrors on its doors, and a falcon door on two hinges", () => {
  const { joints } = buildCarMesh('x', 'low');
  const chain = (joint) => (joint ? [joint.closureId, ...chain(joints[joint.parent])] : []);
  const carriersOf = (id) => chain(joints.find(({ closureId }) => closureId === id)).slice(1);
  expect(carriersOf('right_rear_window')).toEqual(['right_falcon_door', 'right_falcon_door']);
  expect(carriersOf('left_front_window')).toEqual(['left_front_door']);
  expect(carriersOf('left_mirror')).toEqual(['left_front_door']);
  expect(joints.every(({ parent = -1 }, index) => parent < index)).toBe(true);
});
