import { BackSide, BoxGeometry, PlaneGeometry, Uniform, type WebGLRenderTarget } from 'three';
import { clamp, lerp, range } from '@/engine/math/numbers';
import { smoothstep } from '../easing';
import type { Formation } from '../fleet/formation';
import { resized, type Size } from '../quality';
import { beamShader, flareShader } from '../shaders/lights';
import type { Crop } from './crop';
import type { Filters } from './filters';
import type { Gpu } from './gpu';
import { LightInstances } from './lightInstances';
import type { ViewUniforms } from './viewUniforms';

const MAX_LEVELS = 8;
/** The pyramid ends at about this size, so bloom is as wide in a small picture as in a large one. */
const SMALLEST_SIDE = 10;
/** Distant lamps are specks, so they get more of it. */
const BLOOM_GAIN = { near: 1.8, far: 4.5, nearM: 4, farM: 25 };
/** Bloom thins out over this far round a lamp, or it would veil a whole fleet. */
const BLOOM_FADE = { fromM: 0.08, toM: 0.6, carry: 0.55 };
/** Haze joins the pyramid here, and is smoothed on the way up with the bloom. */
const HAZE_LEVEL = 1;
const HAZE_DENSITY = 0.07;
const HAZE_PERIOD_MS = 60_000;

/** Draws the light in the air: bloom round the lamps, and their beams in the haze. */
export class GlowLayer {
  readonly picture: WebGLRenderTarget;
  private readonly levels: readonly WebGLRenderTarget[];
  private levelCount = MAX_LEVELS;
  private readonly hazeDensity = new Uniform(0);
  private readonly hazePhase = new Uniform(0);
  private readonly beams: LightInstances;
  private readonly flares: LightInstances;

  constructor(
    private readonly gpu: Gpu,
    private readonly filters: Filters,
    private readonly view: ViewUniforms,
    private readonly cars: Crop,
  ) {
    this.levels = range(MAX_LEVELS).map(() => gpu.lightTarget());
    this.picture = this.levels[0];
    const { hazeDensity, hazePhase } = this;
    const uniforms = {
      ...view,
      hazeDensity,
      hazePhase,
      carDepth: new Uniform(cars.target.depthTexture),
      carArea: cars.area,
    };
    // Far faces are still in view when the camera stands inside a beam.
    this.beams = new LightInstances(gpu, new BoxGeometry(2, 2, 2), beamShader, {
      uniforms,
      side: BackSide,
    });
    this.flares = new LightInstances(gpu, new PlaneGeometry(2, 2), flareShader, { uniforms });
  }

  place(formation: Formation): void {
    this.beams.place(formation);
    this.flares.place(formation);
    // Thinner air for more cars, or a large fleet would vanish in its own glare.
    this.hazeDensity.value = HAZE_DENSITY / Math.max(1, formation.cars.length) ** 0.15;
  }

  resize(size: Size): void {
    const halvings = Math.log2(Math.sqrt(size.width * size.height) / SMALLEST_SIDE);
    this.levelCount = clamp(Math.round(halvings) + 1, HAZE_LEVEL + 1, MAX_LEVELS);
    this.levels.forEach((level, index) => {
      const { width, height } = resized(size, 2 ** -index);
      level.setSize(width, height);
    });
  }

  draw(atMs: number): void {
    const { filters, levels, levelCount } = this;
    const pictureHeightM = 1 / this.view.heightsPerMetre.value;
    const distance = smoothstep(BLOOM_GAIN.nearM, BLOOM_GAIN.farM, pictureHeightM);
    const gain = lerp(BLOOM_GAIN.near, BLOOM_GAIN.far, distance);
    filters.pickLamps(this.cars.target, levels[0], gain, this.cars.area.value);
    for (let level = 1; level < levelCount; level++) {
      const texelM = pictureHeightM / levels[level].height;
      const carry = lerp(1, BLOOM_FADE.carry, smoothstep(BLOOM_FADE.fromM, BLOOM_FADE.toM, texelM));
      filters.shrink(levels[level - 1], levels[level], carry);
    }

    this.hazePhase.value = (2 * Math.PI * (atMs % HAZE_PERIOD_MS)) / HAZE_PERIOD_MS;
    this.beams.draw(levels[HAZE_LEVEL]);
    this.flares.draw(levels[0]);

    for (let level = levelCount - 1; level > 0; level--)
      filters.addEnlarged(levels[level], levels[level - 1]);
  }
}
