import { createHash } from 'node:crypto';
import { expect, test } from '@playwright/test';
import { bytesSource } from '@/core/bytesSource';
import { generateShow } from '@/engine/choreography/generate';
import { fseqPieces } from '@/engine/fseq/writer';
import { excerptOf } from '@/engine/show/excerpt';
import { DEFAULT_SETTINGS } from '@/engine/show/settings';
import { exportWav, nodeMediaEngine as node, problemFrom } from '../support/media';
import { openPhoneMedia, openWebMedia } from '../support/mediaPages';
import { encode, groove, samplesOfWav, scratched, signalToErrorDb } from '../support/songFiles';

const AAC = '-aac_coder fast -aac_pns 0';
const sha256 = (bytes: Uint8Array) => createHash('sha256').update(bytes).digest('hex');

let files: Record<string, Uint8Array>;
test.beforeAll(() => {
  files = encode(groove(26), {
    'song.mp3': '-ar 48000 -q:a 4 -metadata title=夜🎵',
    'aac.m4a': AAC,
    '48k.aac': `${AAC} -t 4 -ar 48000`,
    '22k.aac': `${AAC} -t 4 -ar 22050`,
    'surround.m4a': `${AAC} -t 4 -af pan=5.1|FL=FL|FC=FR|BR=FL`,
    'alac.m4a': '-t 4 -c:a alac -ar 96000',
    'song.wav': '-t 4 -c:a pcm_s24le',
  });
});

test.describe('in Workers', () => {
  test('the same mp3 and seed give the same bytes in Node and Chromium', async ({ page }) => {
    const plan = { excerpt: excerptOf(26_000, null), totalMs: 26_000 };
    const media = await openWebMedia(page, files['song.mp3']);
    expect(page.workers()).toEqual([]);
    const inChromium = await media.evaluate(
      async ({ engine, song, bytesSource, generateShow, fseqPieces }, [settings, plan]) => {
        const hashOf = async (parts: Uint8Array[]) =>
          engine.hash(bytesSource(new Uint8Array(await new Blob(parts).arrayBuffer())));
        const analysis = await engine.analyse(bytesSource(song));
        const wav: Uint8Array[] = [];
        await engine.writeWav(bytesSource(song), plan, {
          write: async (_, bytes) => void wav.push(bytes),
        });
        const fseq = [...fseqPieces(generateShow(analysis, settings).timeline)];
        return { analysis, fseq: await hashOf(fseq), wav: await hashOf(wav) };
      },
      [DEFAULT_SETTINGS, plan] as const,
    );

    const analysis = await node.analyse(bytesSource(files['song.mp3']));
    const { timeline } = generateShow(analysis, DEFAULT_SETTINGS);
    expect(inChromium).toEqual({
      analysis,
      fseq: sha256(Buffer.concat([...fseqPieces(timeline)])),
      wav: sha256(await exportWav(node, files['song.mp3'], 26_000)),
    });
  });

  for (const name of ['48k.aac', 'alac.m4a']) {
    test(`${name} is analysed`, async ({ page }) => {
      const media = await openWebMedia(page, files[name]);
      const { durationMs, key, tempoBpm } = await node.analyse(bytesSource(files[name]));
      expect(
        await media.evaluate(({ engine, song, bytesSource }) => engine.analyse(bytesSource(song))),
      ).toMatchObject({ durationMs, key, tempoBpm: expect.closeTo(tempoBpm, 0) });
    });
  }

  test('a browser that cannot decode AAC says what it lacks', async ({ page }) => {
    await page.addInitScript('delete window.OfflineAudioContext');
    const media = await openWebMedia(page, files['48k.aac']);
    const problem = await media.evaluate(({ engine, song, bytesSource }) =>
      engine.analyse(bytesSource(song)).catch((failure) => failure.problem),
    );
    expect(problem).toEqual({ kind: 'feature_missing', feature: 'Web Audio' });
  });

  test('a Worker that fails to load fails the job, and the next job starts afresh', async ({
    page,
  }) => {
    const media = await openWebMedia(page, files['song.wav']);
    await page.route('**/engine.worker', (route) => route.abort(), { times: 1 });
    const inspect = () =>
      media.evaluate(({ engine, song, bytesSource }) =>
        engine.inspect(bytesSource(song)).catch((failure) => failure.problem),
      );
    expect(await inspect()).toEqual({ kind: 'interrupted' });
    expect(await inspect()).toMatchObject({ format: 'wav' });
  });
});

