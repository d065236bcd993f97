import { expect, test as base, type Page } from '@playwright/test';
import { serve } from '../../scripts/serve';
import { encode, groove } from './songFiles';

export interface Upload {
  name: string;
  bytes: Uint8Array;
}

let cachedSong: Upload | undefined;

/** Twenty seconds with a steady beat, tagged "Night Drive". */
export function testSong(): Upload {
  const tagged = { 'song.mp3': '-metadata title=Night\u00a0Drive -metadata artist=Synthesised' };
  return (cachedSong ??= { name: 'track01.mp3', bytes: encode(groove(20), tagged)['song.mp3'] });
}

const SKIP_DRAWING = `for (const draw of ['drawArrays', 'drawElements', 'drawArraysInstanced', 'drawElementsInstanced'])
  WebGL2RenderingContext.prototype[draw] = () => {}`;

/** The web app, used as a person uses it: by roles and the words on the screen. */
export class AppPage {
  constructor(
    readonly page: Page,
    readonly url: string,
    readonly stopServer = () => {},
  ) {}

  /** The system's folder picker cannot be driven, so it "picks" a folder of the browser's own storage. */
  async start(): Promise<void> {
    await this.page.addInitScript(`window.showDirectoryPicker = async () =>
      (await navigator.storage.getDirectory()).getDirectoryHandle(window.pickedFolder ?? 'USB', { create: true })`);
    await this.toLibrary();
  }

  /** Loads the app afresh. */
  async toLibrary(): Promise<void> {
    await this.page.goto(this.url);
    await this.page.getByRole('heading', { level: 1 }).waitFor();
  }

  button(name: string | RegExp) {
    return this.page.getByRole('button', { name, exact: true });
  }

  field(name: string) {
    return this.page.getByRole('textbox', { name, exact: true });
  }

  /** Screens behind the current one stay in the page, hidden. */
  text(text: string | RegExp) {
    return this.page.getByText(text).filter({ visible: true });
  }

  async pick(buttonName: string | RegExp, file: Upload | string): Promise<void> {
    const choosing = this.page.waitForEvent('filechooser');
    await this.button(buttonName).click();
    await (
      await choosing
    ).setFiles(
      typeof file === 'string'
        ? file
        : { name: file.name, mimeType: '', buffer: Buffer.from(file.bytes) },
    );
  }

  async drop({ name, bytes }: Upload, whileOver?: () => Promise<void>): Promise<void> {
    const dataTransfer = await this.page.evaluateHandle(`{
      const transfer = new DataTransfer();
      transfer.items.add(new File([Uint8Array.fromBase64('${Buffer.from(bytes).toString('base64')}')], ${JSON.stringify(name)}));
      transfer;
    }`);
    await this.page.dispatchEvent('body', 'dragover', { dataTransfer });
    await whileOver?.();
    await this.page.dispatchEvent('body', 'drop', { dataTransfer });
  }

  /** From the Library as far as the analysis. */
  async importSong(song: Upload | string = testSong()): Promise<void> {
    await this.button('New Show').click();
    await this.pick('Choose a song', song);
  }

  /** From the Library to the new show's preview. */
  async makeShow({
    song = testSong() as Upload | string,
    car = '',
    seed = 42,
    turnOn = [] as string[],
  } = {}): Promise<void> {
    await this.importSong(song);
    await this.field('Seed').fill(`${seed}`);
    if (car) await this.page.getByRole('radio', { name: `${car},` }).click();
    for (const name of turnOn) await this.page.getByRole('switch', { name }).click();
    await this.button('Generate').click();
    await this.page.waitForURL(/\/show\//);
    await this.button('Reroll').waitFor();
  }

  /** From a preview. Gives what the drive then holds. */
  async saveToDrive(drive = 'USB', names?: RegExp): Promise<Record<string, Buffer>> {
    await this.page.evaluate(`window.pickedFolder = ${JSON.stringify(drive)}`);
    await this.button('Export').click();
    await this.button('Save to drive').click();
    await this.text('Saved and checked').waitFor();
    return this.filesIn(drive, names);
  }

  /** Keeps an analysis or an export from ending until the returned function is called. */
  async holdWorkers(): Promise<() => Promise<void>> {
    await this.page.evaluate(`{
      const { postMessage } = Worker.prototype;
      const held = [];
      Worker.prototype.postMessage = function (...message) {
        held.push(() => this.postMessage(...message));
      };
      void (window.releaseWorkers = () => {
        Worker.prototype.postMessage = postMessage;
        for (const send of held) send();
      });
    }`);
    return () => this.page.evaluate('releaseWorkers()');
  }

  /** The files in a folder of the browser's storage, by path. */
  async filesIn(folder: string, names = /./): Promise<Record<string, Buffer>> {
    const files: [string, string][] = await this.page.evaluate(`(async () => {
      const found = [];
      const walk = async (handle, prefix) => {
        for await (const [name, entry] of handle.entries()) {
          if (entry.kind === 'directory') await walk(entry, prefix + name + '/');
          else if (${names}.test(name)) found.push([prefix + name, new Uint8Array(await (await entry.getFile()).arrayBuffer()).toBase64()]);
        }
      };
      await walk(await (await navigator.storage.getDirectory()).getDirectoryHandle(${JSON.stringify(folder)}, { create: true }), '');
      return found;
    })()`);
    return Object.fromEntries(
      files.sort().map(([path, base64]) => [path, Buffer.from(base64, 'base64')]),
    );
  }

  /** Waits until a folder holds this many files, since the app clears up in the background. */
  async expectFileCount(folder: string, count: number): Promise<void> {
    await expect(async () =>
      expect(Object.keys(await this.filesIn(folder))).toHaveLength(count),
    ).toPass({ timeout: 30_000 });
  }

  /** Presses the waveform `x` points in, and waits for the stage to follow. */
  async scrubTo(x: number): Promise<void> {
    const stage = await this.stillStage();
    const before = await stage.getAttribute('data-time-ms');
    await this.page
      .getByRole('slider', { name: 'Position in the song' })
      .click({ position: { x, y: 20 } });
    await expect(stage).not.toHaveAttribute('data-time-ms', before!);
  }

  /** The stage, once its paused frame has been drawn at its best. */
  async stillStage() {
    const stage = this.page.locator('canvas[data-quality=still]');
    await stage.waitFor();
    return stage;
  }
}

interface Options {
  build: 'web' | 'web-unlocked';
  /** Drawing the car is most of a test's cost where there is no GPU. */
  drawsStage: boolean;
}

/** Gives a test the app on an empty library, and fails it on any uncaught error. */
export const test = base.extend<Options & { app: AppPage }>({
  build: ['web', { option: true }],
  drawsStage: [true, { option: true }],
  async app({ page, build, drawsStage }, run) {
    if (!drawsStage) await page.context().addInitScript(SKIP_DRAWING);
    const server = await serve(`dist/${build}`, 0);
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.stack ?? error.message));
    const app = new AppPage(page, server.url, server.close);
    await app.start();
    await run(app);
    server.close();
    expect(errors).toEqual([]);
  },
});

export const TABLET = { viewport: { width: 1024, height: 768 } };
export const DESKTOP = { viewport: { width: 1440, height: 900 } };

/** For tests that look neither at the stage's picture nor at the offline cache. */
export const WORDS_ONLY = { drawsStage: false, serviceWorkers: 'block' } as const;
