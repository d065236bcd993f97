import type { SimulatedShow, StageScene } from '@/core/ports/stage';
import type { Footage, Picture, VideoPlan } from '@/core/ports/video';
import { brightnessAt, frameCountOf, showTimeOf } from '@/engine/video/cut';
import { VIDEO_FORMATS } from '@/engine/video/format';
import { layOutTitle, titleOpacityAt } from '@/engine/video/titleCard';
import { FILM_QUALITY, type Size } from '../quality';
import { StageRenderer } from '../stageRenderer';
import { PictureReader } from './pictureReader';
import { TitleLayer } from './titleLayer';

/** The pictures of a video, drawn one by one on a canvas that nobody sees. */
export class Film implements Footage {
  readonly size: Size;
  readonly frameCount: number;
  private readonly renderer: StageRenderer;
  private readonly scene: StageScene;
  private readonly title: TitleLayer | null;

  /** Throws a `Failure` that names what the device lacks. */
  constructor(
    canvas: HTMLCanvasElement | OffscreenCanvas,
    private readonly show: SimulatedShow,
    private readonly plan: VideoPlan,
  ) {
    const { aspect, cut, fleet, paint, titleCard } = plan;
    const { width, height } = VIDEO_FORMATS[aspect];
    const filming = { aspect, cut };
    this.size = { width, height };
    this.frameCount = frameCountOf(cut);
    this.scene = { fleet, paint, filming, camera: 'auto', cameraResets: 0, isMotionReduced: false };
    this.renderer = new StageRenderer(canvas);
    this.title =
      titleCard && new TitleLayer(this.renderer.gpu, layOutTitle(titleCard, aspect), this.size);
  }

  *pictures(): Generator<Picture> {
    const { cut } = this.plan;
    const reader = new PictureReader(this.renderer.gpu.gl, this.size);
    this.prepare(0);
    for (let frame = 0; frame < this.frameCount; frame++) {
      const atMs = showTimeOf(cut, frame);
      const titleOpacity = this.title ? titleOpacityAt(cut, atMs) : 0;
      const { bottom, top } = this.renderer.carRows;
      const bands = reader.bandsRound(bottom, titleOpacity > 0 ? this.size.height : top);
      this.renderer.present(bands);
      this.title?.draw(titleOpacity);
      const rgba = reader.read(bands);
      if (frame + 1 < this.frameCount) this.prepare(frame + 1); // It is drawn while this one is encoded.
      yield { rgba, brightness: brightnessAt(cut, atMs) };
    }
  }

  dispose(): void {
    this.renderer.dispose();
  }

  private prepare(frame: number): void {
    const { renderer, show, scene, size, plan } = this;
    renderer.prepare({
      show,
      scene,
      size,
      atMs: showTimeOf(plan.cut, frame),
      quality: FILM_QUALITY,
    });
    renderer.gpu.gl.flush();
  }
}
