import { useNavigationContainerRef } from 'expo-router';
import { action, observable } from 'mobx';
import { openApp, type App } from '@/core/app';
import { problemOf, type Problem } from '@/core/failure';
import { createMedia } from '@/platform/media/mediaEngine';
import { openPlatform } from '@/platform/openPlatform';
import { createFilmer } from '@/platform/video/filmer';

interface Outcome {
  readonly app?: App;
  readonly problem?: Problem;
}

function launch() {
  const media = createMedia();
  const filmer = createFilmer();
  const outcome = observable.box<Outcome>({}, { deep: false });
  const reach = action((reached: Outcome) => outcome.set(reached));
  const engines = { media: media.engine, video: filmer.renderer };
  openPlatform(engines, () => reach({ problem: { kind: 'open_elsewhere' } }))
    .then(openApp)
    .then((app) => reach({ app }))
    .catch((error: unknown) => reach({ problem: problemOf(error) }));
  return { media, filmer, outcome };
}

const launches = new WeakMap<object, ReturnType<typeof launch>>();

/**
 * Opens the app once for each router. The root layout cannot hold it: the router mounts that anew
 * when a browser goes back to a page from before a reload, and the library is then open already.
 */
export function useLaunch() {
  const router = useNavigationContainerRef();
  const launched = launches.get(router) ?? launch();
  launches.set(router, launched);
  return launched;
}
