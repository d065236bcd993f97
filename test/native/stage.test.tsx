import { act, render } from '@testing-library/react-native';
import type { StageShow } from '@/core/ports/stage';
import { simulated } from '@/core/preview/simulatedShow';
import { singleCar } from '@/engine/show/fleet';
import { remoteSource } from '@/platform/bridge/bytesOverJson';
import { unpackShow } from '@/platform/stage/packedShow';
import { RelayedClock } from '@/platform/stage/relayedClock';
import StagePage from '@/platform/stage/StagePage';
import { StageView } from '@/platform/stage/StageView';

// The page's own half is tested in a browser.
jest.mock('@/platform/stage/StagePage', () => jest.fn(() => null));

const pageProps = () => jest.mocked(StagePage).mock.lastCall![0];

function showWithSeed(seed: number): StageShow {
  const channels = new Map([['brake', Uint8Array.of(0, 10, 255)] as const]);
  return {
    timeline: { frameMs: 20, frameCount: 3, channels },
    music: { sections: [], phrasesMs: [0, 40] },
    seed,
  };
}

function stage(show: StageShow, clock = new RelayedClock()) {
  const scene = {
    fleet: singleCar('y'),
    paint: 'red',
    camera: 'auto',
    cameraResets: 0,
    isMotionReduced: false,
  } as const;
  return (
    <StageView
      {...{ show: simulated(show), scene, clock }}
      isInteractive
      accessibilityLabel="Stage"
      onReady={jest.fn()}
      onUnsupported={jest.fn()}
    />
  );
}

async function pull({ showId, showBytes }: ReturnType<typeof pageProps>): Promise<StageShow> {
  const source = remoteSource(showBytes, (offset, length) =>
    pageProps().readShow(showId, offset, length),
  );
  return unpackShow(await source.read(0, showBytes));
}

test('the page can pull the present show, and never bytes of a replaced one', async () => {
  const { rerender } = render(stage(showWithSeed(1)));
  const first = pageProps();
  expect(await pull(first)).toEqual(showWithSeed(1));

  rerender(stage(showWithSeed(2)));
  expect(await pull(pageProps())).toEqual(showWithSeed(2));
  await expect(pull(first)).rejects.toThrow('replaced');
});

test('the clock goes by ref once the page listens, without a render', () => {
  const clock = new RelayedClock();
  const [early, late] = [5, 9].map((positionMs) => ({ positionMs, isPlaying: true, readAtMs: 1 }));
  render(stage(showWithSeed(1), clock));
  const props = pageProps();
  clock.relay(early);

  const setClock = jest.fn();
  Object.assign(props.ref!, { current: { setClock } });
  props.onListening();
  clock.relay(late);
  expect(setClock.mock.calls).toEqual([[early], [late]]);
  expect(pageProps()).toBe(props);
});

test('a web view whose renderer has died is replaced', async () => {
  render(stage(showWithSeed(1)));
  const dead = pageProps();
  act(() => (dead.dom as { onRenderProcessGone(): void }).onRenderProcessGone());
  expect(pageProps().ref).not.toBe(dead.ref);
  expect(await pull(pageProps())).toEqual(showWithSeed(1));
});
