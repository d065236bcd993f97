import type { Page } from '@playwright/test';
import { build } from 'esbuild';
import type { bytesSource } from '@/core/bytesSource';
import type { MediaEngine } from '@/core/ports/media';
import type { generateShow } from '@/engine/choreography/generate';
import type { fseqPieces } from '@/engine/fseq/writer';
import { PageBridge } from '@/platform/media/pageBridge';
import { remoteEngine } from '@/platform/media/remoteEngine';
import { findDomPage, openDomPage } from './domPage';

/** A native export's media page, with the app's own end of the bridge running in this process. */
export async function openPhoneMedia(page: Page, exportFolder: string) {
  const bridge = new PageBridge();
  const dom = await openDomPage(
    page,
    findDomPage(exportFolder, 'createMediaEngine'),
    bridge.actions,
  );
  return { dom, engine: remoteEngine(bridge.runJob) };
}

interface WebMedia {
  readonly engine: MediaEngine;
  readonly bytesSource: typeof bytesSource;
  readonly generateShow: typeof generateShow;
  readonly fseqPieces: typeof fseqPieces;
  readonly song: Uint8Array;
}

const WEB_MEDIA = `
  import { createMedia } from '@/platform/media/mediaEngine.web';
  export { bytesSource } from '@/core/bytesSource';
  export { generateShow } from '@/engine/choreography/generate';
  export { fseqPieces } from '@/engine/fseq/writer';
  export const { engine } = createMedia();
  export const song = new Uint8Array(await (await fetch('/song')).arrayBuffer());`;

async function script(contents: string) {
  const stdin = { contents, resolveDir: process.cwd() };
  const built = await build({
    stdin,
    bundle: true,
    format: 'esm',
    write: false,
    tsconfig: 'tsconfig.json',
  });
  return { contentType: 'text/javascript', body: built.outputFiles[0].text };
}

const bundleScripts = async () => ({
  '/media.js': await script(WEB_MEDIA),
  '/engine.worker': await script(`import '@/platform/media/engine.worker';`),
  '/piece.worker': await script(`import '@/platform/media/piece.worker';`),
});

let scripts: ReturnType<typeof bundleScripts> | undefined;

/** The web's media engine and its Workers with no screens around them, and a song in the page. */
export async function openWebMedia(page: Page, song: Uint8Array) {
  const responses: Record<string, { contentType?: string; body: string | Buffer }> = {
    '/': { contentType: 'text/html', body: '<!doctype html>' },
    '/song': { body: Buffer.from(song) },
    ...(await (scripts ??= bundleScripts())),
  };
  await page.route('**', (route) =>
    route.fulfill(responses[new URL(route.request().url()).pathname]),
  );
  await page.goto('http://localhost/');
  return page.evaluateHandle<WebMedia>(`import('/media.js')`);
}
