import type { Analysis } from '@/engine/analysis/analysis';
import type { CarModel } from '@/engine/cars/bodies';
import type { ChannelId } from '@/engine/cars/channels';
import type { Fleet } from '@/engine/show/fleet';
import type { Timeline } from '@/engine/show/timeline';
import type { Simulator } from '@/engine/simulation/simulator';
import type { Cut } from '@/engine/video/cut';
import type { VideoAspect } from '@/engine/video/format';

export const CAMERA_VIEWS = ['auto', 'front', 'side', 'rear'] as const;
export type CameraView = (typeof CAMERA_VIEWS)[number];

/** In sRGB. The truck is bare steel whatever is chosen. */
export const PAINTS = {
  white: '#e9e9e6',
  silver: '#9a9ea4',
  grey: '#4a4d52',
  black: '#111114',
  blue: '#1c3f8f',
  red: '#a3121c',
} as const;
export type Paint = keyof typeof PAINTS;
export const PAINT_NAMES = Object.keys(PAINTS) as Paint[];

/** What the stage plays. */
export interface StageShow {
  readonly timeline: Timeline;
  /** In the show's own time. The automatic camera follows it. */
  readonly music: Pick<Analysis, 'sections' | 'phrasesMs'>;
  readonly seed: number;
}

/** The stage and the indicators share one, so that a body is simulated once, when first asked for. */
export interface SimulatedShow extends StageShow {
  readonly simulatorOf: (model: CarModel) => Simulator;
}

/** What a video's camera is directed for. */
export interface Filming {
  readonly aspect: VideoAspect;
  readonly cut: Cut;
}

/** What stands on the stage and how it is seen. Small and plain JSON. */
export interface StageScene {
  readonly fleet: Fleet;
  /** The first car's; the rest of a fleet take the other paints in turn. */
  readonly paint: Paint;
  readonly camera: CameraView;
  /** Raise it to undo the user's orbit and zoom. */
  readonly cameraResets: number;
  readonly isMotionReduced: boolean;
  /** The editor's selected rows: the lamps and moving parts to point out on the car. */
  readonly highlighted?: readonly ChannelId[];
  /** Replaces `camera` with a video's. It needs at least one car, and a picture of its shape. */
  readonly filming?: Filming;
}

/** Where the show was at one moment. While it plays, it has moved on by the time since. */
export interface ClockReading {
  readonly positionMs: number;
  readonly isPlaying: boolean;
  /** On `Date.now()`'s scale, which a phone's web view shares with the app. */
  readonly readAtMs: number;
}

export interface ShowClock {
  read(): ClockReading;
  /** Calls back on play, pause and seek, and a few times a second in between. */
  subscribe(listener: (reading: ClockReading) => void): () => void;
}

export function positionAt(reading: ClockReading, nowMs: number): number {
  return reading.positionMs + (reading.isPlaying ? nowMs - reading.readAtMs : 0);
}

/** The stage as a React Native view, which fills its parent. */
export interface StageViewProps {
  readonly show: SimulatedShow;
  readonly scene: StageScene;
  readonly clock: ShowClock;
  /** Dragging orbits; pinching, the wheel and the keyboard zoom. */
  readonly isInteractive: boolean;
  readonly accessibilityLabel: string;
  /** The first frame is on screen. */
  readonly onReady: () => void;
  /** The device lacks something that the stage needs, such as "WebGL 2". */
  readonly onUnsupported: (feature: string) => void;
}
