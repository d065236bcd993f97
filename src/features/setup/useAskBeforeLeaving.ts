import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useMessages } from '@/i18n/useMessages';
import { useDialogs } from '@/ui/Dialogs';

/** Elsewhere a choice counts at once, so Back must not drop Setup's choices unannounced. */
export function useAskBeforeLeaving(hasChanges: boolean): void {
  const { leaveTitle: title, leaveMessage: message, leave: label } = useMessages().setup;
  const { ask } = useDialogs();
  const navigation = useNavigation();
  usePreventRemove(hasChanges, ({ data }) => {
    void ask({ title, message, answers: [{ value: true, label, look: 'danger' }] }).then(
      (leaves) => {
        if (leaves) navigation.dispatch(data.action);
      },
    );
  });
}
