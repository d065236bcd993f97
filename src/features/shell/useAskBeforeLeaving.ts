import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect, useRef } from 'react';
import useLatestCallback from 'use-latest-callback';
import { windowControls } from '@/platform/windowControls';

/** While the screen holds something that leaving would lose, each way out asks `confirm` first. */
export function useAskBeforeLeaving(wouldLose: boolean, confirm: () => Promise<boolean>): void {
  const navigation = useNavigation();
  const stopHolding = useRef<() => void>(undefined);
  const askThen = useLatestCallback(async (leave: () => void) => {
    if (!(await confirm())) return;
    stopHolding.current?.();
    leave();
  });
  usePreventRemove(wouldLose, ({ data }) => void askThen(() => navigation.dispatch(data.action)));
  useEffect(() => {
    if (!wouldLose) return;
    stopHolding.current = windowControls.holdLeaving((leave) => void askThen(leave));
    return stopHolding.current;
  }, [wouldLose, askThen]);
}
