import { router } from 'expo-router';

export type ShowScreen = 'setup' | 'fleet' | 'present' | 'export' | 'edit' | 'video';

export function showPath(id: string, screen?: ShowScreen): string {
  return `/show/${encodeURIComponent(id)}${screen ? `/${screen}` : ''}`;
}

/** A screen that was opened by a link has nothing behind it, and goes to `parentPath` instead. */
export function goBack(parentPath = '/'): void {
  if (router.canGoBack()) router.back();
  else router.replace(parentPath);
}

export function toLibrary(): void {
  router.dismissTo('/');
}

/** Each step towards a new show takes the place of the one before, so Back leaves them all. */
export function toAnalysis(): void {
  router.replace('/analysis');
}
