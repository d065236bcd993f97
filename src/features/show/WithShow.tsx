import { useIsFocused, useLocalSearchParams } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useEffect, useState, type ComponentType } from 'react';
import { AppState } from 'react-native';
import { problemOf, type Problem } from '@/core/failure';
import type { OpenShow } from '@/core/preview/openShow';
import { useMessages } from '@/i18n/useMessages';
import { useDialogs } from '@/ui/Dialogs';
import { Busy } from '@/ui/Message';
import { DeadEnd } from '../shell/DeadEnd';
import { useApp } from '../shell/useApp';
import { RecoverEdits } from '../sync/RecoverEdits';

export interface ShowProps {
  readonly show: OpenShow;
}

interface Props {
  readonly id: string;
  readonly view: ComponentType<ShowProps>;
}

/** Says why the show on screen has just changed. */
function useArrivalNotice(id: string, isFocused: boolean): void {
  const { showUpdated } = useMessages().sync;
  const { shelf } = useApp().library;
  const { toast } = useDialogs();
  useEffect(() => {
    if (!isFocused) return;
    return shelf.onReplaced(({ after, cause }) => {
      if (after.id === id && cause === 'arrived' && !after.deletedAt) toast(showUpdated);
    });
  }, [shelf, id, isFocused, toast, showUpdated]);
}

/** Opens a show for `view`, and pauses it when the screen or the app goes out of sight. */
export const WithShow = observer(function WithShow({ id, view: View }: Props) {
  const t = useMessages();
  const { viewer, library } = useApp();
  const isFocused = useIsFocused();
  const isListed = library.entry(id) !== undefined;
  const [opened, setOpened] = useState<{ show?: OpenShow; problem?: Problem }>();
  useArrivalNotice(id, isFocused);

  useEffect(() => {
    if (!isFocused) return;
    let isWanted = true;
    void viewer
      .open(id)
      .then(
        (show) => ({ show }),
        (error: unknown) => ({ problem: problemOf(error) }),
      )
      .then((result) => {
        if (isWanted) setOpened(result);
      });
    return () => {
      isWanted = false;
    };
  }, [viewer, id, isFocused, isListed]);

  const playback = isFocused ? opened?.show?.playback : undefined;
  useEffect(() => {
    const watch = AppState.addEventListener('change', (state) => {
      if (state !== 'active') playback?.pause();
    });
    return () => {
      watch.remove();
      playback?.pause();
    };
  }, [playback]);

  if (!opened) return <Busy />;
  if (opened.problem) return <DeadEnd title={t.common.failed} detail={t.problem(opened.problem)} />;
  if (opened.show) return <View show={opened.show} />;
  return (
    <DeadEnd title={t.common.showGone}>
      <RecoverEdits showId={id} />
    </DeadEnd>
  );
});

/** The route for a screen of the show that its path names. */
export function showRoute(view: ComponentType<ShowProps>): ComponentType {
  return function ShowRoute() {
    return <WithShow id={useLocalSearchParams<{ id: string }>().id} view={view} />;
  };
}
