import { MathUtils } from 'three';
import type { CarBody, Side } from '@/engine/cars/profiles';
import type { Assembly } from './assemble';
import type { Joint } from './carMesh';
import { vector, type MovingPart } from './modelling/faces';
import { playing } from './wiring';

export interface Skeleton {
  readonly joints: readonly Joint[];
  /** An index into `joints`, if the part moves on that side. */
  readonly indexOf: (part: MovingPart | undefined, side: Side) => number | undefined;
}

/** What each part rides on, in a body where that moves too. */
const CARRIERS: Partial<Record<MovingPart, MovingPart>> = {
  falcon_side: 'falcon_door',
  rear_window: 'falcon_side',
  front_window: 'front_door',
  mirror: 'front_door',
};

export function skeletonOf(assemblies: readonly Assembly[], body: CarBody): Skeleton {
  const mounts = assemblies.flatMap(({ sides, hinges }) =>
    sides.flatMap((side) => hinges.map((hinge) => ({ ...hinge, side }))),
  );
  const indexOf: Skeleton['indexOf'] = (part, side) => {
    const index = mounts.findIndex((mount) => mount.part === part && mount.side.name === side);
    return index < 0 ? undefined : index;
  };

  const joints = mounts.map(({ side, part, pivot, axis, degrees, shift = [0, 0, 0] }): Joint => {
    const closure = playing(
      body.closures,
      part === 'falcon_side' ? 'falcon_door' : part,
      side.name,
    );
    if (!closure)
      throw new Error(`The design of ${body.id} moves a ${part}, which its profile lacks.`);
    return {
      closureId: closure.id,
      parent: indexOf(CARRIERS[part], side.name),
      pivot: side.point(vector(pivot)),
      axis: side.direction(vector(axis)),
      openRadians: MathUtils.degToRad(side.isMirrored ? -degrees : degrees),
      openShift: side.direction(vector(shift)),
    };
  });
  return { joints, indexOf };
}
