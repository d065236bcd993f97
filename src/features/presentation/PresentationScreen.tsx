import { Stack } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { observer } from 'mobx-react-lite';
import { useEffect, useRef } from 'react';
import { AppState } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { carCount } from '@/engine/show/fleet';
import { windowControls } from '@/platform/windowControls';
import { Column } from '@/ui/Stack';
import { usePageTitle } from '../shell/Header';
import { goBack, showPath } from '../shell/navigation';
import { useAttempt } from '../shell/useAttempt';
import { useKeys } from '../shell/useKeys';
import { useScreenAwake } from '../shell/useScreenAwake';
import { useShowTitle } from '../show/names';
import { ShowStage } from '../show/ShowStage';
import { usePlay } from '../show/usePlay';
import type { ShowProps } from '../show/WithShow';
import { HoldToExit } from './HoldToExit';

const EDGE_TO_EDGE = {
  gestureEnabled: false,
  autoHideHomeIndicator: true,
  navigationBarHidden: true,
};

export const PresentationScreen = observer(function PresentationScreen({ show }: ShowProps) {
  const { playback, fleet } = show;
  const attempt = useAttempt();
  const play = usePlay(playback);
  usePageTitle(useShowTitle(show));
  useScreenAwake();

  // Escape arrives both as a key and as the end of full screen, and leaving declines the notice.
  const hasLeft = useRef(false);
  const leave = useLatestCallback(() => {
    if (!hasLeft.current) goBack(showPath(show.id, 'fleet'));
    hasLeft.current = true;
  });
  const start = useLatestCallback(() =>
    attempt(play().then((isPlaying) => (isPlaying ? undefined : leave()))),
  );
  useKeys({ Escape: leave });

  useEffect(() => {
    hasLeft.current = false;
    const exitFullScreen = windowControls.enterFullScreen(leave);
    const watch = AppState.addEventListener('change', (state) => {
      if (state === 'active') start();
    });
    playback.setLoop({ startMs: 0, endMs: Infinity });
    playback.seek(0);
    start();
    return () => {
      hasLeft.current = true;
      watch.remove();
      exitFullScreen();
      playback.setLoop(null);
    };
  }, [playback, leave, start]);

  return (
    <Column role="main" fills>
      <Stack.Screen options={EDGE_TO_EDGE} />
      <StatusBar hidden />
      <ShowStage show={show} fleet={carCount(fleet) > 0 ? fleet : undefined} isInteractive={false}>
        {/* A call or a lost speaker pauses the song, and there is no play button here. */}
        <HoldToExit isPlaying={playback.isPlaying} onTap={start} onExit={leave} />
      </ShowStage>
    </Column>
  );
});
