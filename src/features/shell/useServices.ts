import { useEffect } from 'react';
import { AppState } from 'react-native';
import type { App } from '@/core/app';

/**
 * Keeps the app in touch with the sync folder and the store. A phone's timers and events stop in
 * the background, so it also syncs on the way out, and catches up with both on the way back.
 */
export function useServices(app: App | undefined): void {
  useEffect(() => {
    if (!app) return;
    const { sync, licence } = app;
    const stopSync = sync.start();
    const stopStore = licence.followStore();
    const watch = AppState.addEventListener('change', (state) => {
      void sync.visit();
      if (state === 'active') void licence.askStore();
    });
    return () => {
      watch.remove();
      stopStore?.();
      stopSync();
    };
  }, [app]);
}
