import type { MeshDetail } from '../carMesh';

/** How many strips of skin go round each end, along the side, and from the sill to the top. */
export interface ShellGrid {
  readonly end: number;
  readonly side: number;
  readonly up: number;
}

export interface Resolution {
  readonly skin: ShellGrid;
  readonly lining: ShellGrid;
  /** How far an outline's straight segments may stray from its curve, in metres. */
  readonly tolerance: number;
  /** The step between stacked patches. Coarse meshes are seen from afar, where depth is coarse. */
  readonly layerHeight: number;
  readonly wheelSegments: number;
  /** Along each edge of a seat, a mirror or another rounded block. */
  readonly blockSegments: number;
  /** Panel gaps, fixed handles, the depth of intakes: whatever is lost in a fleet. */
  readonly hasFineParts: boolean;
  /** The thickness of doors and spokes: whatever is lost on a small screen. */
  readonly hasCloseUpParts: boolean;
}

export const RESOLUTIONS: Record<MeshDetail, Resolution> = {
  low: {
    skin: { end: 4, side: 7, up: 9 },
    lining: { end: 2, side: 4, up: 4 },
    tolerance: 0.02,
    layerHeight: 0.005,
    wheelSegments: 12,
    blockSegments: 1,
    hasFineParts: false,
    hasCloseUpParts: false,
  },
  medium: {
    skin: { end: 10, side: 18, up: 21 },
    lining: { end: 2, side: 6, up: 6 },
    tolerance: 0.004,
    layerHeight: 0.0025,
    wheelSegments: 20,
    blockSegments: 2,
    hasFineParts: true,
    hasCloseUpParts: false,
  },
  high: {
    skin: { end: 20, side: 32, up: 42 },
    lining: { end: 4, side: 10, up: 10 },
    tolerance: 0.001,
    layerHeight: 0.0015,
    wheelSegments: 40,
    blockSegments: 4,
    hasFineParts: true,
    hasCloseUpParts: true,
  },
};
