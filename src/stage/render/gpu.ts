import {
  Camera,
  CustomBlending,
  FloatType,
  GLSL3,
  HalfFloatType,
  Mesh,
  NoBlending,
  OneFactor,
  PlaneGeometry,
  RawShaderMaterial,
  WebGLRenderTarget,
  WebGLRenderer,
  type BufferGeometry,
  type Material,
  type Object3D,
  type RenderTargetOptions,
  type ShaderMaterialParameters,
  type TextureDataType,
} from 'three';
import { Failure } from '@/core/failure';
import type { Shader } from '../shaders/common';

export const ADDITIVE = {
  blending: CustomBlending,
  blendSrc: OneFactor,
  blendDst: OneFactor,
} as const;

/** The canvas only ever gets one flat pass. */
const CONTEXT_OPTIONS = { antialias: false, depth: false };
const FULL_FLOAT = ['EXT_color_buffer_float', 'EXT_float_blend', 'OES_texture_float_linear'];
const HALF_FLOAT = ['EXT_color_buffer_float', 'EXT_color_buffer_half_float'];

function isEmulated(gl: WebGL2RenderingContext): boolean {
  const names = gl.getExtension('WEBGL_debug_renderer_info');
  const name = String(gl.getParameter(names?.UNMASKED_RENDERER_WEBGL ?? gl.RENDERER));
  return /swiftshader|llvmpipe|software|basic render/i.test(name);
}

/** The shaders place everything themselves, so three.js cannot tell what is in view. */
export function unculledMesh<M extends Material>(geometry: BufferGeometry, material: M) {
  const mesh = new Mesh(geometry, material);
  mesh.frustumCulled = false;
  return mesh;
}

/** A canvas's GL context, and the owner of all that is made for it. */
export class Gpu {
  readonly gl: WebGL2RenderingContext;
  readonly renderer: WebGLRenderer;
  /** There is no GPU, and the processor draws. */
  readonly isEmulated: boolean;
  private readonly lightType: TextureDataType;
  private readonly owned: { dispose(): void }[] = [];
  private readonly unusedCamera = new Camera();
  private readonly screen = this.own(new PlaneGeometry().translate(0.5, 0.5, 0));

  /** Throws a `Failure` that names what the device lacks. */
  constructor(canvas: HTMLCanvasElement | OffscreenCanvas) {
    const gl = canvas.getContext('webgl2', CONTEXT_OPTIONS) as WebGL2RenderingContext | null;
    if (!gl) throw new Failure({ kind: 'feature_missing', feature: 'WebGL 2' });
    const has = (extension: string) => gl.getExtension(extension) !== null;
    if (!HALF_FLOAT.some(has))
      throw new Failure({ kind: 'feature_missing', feature: 'WebGL float colour buffers' });

    this.gl = gl;
    this.isEmulated = isEmulated(gl);
    // A processor reads and writes full floats three times as fast as half floats.
    this.lightType = this.isEmulated && FULL_FLOAT.every(has) ? FloatType : HalfFloatType;
    this.renderer = new WebGLRenderer({ canvas, context: gl });
    this.renderer.autoClear = false;
    this.renderer.sortObjects = false;
    this.renderer.setClearColor(0, 0);
    // Otherwise three.js would later delete the lost context's objects from the restored one.
    canvas.addEventListener('webglcontextlost', () => this.release());
  }

  own<T extends { dispose(): void }>(resource: T): T {
    this.owned.push(resource);
    return resource;
  }

  target(options: RenderTargetOptions): WebGLRenderTarget {
    return this.own(new WebGLRenderTarget(1, 1, options));
  }

  /** Holds linear light of any brightness. */
  lightTarget(): WebGLRenderTarget {
    return this.target({ type: this.lightType, depthBuffer: false });
  }

  material({ vertex, fragment }: Shader, options: ShaderMaterialParameters): RawShaderMaterial {
    const precision = 'precision highp float;\nprecision highp sampler2D;\n';
    return this.own(
      new RawShaderMaterial({
        glslVersion: GLSL3,
        vertexShader: precision + vertex,
        fragmentShader: precision + fragment,
        blending: NoBlending,
        depthTest: false,
        ...options,
      }),
    );
  }

  fullScreen(shader: Shader, options: ShaderMaterialParameters): Mesh {
    return unculledMesh(this.screen, this.material(shader, options));
  }

  /** Has the browser compile the shaders in the background, rather than one by one at first use. */
  compileAhead(): void {
    for (const resource of this.owned) {
      if (resource instanceof RawShaderMaterial)
        this.renderer.compile(new Mesh(this.screen, resource), this.unusedCamera);
    }
    this.gl.flush();
  }

  clear(target: WebGLRenderTarget): void {
    this.renderer.setRenderTarget(target);
    this.renderer.clear();
  }

  /** A null target is the canvas. */
  draw(object: Object3D, target: WebGLRenderTarget | null): void {
    this.renderer.setRenderTarget(target);
    this.renderer.render(object, this.unusedCamera);
  }

  dispose(): void {
    this.release();
    this.renderer.dispose();
    // Browsers allow a page few contexts, and are slow to collect the ones that it drops.
    if (!this.gl.isContextLost()) this.renderer.forceContextLoss();
  }

  /** three.js uploads a released resource again when it is next used. */
  private release(): void {
    for (const resource of this.owned) resource.dispose();
  }
}
