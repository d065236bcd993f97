import {
  PlaneGeometry,
  Uniform,
  Vector2,
  type IUniform,
  type Mesh,
  type WebGLRenderTarget,
} from 'three';
import { sum } from '@/engine/math/statistics';
import type { Formation } from '../fleet/formation';
import { resized, type Size } from '../quality';
import { MIRROR_HEIGHT, floorShader, footprintShader } from '../shaders/floor';
import { poolShader } from '../shaders/lights';
import type { Sheet } from './carLayer';
import { Crop } from './crop';
import { SMEAR_WIDENING, type Filters } from './filters';
import { ADDITIVE, unculledMesh, type Gpu } from './gpu';
import { instanced, placementsOf, setInstances } from './instancing';
import { LightInstances } from './lightInstances';
import type { ViewUniforms } from './viewUniforms';

/** Each pass draws a lamp's reflection out further. Steps of two or four times leave no beads. */
const STREAK_REACHES_M = [0.028, 0.056, 0.224, 0.448];
const STREAK_BLUR_PIXELS = 6;
/** The pools round neighbouring cars overlap, so each is fainter. */
const HOUSE_LIGHT = { alone: 0.34, inFleet: 0.17 };

const floorSquare = () => new PlaneGeometry(2, 2).rotateX(-Math.PI / 2);

/** Draws the wet floor, with its pools of light, shadows and reflections. */
export class FloorLayer {
  /** The light that falls on the floor, with the cars' shadows in alpha. */
  readonly pools: WebGLRenderTarget;
  readonly picture: WebGLRenderTarget;
  private readonly mirror: Crop;
  private readonly streaks: readonly WebGLRenderTarget[];
  private readonly houseLight = new Uniform(0);
  private readonly footprints = instanced(floorSquare());
  private readonly lights: LightInstances;
  private readonly shadows: Mesh;
  private readonly surface: Mesh;

  constructor(
    private readonly gpu: Gpu,
    private readonly filters: Filters,
    private readonly inputs: ViewUniforms & Record<'groundMap', IUniform>,
  ) {
    this.pools = gpu.lightTarget();
    this.mirror = new Crop(gpu.target({}));
    this.picture = gpu.lightTarget();
    this.streaks = [gpu.lightTarget(), gpu.lightTarget()];
    const uniforms = {
      ...inputs,
      houseLight: this.houseLight,
      pools: new Uniform(this.pools.texture),
      mirror: new Uniform(this.mirror.target.texture),
      cropArea: this.mirror.area,
      streaks: new Uniform(this.streaks[STREAK_REACHES_M.length % 2].texture),
    };
    const shadow = gpu.material(footprintShader, { uniforms, ...ADDITIVE });
    this.shadows = unculledMesh(gpu.own(this.footprints), shadow);
    this.lights = new LightInstances(gpu, floorSquare(), poolShader, { uniforms });
    this.surface = gpu.fullScreen(floorShader, { uniforms });
  }

  place(formation: Formation): void {
    const { cars } = formation;
    this.houseLight.value = cars.length > 1 ? HOUSE_LIGHT.inFleet : HOUSE_LIGHT.alone;
    this.lights.place(formation);
    setInstances(this.footprints, cars.length, {
      placement: placementsOf(cars),
      halfSize: Float32Array.from(
        cars.flatMap(({ rig }) => [rig.size.width / 2, rig.size.length / 2]),
      ),
    });
  }

  /** The cars take light from the pools, so their image is drawn between those and the surface. */
  draw(size: Size, drawMirrored: (sheet: Sheet) => void): void {
    this.picture.setSize(size.width, size.height);
    // The floor is seen at a slant, so what lies on it needs more rows than columns.
    this.pools.setSize(Math.ceil(size.width / 2), size.height);
    this.gpu.clear(this.pools);
    this.gpu.draw(this.shadows, this.pools);
    this.lights.draw(this.pools);
    drawMirrored(this.mirrorSheet(size));
    this.drawStreaks();
    this.gpu.draw(this.surface, this.picture);
  }

  /** Of an even size, with room round the cars for their streaks. */
  private mirrorSheet({ width, height }: Size): Sheet {
    const streak = sum(STREAK_REACHES_M) * this.inputs.heightsPerMetre.value;
    const sideways = (SMEAR_WIDENING * streak * height + STREAK_BLUR_PIXELS) / width;
    return {
      crop: this.mirror,
      size: resized(resized({ width, height: height * MIRROR_HEIGHT }, 0.5), 2),
      margin: new Vector2(sideways, streak / MIRROR_HEIGHT),
    };
  }

  private drawStreaks(): void {
    const { filters, mirror, streaks } = this;
    const { width, height } = resized(mirror.target, 0.5);
    for (const target of streaks) target.setSize(width, height);
    filters.pickLamps(mirror.target, streaks[0]);
    const heightM = (MIRROR_HEIGHT * mirror.area.value.height) / this.inputs.heightsPerMetre.value;
    STREAK_REACHES_M.forEach((reachM, pass) =>
      filters.smearVertically(streaks[pass % 2], streaks[(pass + 1) % 2], reachM / heightM),
    );
  }
}
