import type { Timeline } from '@/engine/show/timeline';
import { useApp } from '../shell/useApp';
import { useSingleAttempt } from '../shell/useAttempt';

export interface SongPurpose {
  /** The finished sequence that the song goes with, where no show is to be generated. */
  readonly sequence?: Timeline;
  readonly onBegun?: () => void;
}

/** Opens the system's picker, and starts on the song that the user chooses. */
export function useChooseSong({ sequence, onBegun }: SongPurpose): () => void {
  const { platform, newShow } = useApp();
  const { run } = useSingleAttempt();
  return () =>
    run(async () => {
      const file = await platform.picker.file('song');
      if (!file) return;
      void newShow.begin(file, sequence);
      onBegun?.();
    });
}
