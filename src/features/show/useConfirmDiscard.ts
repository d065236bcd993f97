import { useMessages } from '@/i18n/useMessages';
import { useDialogs } from '@/ui/Dialogs';

/** Asks before a new take replaces edits made by hand. */
export function useConfirmDiscard(): () => Promise<boolean> {
  const {
    discardEditsTitle: title,
    discardEditsMessage: message,
    discardEdits: label,
  } = useMessages().setup;
  const { confirmLoss } = useDialogs();
  return () => confirmLoss({ title, message, label });
}
