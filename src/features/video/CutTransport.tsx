import { useIsFocused } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useEffect } from 'react';
import type { VideoSetup } from '@/core/video/videoSetup';
import { showTimeOf } from '@/engine/video/cut';
import { Transport } from '../show/Transport';
import { HighlightSlider } from './HighlightSlider';

/** Plays what the video will hold, over and over, and starts again whenever that changes. */
export const CutTransport = observer(function CutTransport({
  setup,
}: {
  readonly setup: VideoSetup;
}) {
  const { show, cut } = setup;
  const { playback } = show;
  const isFocused = useIsFocused();
  useEffect(() => {
    if (!isFocused) return;
    playback.setLoop(cut);
    playback.seek(showTimeOf(cut, 0));
    return () => playback.setLoop(null);
  }, [playback, cut, isFocused]);

  return (
    <Transport
      show={show}
      slider={setup.isHighlight ? <HighlightSlider setup={setup} /> : undefined}
    />
  );
});
