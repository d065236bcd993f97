import { useWindowDimensions } from 'react-native';

export type Layout = 'phone' | 'tablet' | 'desktop';

const MIN_TABLET = { width: 720, height: 500 };
const MIN_DESKTOP_WIDTH = 1200;
const MIN_SIDEWAYS_WIDTH = 640;
const MIN_LARGE_FONT_SCALE = 1.3;

/** A phone on its side is still a phone. */
export function useLayout(): Layout {
  const { width, height } = useWindowDimensions();
  if (width < MIN_TABLET.width || height < MIN_TABLET.height) return 'phone';
  return width < MIN_DESKTOP_WIDTH ? 'tablet' : 'desktop';
}

export function useIsLandscape(): boolean {
  const { width, height } = useWindowDimensions();
  return width > height;
}

/** A phone on its side. Told by its width, as a keyboard can leave an upright one wider than tall. */
export function useIsSideways(): boolean {
  const { width } = useWindowDimensions();
  return useLayout() === 'phone' && width >= MIN_SIDEWAYS_WIDTH;
}

/** The system's text size is so far up that words need the room of pictures and of columns. */
export function useHasLargeText(): boolean {
  return useWindowDimensions().fontScale >= MIN_LARGE_FONT_SCALE;
}
