import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect } from 'react';
import useLatestCallback from 'use-latest-callback';
import { useMessages } from '@/i18n/useMessages';
import { guardLeaving } from '@/platform/video/guardLeaving';
import { useDialogs } from '@/ui/Dialogs';
import { useApp } from '../shell/useApp';

/** Gives up the video and then does `next`. If that would lose it, the user is asked first. */
export function useDiscardVideo(): (next?: () => void) => Promise<void> {
  const { video: words } = useMessages();
  const { videoMaker } = useApp();
  const { ask } = useDialogs();
  return async (next) => {
    const question = {
      title: words.discardTitle,
      message: videoMaker.isRendering ? words.discardUnfinished : words.discardUnsaved,
      answers: [{ value: true, label: words.discard, look: 'danger' as const }],
    };
    if (videoMaker.wouldLoseVideo && !(await ask(question))) return;
    videoMaker.dismiss();
    next?.();
  };
}

/** A video takes minutes to make, so a stray swipe back or a closed tab must not lose it. */
export function useKeepVideo(): void {
  const navigation = useNavigation();
  const { videoMaker } = useApp();
  const discard = useLatestCallback(useDiscardVideo());
  usePreventRemove(videoMaker.wouldLoseVideo, ({ data }) => {
    void discard(() => navigation.dispatch(data.action));
  });
  useEffect(
    () =>
      guardLeaving(
        () => videoMaker.wouldLoseVideo,
        (leave) => void discard(leave),
      ),
    [videoMaker, discard],
  );
}
