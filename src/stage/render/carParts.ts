import { BufferAttribute, InstancedBufferGeometry } from 'three';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import { SURFACES, type CarGeometry, type CarMesh } from '../cars/carMesh';
import { CAR_RECORD, TEXEL_FLOATS } from '../fleet/carRecord';
import { MATT_SURFACES } from '../shaders/car';

/** The lamps are in `gloss` too. */
export type CarParts = Record<'gloss' | 'matt' | 'glass' | 'lamps', CarPart>;

function colouringTexel(surface: number, channel: number): number {
  switch (surface) {
    case SURFACES.lamp:
      return CAR_RECORD.state + Math.floor(channel / TEXEL_FLOATS);
    case SURFACES.zone:
      return CAR_RECORD.zones + (channel - CHANNEL_NUMBERS.display_red) / 3;
    case SURFACES.portLight:
      return CAR_RECORD.portLight;
    default:
      return CAR_RECORD.paint;
  }
}

function attributesOf({ positions, normals, tints, surfaces, channels, joints }: CarGeometry) {
  const wiring = new BufferAttribute(new Float32Array(4 * surfaces.length), 4);
  surfaces.forEach((surface, vertex) => {
    const texel = colouringTexel(surface, channels[vertex]);
    wiring.setXYZW(vertex, surface, joints[vertex], texel, channels[vertex] % TEXEL_FLOATS);
  });
  return {
    position: new BufferAttribute(positions, 3),
    normal: new BufferAttribute(normals, 3),
    tint: new BufferAttribute(tints, 3),
    wiring,
  };
}

/** The triangles of a body that one call draws. */
export class CarPart {
  readonly geometry = new InstancedBufferGeometry();
  /** One for each triangle, for `keepMarked`. */
  readonly marks: Uint8Array;
  private readonly drawn: BufferAttribute;

  constructor(
    readonly vertices: CarGeometry,
    readonly indices: Uint32Array,
    attributes: Record<string, BufferAttribute>,
  ) {
    this.marks = new Uint8Array(indices.length / 3);
    this.drawn = new BufferAttribute(indices.slice(), 1);
    this.geometry.setIndex(this.drawn);
    for (const [name, attribute] of Object.entries(attributes))
      this.geometry.setAttribute(name, attribute);
  }

  get isGlass(): boolean {
    return this.vertices.surfaces[0] === SURFACES.glass;
  }

  keepAll(): void {
    this.marks.fill(1);
    this.keepMarked();
  }

  keepMarked(): void {
    const { indices, marks } = this;
    const kept = this.drawn.array;
    let count = 0;
    for (let triangle = 0; triangle < marks.length; triangle++) {
      if (!marks[triangle]) continue;
      for (let corner = 0; corner < 3; corner++) kept[count++] = indices[3 * triangle + corner];
    }
    this.drawn.needsUpdate = true;
    this.geometry.setDrawRange(0, count);
  }
}

/** A body's triangles, sorted by the shader that draws them. */
export function carParts({ opaque, glass }: CarMesh): CarParts {
  const attributes = attributesOf(opaque);
  // The corners of a triangle share one surface.
  const part = (has: (surface: number) => boolean) =>
    new CarPart(
      opaque,
      opaque.indices.filter((vertex) => has(opaque.surfaces[vertex])),
      attributes,
    );
  return {
    gloss: part((surface) => !MATT_SURFACES.includes(surface)),
    matt: part((surface) => MATT_SURFACES.includes(surface)),
    glass: new CarPart(glass, glass.indices, attributesOf(glass)),
    lamps: part((surface) => surface === SURFACES.lamp),
  };
}
