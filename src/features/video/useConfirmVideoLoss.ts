import { useMessages } from '@/i18n/useMessages';
import { useDialogs } from '@/ui/Dialogs';
import { useApp } from '../shell/useApp';

/** A video takes minutes to make, so the user is asked before one that is not saved is given up. */
export function useConfirmVideoLoss(): () => Promise<boolean> {
  const { video: words } = useMessages();
  const { videoMaker } = useApp();
  const { confirmLoss } = useDialogs();
  return async () =>
    !videoMaker.wouldLoseVideo ||
    confirmLoss({
      title: words.discardTitle,
      message: videoMaker.isRendering ? words.discardUnfinished : words.discardUnsaved,
      label: words.discard,
    });
}
