import { DataTexture, FloatType, RGBAFormat, Uniform, type Mesh } from 'three';
import type { ChannelId } from '@/engine/cars/channels';
import type { View } from '../camera/framing';
import { RECORD_TEXELS } from '../fleet/carRecord';
import type { Formation } from '../fleet/formation';
import type { Garage } from '../fleet/garage';
import { detailFor, resized, scaleToFit, type Quality, type Size } from '../quality';
import { pictureShader } from '../shaders/post';
import { CarLayer } from './carLayer';
import { Filters } from './filters';
import { FloorLayer } from './floorLayer';
import { GlowLayer } from './glowLayer';
import type { Gpu } from './gpu';
import { groundMap } from './groundMap';
import { lookThrough, viewUniforms } from './viewUniforms';

const MAX_SOFT_SCALE = 0.6;
const MULTISAMPLES = 4;
const MAX_DOUBLED_PIXELS = 750e3;
const MAX_UNCROWDED_CARS = 15;

/** Rows of a picture, from its bottom, drawn into this many columns at the canvas's left. */
export interface Band {
  readonly bottom: number;
  readonly top: number;
  readonly width: number;
}

/** Turns a formation and a view into pixels: three layers off screen, then one pass to join them. */
export class Painter {
  private readonly view = viewUniforms();
  private readonly records = new Uniform(new DataTexture());
  private readonly floor: FloorLayer;
  private readonly cars: CarLayer;
  private readonly glow: GlowLayer;
  private readonly picture: Mesh;
  private formation: Formation | undefined;
  private size: Size = { width: 1, height: 1 };

  constructor(
    private readonly gpu: Gpu,
    garage: Garage,
  ) {
    const filters = new Filters(gpu);
    const { view, records } = this;
    const shared = { ...view, records, groundMap: new Uniform(gpu.own(groundMap())) };
    gpu.own({ dispose: () => records.value.dispose() });
    this.floor = new FloorLayer(gpu, filters, shared);
    const pools = new Uniform(this.floor.pools.texture);
    this.cars = new CarLayer(gpu, garage, { ...shared, pools });
    this.glow = new GlowLayer(gpu, filters, view, this.cars.picture);
    this.picture = gpu.fullScreen(pictureShader, {
      uniforms: {
        ...shared,
        backdrop: new Uniform(this.floor.picture.texture),
        cars: new Uniform(this.cars.picture.target.texture),
        cropArea: this.cars.picture.area,
        glow: new Uniform(this.glow.picture.texture),
      },
    });
  }

  highlight(ids: readonly ChannelId[]): void {
    this.cars.highlight(ids);
  }

  paintLayers(formation: Formation, view: View, atMs: number, size: Size, quality: Quality): void {
    if (formation !== this.formation) this.place(formation);
    this.records.value.needsUpdate = formation.cars.length > 0;
    lookThrough(view, this.view);
    this.size = size;
    const softSize = resized(size, Math.min(MAX_SOFT_SCALE, scaleToFit(size, quality.softPixels)));
    this.glow.resize(softSize);

    const carCount = formation.cars.length;
    const { isStill = false } = quality;
    // A processor smooths edges for less by drawing twice as large than by multisampling. To it a
    // crowd is nearly all triangles, so only the lamps of one are mirrored.
    const isSparing = this.gpu.isEmulated && !isStill;
    const isDoubled = (isStill || isSparing) && size.width * size.height <= MAX_DOUBLED_PIXELS;
    const samples = isSparing && isDoubled ? 0 : MULTISAMPLES;
    const mirrored = isSparing && carCount > MAX_UNCROWDED_CARS ? 'lamps' : 'solid';

    this.floor.draw(softSize, (sheet) => this.cars.drawMirrored(mirrored, sheet));
    this.cars.draw(detailFor(quality, carCount), resized(size, isDoubled ? 2 : 1), samples);
    this.glow.draw(atMs);
  }

  /** The rows that the cars last painted may cover. */
  get carRows(): Omit<Band, 'width'> {
    const { y, height } = this.cars.picture.area.value;
    const rowAt = (share: number) => Math.round(share * this.size.height);
    return { bottom: rowAt(y), top: rowAt(y + height) };
  }

  paintCanvas(bands?: readonly Band[]): void {
    const { renderer } = this.gpu;
    const { width, height } = this.size;
    const canvas = renderer.domElement;
    if (canvas.width !== width || canvas.height !== height) renderer.setSize(width, height, false);
    renderer.setScissorTest(true);
    for (const band of bands ?? [{ bottom: 0, top: height, width }]) {
      renderer.setViewport(0, 0, band.width, height);
      renderer.setScissor(0, band.bottom, band.width, band.top - band.bottom);
      this.gpu.draw(this.picture, null);
    }
    renderer.setScissorTest(false);
    renderer.setViewport(0, 0, width, height);
  }

  private place(formation: Formation): void {
    const { cars, records } = formation;
    this.formation = formation;
    this.records.value.dispose();
    this.records.value = new DataTexture(
      records,
      RECORD_TEXELS,
      cars.length,
      RGBAFormat,
      FloatType,
    );
    this.floor.place(formation);
    this.cars.place(cars);
    this.glow.place(formation);
  }
}
