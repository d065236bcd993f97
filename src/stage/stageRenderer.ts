import type { SimulatedShow, StageScene } from '@/core/ports/stage';
import { CAR_MODELS } from '@/engine/cars/bodies';
import { carCount } from '@/engine/show/fleet';
import { direct } from './camera/director';
import { frame, type View } from './camera/framing';
import type { Shot } from './camera/shot';
import { FilmCamera } from './film/filmCamera';
import { Formation } from './fleet/formation';
import { Garage } from './fleet/garage';
import { latest } from './latest';
import { detailFor, type Quality, type Size } from './quality';
import { Gpu } from './render/gpu';
import { Painter, type Band } from './render/painter';

/** All that decides a picture. */
export interface Frame {
  readonly show: SimulatedShow;
  readonly scene: StageScene;
  readonly atMs: number;
  /** In pixels. The canvas takes this size. */
  readonly size: Size;
  readonly quality: Quality;
  /** Replaces the scene's own camera. */
  readonly shot?: Shot;
}

/** Draws frames in any order, and the same frame always alike. It has no clock and no input. */
export class StageRenderer {
  readonly gpu: Gpu;
  private readonly garage = new Garage();
  private readonly painter: Painter;
  private readonly directorOf = latest((show: SimulatedShow) => show, direct);
  private readonly filmCameraOf = latest(
    (show: SimulatedShow) => show,
    (show) => new FilmCamera(show),
  );
  private readonly formationOf = latest(
    ({ fleet, paint }: StageScene) => JSON.stringify([fleet, paint]),
    ({ fleet, paint }) => new Formation(fleet, paint, this.garage),
  );

  /** Throws a `Failure` that names what the device lacks. */
  constructor(canvas: HTMLCanvasElement | OffscreenCanvas) {
    this.gpu = new Gpu(canvas);
    this.painter = new Painter(this.gpu, this.garage);
    this.gpu.compileAhead();
  }

  /** Read the canvas in the same task, since the browser clears it once it has been shown. */
  draw(wanted: Frame): void {
    this.prepare(wanted);
    this.present();
  }

  /** The heavy part of `draw`, which leaves the canvas as it is. */
  prepare(wanted: Frame): void {
    const { show, scene, atMs, size, quality } = wanted;
    const formation = this.formationOf(scene);
    const view = scene.filming
      ? this.filmCameraOf(show).shoot(formation, scene.filming, atMs)
      : this.watch(formation, wanted);
    this.painter.highlight(scene.highlighted ?? []);
    this.painter.paintLayers(formation, view, atMs, size, quality);
  }

  /** The rows that cars may cover in the frame that was last prepared. */
  get carRows(): Painter['carRows'] {
    return this.painter.carRows;
  }

  /** Puts the frame that was last prepared on the canvas, whole unless `bands` are given. */
  present(bands?: readonly Band[]): void {
    this.painter.paintCanvas(bands);
  }

  /**
   * Builds one of the bodies that a frame would otherwise build all at once, so that the caller can
   * let the page breathe between them. False when none was missing.
   */
  buildOneBody({ fleet }: StageScene, quality: Quality): boolean {
    for (const detail of ['low', detailFor(quality, carCount(fleet))] as const) {
      const missing = CAR_MODELS.find(
        (model) => fleet.counts[model] && !this.garage.has(model, detail),
      );
      if (!missing) continue;
      this.garage.mesh(missing, detail);
      return true;
    }
    return false;
  }

  directedShot({ show, scene, atMs }: Pick<Frame, 'show' | 'scene' | 'atMs'>): Shot {
    return this.directorOf(show)(scene, atMs);
  }

  /** The canvas cannot be used again. */
  dispose(): void {
    this.gpu.dispose();
  }

  private watch(formation: Formation, wanted: Frame): View {
    const { show, atMs, size, shot = this.directedShot(wanted) } = wanted;
    formation.moveTo(atMs, show.simulatorOf);
    return frame(formation, shot, size.width / size.height);
  }
}
