import { join } from 'node:path';
import type { Page } from '@playwright/test';
import { build, type OutputFile } from 'esbuild';
import { fromUint8Array } from 'js-base64';
import type { StageScene, StageShow } from '@/core/ports/stage';
import type { ChannelId } from '@/engine/cars/channels';
import type { Fleet } from '@/engine/show/fleet';
import { packShow } from '@/platform/stage/packedShow';
import { STILL_QUALITY, type Quality } from '@/stage/quality';
import type { Frame } from '@/stage/stageRenderer';

const HELD_SHOW = { frameMs: 20, frameCount: 1_500 };

let bundle: Promise<{ outputFiles: OutputFile[] }> | undefined;

/** Gives a blank page `window.stageKit`. */
export async function openStage(page: Page): Promise<void> {
  bundle ??= build({ entryPoints: [join(__dirname, 'inPage.ts')], bundle: true, write: false });
  const [{ text }] = (await bundle).outputFiles;
  // tsx wraps named functions in `__name`, also those that are sent to the page.
  await page.addScriptTag({ content: `window.__name = (named) => named;${text}` });
}

/** For `stageKit.showFrom`. */
export function showAsText(show: StageShow): string {
  return fromUint8Array(packShow(show));
}

/** Half a minute in which each of these channels holds one byte. */
export function heldShow(bytes: Iterable<readonly [ChannelId, number]>): StageShow {
  const channels = new Map(
    [...bytes].map(([id, byte]) => [id, new Uint8Array(HELD_SHOW.frameCount).fill(byte)]),
  );
  return { timeline: { ...HELD_SHOW, channels }, music: { sections: [], phrasesMs: [] }, seed: 0 };
}

export function sceneOf(fleet: Fleet, choices: Partial<StageScene> = {}): StageScene {
  return {
    fleet,
    paint: 'red',
    camera: 'auto',
    cameraResets: 0,
    isMotionReduced: false,
    ...choices,
  };
}

/** One frame as a PNG file, at the best quality unless another is given. */
export async function photograph(
  page: Page,
  { show, ...rest }: Omit<Frame, 'show' | 'quality'> & { show: StageShow; quality?: Quality },
): Promise<Buffer> {
  const url = await page.evaluate(
    ({ text, frame }) => {
      const renderer = window.stageKit.renderer();
      renderer.draw({ ...frame, show: window.stageKit.showFrom(text) });
      return renderer.gpu.renderer.domElement.toDataURL();
    },
    { text: showAsText(show), frame: { quality: STILL_QUALITY, ...rest } },
  );
  return Buffer.from(url.slice(url.indexOf(',') + 1), 'base64');
}
