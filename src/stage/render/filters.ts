import { Uniform, Vector4, type Mesh, type Texture, type WebGLRenderTarget } from 'three';
import { blurShader, lampsShader } from '../shaders/post';
import { ADDITIVE, type Gpu } from './gpu';

/** How far a smear spreads sideways, as a share of its length. */
export const SMEAR_WIDENING = 0.05;

const WHOLE_TARGET = new Vector4(0, 0, 1, 1);

/** Four-tap filters from one target into another, of which bloom and streaks are made. */
export class Filters {
  private readonly uniforms = {
    source: new Uniform<Texture | null>(null),
    steps: new Uniform(new Vector4()),
    area: new Uniform(WHOLE_TARGET),
    gain: new Uniform(1),
  };
  private readonly lamps: Mesh;
  private readonly blur: Mesh;
  private readonly addedBlur: Mesh;

  constructor(private readonly gpu: Gpu) {
    const { uniforms } = this;
    this.lamps = gpu.fullScreen(lampsShader, { uniforms });
    this.blur = gpu.fullScreen(blurShader, { uniforms });
    this.addedBlur = gpu.fullScreen(blurShader, { uniforms, ...ADDITIVE });
  }

  /** `area` is the part of `into` that the picture of cars covers. The rest is left dark. */
  pickLamps(cars: WebGLRenderTarget, into: WebGLRenderTarget, gain = 1, area = WHOLE_TARGET): void {
    this.gpu.clear(into);
    this.stepDiagonally(0.25 / (into.width * area.width), 0.25 / (into.height * area.height));
    this.run(this.lamps, cars, into, gain, area);
  }

  shrink(from: WebGLRenderTarget, into: WebGLRenderTarget, gain: number): void {
    this.stepDiagonally(1 / from.width, 1 / from.height);
    this.run(this.blur, from, into, gain);
  }

  addEnlarged(from: WebGLRenderTarget, into: WebGLRenderTarget): void {
    this.stepDiagonally(0.7 / from.width, 0.7 / from.height);
    this.run(this.addedBlur, from, into);
  }

  /** `reach` is a share of the target's height. */
  smearVertically(from: WebGLRenderTarget, into: WebGLRenderTarget, reach: number): void {
    const sideways = (0.3 + SMEAR_WIDENING * reach * from.height) / from.width;
    this.uniforms.steps.value.set(-sideways / 3, reach, sideways, reach / 3);
    this.run(this.blur, from, into);
  }

  private stepDiagonally(x: number, y: number): void {
    this.uniforms.steps.value.set(x, y, x, -y);
  }

  private run(
    filter: Mesh,
    from: WebGLRenderTarget,
    into: WebGLRenderTarget,
    gain = 1,
    area = WHOLE_TARGET,
  ): void {
    this.uniforms.area.value = area;
    this.uniforms.source.value = from.texture;
    this.uniforms.gain.value = gain;
    this.gpu.draw(filter, into);
  }
}
