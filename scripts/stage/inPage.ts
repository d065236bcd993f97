import { toUint8Array } from 'js-base64';
import { simulated } from '@/core/preview/simulatedShow';
import { unpackShow } from '@/platform/stage/packedShow';
import { RelayedClock } from '@/platform/stage/relayedClock';
import { LiveStage } from '@/stage/live/liveStage';
import { StageRenderer } from '@/stage/stageRenderer';

// The stage without the app round it, for pictures, tests and benchmarks. See openStage.ts.

let renderer: StageRenderer | undefined;

const stageKit = {
  LiveStage,
  RelayedClock,
  showFrom: (base64: string) => simulated(unpackShow(toUint8Array(base64))),
  renderer: () => (renderer ??= new StageRenderer(document.createElement('canvas'))),
};

declare global {
  interface Window {
    stageKit: typeof stageKit;
  }
}

window.stageKit = stageKit;
