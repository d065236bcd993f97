import { BODIES, type CarModel } from '@/engine/cars/bodies';
import type { CarBody } from '@/engine/cars/profiles';
import { assemble, type Assembly } from './assemble';
import { DESIGNS } from './bodies';
import type { CarMesh, MeshDetail } from './carMesh';
import { emittersOf } from './emitters';
import { GLASS } from './modelling/finishes';
import { RESOLUTIONS } from './modelling/resolution';
import { pack, type FittedBatch } from './pack';
import { skeletonOf, type Skeleton } from './skeleton';
import { weld } from './weld';
import { wireOf } from './wiring';

/** Models a body from its design and wires it to its profile. Nothing is cached here. */
export function buildCarMesh(model: CarModel, detail: MeshDetail): CarMesh {
  const body = BODIES[model];
  const design = DESIGNS[model];
  const { length, width, height } = design.dimensions;
  // Joints and emitters are measured on the coarsest mesh, so that every detail has the same ones.
  const coarse = assemble(design, RESOLUTIONS.low);
  const skeleton = skeletonOf(coarse, body);
  const assemblies = detail === 'low' ? coarse : assemble(design, RESOLUTIONS[detail]);
  const fitted = assemblies.flatMap((assembly) => fit(assembly, body, skeleton));
  return {
    size: { length, width, height },
    opaque: pack(fitted.filter(({ batch }) => batch.finish !== GLASS)),
    glass: pack(fitted.filter(({ batch }) => batch.finish === GLASS)),
    joints: skeleton.joints,
    emitters: coarse.flatMap((assembly) => emittersOf(assembly, body)),
  };
}

/** Lights that the body's profile lacks, such as the ambient strips of older cars, are left out. */
function fit({ faces, sides }: Assembly, body: CarBody, skeleton: Skeleton): FittedBatch[] {
  return weld(faces).flatMap((batch) =>
    sides.flatMap((side) => {
      const { light } = batch.finish;
      const wire = light && wireOf(light, body, side.name);
      return light && !wire
        ? []
        : { batch, side, wire, joint: skeleton.indexOf(batch.part, side.name) };
    }),
  );
}
