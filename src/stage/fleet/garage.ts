import { BODIES, type CarModel } from '@/engine/cars/bodies';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import { remembered } from '@/engine/math/remembered';
import { buildCarMesh } from '../cars/buildCarMesh';
import type { CarMesh, MeshDetail } from '../cars/carMesh';
import { lightSourcesOf, type LightSource } from './lightSources';
import { outlineOf, type Outline } from './outline';

/** What the stage needs of a body, triangles aside. In car space. */
export interface Rig extends Pick<CarMesh, 'size' | 'joints'> {
  readonly outline: Outline;
  readonly lights: readonly LightSource[];
  readonly bars: readonly { readonly firstSlot: number; readonly lastSlot: number }[];
}

/** Builds each body when it is first asked for, and keeps it. */
export class Garage {
  private readonly meshes = new Map<string, CarMesh>();
  private readonly rigs = new Map<CarModel, Rig>();

  has(model: CarModel, detail: MeshDetail): boolean {
    return this.meshes.has(`${model} ${detail}`);
  }

  mesh(model: CarModel, detail: MeshDetail): CarMesh {
    return remembered(this.meshes, `${model} ${detail}`, () => buildCarMesh(model, detail));
  }

  rig(model: CarModel): Rig {
    return remembered(this.rigs, model, () => {
      const mesh = this.mesh(model, 'low');
      const body = BODIES[model];
      return {
        size: mesh.size,
        joints: mesh.joints,
        outline: outlineOf(mesh, body),
        lights: lightSourcesOf(mesh, body),
        bars: body.bars.map(({ pixels }) => {
          const slots = pixels.map((id) => CHANNEL_NUMBERS[id]);
          return { firstSlot: Math.min(...slots), lastSlot: Math.max(...slots) };
        }),
      };
    });
  }
}
