import {
  BufferAttribute,
  ConstantAlphaFactor,
  CustomBlending,
  DepthTexture,
  Group,
  Matrix4,
  OneFactor,
  OneMinusSrcAlphaFactor,
  Uniform,
  Vector2,
  Vector3,
  type Box2,
  type IUniform,
  type Material,
} from 'three';
import { BODIES, CAR_MODELS, type CarModel } from '@/engine/cars/bodies';
import type { ChannelId } from '@/engine/cars/channels';
import { remembered } from '@/engine/math/remembered';
import type { MeshDetail } from '../cars/carMesh';
import type { StagedCar } from '../fleet/formation';
import type { Garage } from '../fleet/garage';
import type { Size } from '../quality';
import { glossShader, mattShader } from '../shaders/car';
import { COVERED_ALPHA } from '../shaders/common';
import { MIRROR_HEIGHT } from '../shaders/floor';
import { carParts, type CarPart, type CarParts } from './carParts';
import { Crop, WHOLE_PICTURE } from './crop';
import { Culler } from './culler';
import { unculledMesh, type Gpu } from './gpu';
import { highlightsOf } from './highlights';
import { placementsOf, setInstances } from './instancing';
import type { ViewUniforms } from './viewUniforms';

/** The parts that each kind of picture draws, in order. */
const PARTS = {
  whole: ['gloss', 'matt', 'glass'],
  solid: ['gloss', 'matt'],
  lamps: ['lamps'],
} satisfies Record<string, (keyof CarParts)[]>;
type Extent = keyof typeof PARTS;

/** Where cars are drawn: a picture of this size, cropped to them and a margin, in shares of it. */
export interface Sheet {
  readonly crop: Crop;
  readonly size: Size;
  readonly margin: Vector2;
}

/** Culling takes longer with every car, and spares fewer triangles. */
const MAX_CULLED_CARS = 15;

const UPSIDE_DOWN = new Matrix4().makeScale(1, -1, 1);
const PICTURE_TO_MIRROR = new Matrix4()
  .makeScale(1, -1 / MIRROR_HEIGHT, 1)
  .setPosition(0, 1 / MIRROR_HEIGHT - 1, 0);

/** Draws the cars, and their image in the floor, in three calls a body however many there are. */
export class CarLayer {
  readonly picture: Crop;
  private readonly materials: Record<keyof CarParts, Material>;
  private readonly culler = new Culler();
  private readonly seenThrough = new Uniform(new Matrix4());
  private readonly seenFrom = new Uniform(new Vector3());
  private readonly parts = new Map<string, CarParts>();
  private readonly fleets = new Map<string, Group>();
  private cars: readonly StagedCar[] = [];
  private highlighted: readonly ChannelId[] = [];

  constructor(
    private readonly gpu: Gpu,
    private readonly garage: Garage,
    private readonly inputs: ViewUniforms & Record<'records' | 'pools', IUniform>,
  ) {
    this.picture = new Crop(gpu.target({ depthTexture: new DepthTexture(1, 1) }));
    const uniforms = { ...inputs, seenThrough: this.seenThrough, seenFrom: this.seenFrom };
    const gloss = gpu.material(glossShader, { uniforms, depthTest: true });
    this.materials = {
      matt: gpu.material(mattShader, { uniforms, depthTest: true }),
      gloss,
      lamps: gloss,
      glass: gpu.material(glossShader, {
        uniforms,
        depthTest: true,
        blending: CustomBlending,
        blendSrc: OneFactor,
        blendDst: OneMinusSrcAlphaFactor,
        blendSrcAlpha: ConstantAlphaFactor,
        blendAlpha: COVERED_ALPHA,
      }),
    };
  }

  place(cars: readonly StagedCar[]): void {
    this.cars = cars;
    this.fleets.clear();
  }

  highlight(ids: readonly ChannelId[]): void {
    if (ids !== this.highlighted && ids.join() !== this.highlighted.join()) this.fleets.clear();
    this.highlighted = ids;
  }

  draw(detail: MeshDetail, size: Size, samples: number): void {
    const { target } = this.picture;
    // three.js reads `samples` only when it next allocates the target.
    if (samples !== target.samples) target.dispose();
    target.samples = samples;
    this.seenThrough.value.copy(this.inputs.viewProjection.value);
    this.seenFrom.value.copy(this.inputs.eye.value);
    this.drawFleet(detail, 'whole', { crop: this.picture, size, margin: new Vector2() });
  }

  /** The image comes out upside down, which keeps the mirrored triangles facing outward. */
  drawMirrored(extent: Extent, sheet: Sheet): void {
    this.seenThrough.value
      .multiplyMatrices(PICTURE_TO_MIRROR, this.inputs.viewProjection.value)
      .multiply(UPSIDE_DOWN);
    this.seenFrom.value.copy(this.inputs.eye.value).applyMatrix4(UPSIDE_DOWN);
    this.drawFleet('low', extent, sheet);
  }

  private drawFleet(detail: MeshDetail, extent: Extent, { crop, size, margin }: Sheet): void {
    const fleet = remembered(this.fleets, `${detail} ${extent}`, () =>
      this.assemble(detail, extent),
    );
    crop.fit(this.cull(detail, extent, size).expandByVector(margin), size);
    this.gpu.clear(crop.target);
    this.gpu.draw(fleet, crop.target);
  }

  /** Gives the share of the picture that the cars may cover. */
  private cull(detail: MeshDetail, extent: Extent, size: Size): Box2 {
    if (!this.gpu.isEmulated || this.cars.length > MAX_CULLED_CARS) return WHOLE_PICTURE.clone();
    const partsOf = (model: CarModel) =>
      PARTS[extent].map((name) => this.partsOf(model, detail)[name]);
    return this.culler.cull(this.cars, partsOf, this.seenThrough.value, size);
  }

  private partsOf(model: CarModel, detail: MeshDetail): CarParts {
    return remembered(this.parts, `${model} ${detail}`, () => {
      const parts = carParts(this.garage.mesh(model, detail));
      for (const { geometry } of Object.values(parts)) this.gpu.own(geometry);
      return parts;
    });
  }

  private highlightsFor(model: CarModel, { vertices }: CarPart): BufferAttribute {
    const { joints } = this.garage.rig(model);
    return new BufferAttribute(highlightsOf(vertices, joints, BODIES[model], this.highlighted), 1);
  }

  private assemble(detail: MeshDetail, extent: Extent): Group {
    const fleet = new Group();
    for (const name of PARTS[extent]) {
      for (const model of CAR_MODELS) {
        const indexes = this.cars.flatMap((car, index) => (car.model === model ? [index] : []));
        if (indexes.length === 0) continue;
        const part = this.partsOf(model, detail)[name];
        part.keepAll();
        setInstances(part.geometry, indexes.length, {
          carIndex: Float32Array.from(indexes),
          placement: placementsOf(indexes.map((index) => this.cars[index])),
        });
        part.geometry.setAttribute('highlight', this.highlightsFor(model, part));
        fleet.add(unculledMesh(part.geometry, this.materials[name]));
      }
    }
    return fleet;
  }
}