test.describe("in the iOS export's page, from file://", () => {
  test('import and wav export cross the bridge in bounded pieces, with the bytes of Node', async ({
    page,
  }) => {
    const { engine, dom } = await openPhoneMedia(page, 'dist/ios');
    const requests: string[] = [];
    page.on('request', (request) => requests.push(request.url()));
    const song = bytesSource(files['song.mp3']);

    expect(await engine.inspect(song)).toMatchObject({ title: '夜🎵', durationMs: 26_000 });
    expect(await engine.hash(song)).toBe(sha256(files['song.mp3']));
    expect(JSON.stringify(await engine.analyse(song))).toBe(
      JSON.stringify(await node.analyse(song)),
    );
    expect(sha256(await exportWav(engine, files['song.mp3'], 26_000))).toBe(
      sha256(await exportWav(node, files['song.mp3'], 26_000)),
    );
    expect(dom.longestMessageLength).toBeLessThan(600_000);
    expect(requests).toEqual([]);
  });

  test('every format decodes as it does in Node, with no AudioDecoder', async ({ page }) => {
    await page.addInitScript('delete window.AudioDecoder');
    const { engine } = await openPhoneMedia(page, 'dist/ios');
    const cases = [
      ['aac.m4a', files['aac.m4a'], 60],
      ['a scratched aac.m4a', scratched(files['aac.m4a'], 0.3, 1_500), 12],
      ['48k.aac', files['48k.aac'], 60],
      ['22k.aac', files['22k.aac'], 30], // Each platform doubles this rate in its own way.
      ['surround.m4a', files['surround.m4a'], 60],
      ['alac.m4a', files['alac.m4a'], Infinity],
      ['song.wav', files['song.wav'], Infinity],
    ] as const;
    for (const [name, file, minDb] of cases) {
      const { durationMs } = await engine.inspect(bytesSource(file));
      const wavs = await Promise.all(
        [node, engine].map((host) => exportWav(host, file, durationMs)),
      );
      expect.soft(signalToErrorDb(...wavs.map(samplesOfWav)), name).toBeGreaterThanOrEqual(minDb);
    }
  });

  test('a cancel and a reload each end the running job, and the next one works', async ({
    page,
  }) => {
    const { engine } = await openPhoneMedia(page, 'dist/ios');
    const long = bytesSource(Buffer.concat(Array(70).fill(files['song.mp3'])));
    function analyseUntil(disturb: () => unknown, signal?: AbortSignal) {
      let reports = 0;
      return problemFrom(
        engine.analyse(long, { signal, onProgress: () => ++reports === 3 && disturb() }),
      );
    }
    const controller = new AbortController();
    expect(await analyseUntil(() => controller.abort(), controller.signal)).toEqual({
      kind: 'cancelled',
    });
    expect(await analyseUntil(() => page.reload())).toEqual({ kind: 'interrupted' });
    expect(await engine.inspect(bytesSource(files['song.wav']))).toMatchObject({ format: 'wav' });
  });

  for (const [global, feature] of [
    ['WebAssembly', 'WebAssembly'],
    ['OfflineAudioContext', 'Web Audio'],
  ]) {
    test(`a web view without ${feature} says so`, async ({ page }) => {
      await page.addInitScript(`delete window.${global}`);
      const { engine } = await openPhoneMedia(page, 'dist/ios');
      const problem = await problemFrom(engine.analyse(bytesSource(files['48k.aac'])));
      expect(problem).toEqual({ kind: 'feature_missing', feature });
    });
  }
});
