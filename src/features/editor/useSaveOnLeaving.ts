import { reaction, when } from 'mobx';
import { useEffect } from 'react';
import useLatestCallback from 'use-latest-callback';
import type { Autosave } from '@/core/editor/autosave';
import { useMessages } from '@/i18n/useMessages';
import { guardUnsaved } from '@/platform/editor/guardUnsaved';
import { useDialogs } from '@/ui/Dialogs';

/** The guard outlasts the editor, as an edit that cannot be saved does. */
function guardUntilSaved(autosave: Autosave): void {
  const stop = guardUnsaved(() => void autosave.saveNow());
  when(() => !autosave.isBehind, stop);
}

/** Finishes a save at once when the user leaves the editor or the app, and says if it fails. */
export function useSaveOnLeaving(autosave: Autosave): void {
  const t = useMessages();
  const { ask } = useDialogs();
  const finish = useLatestCallback(async () => {
    await autosave.saveNow();
    if (!autosave.problem) return;
    const message = `${t.problem(autosave.problem)} ${t.editor.heldUntilSaved}`;
    await ask({ title: t.editor.notSaved, message });
  });
  useEffect(() => {
    const stop = reaction(
      () => autosave.isBehind,
      (isBehind) => {
        if (isBehind) guardUntilSaved(autosave);
      },
    );
    return () => {
      stop();
      void finish();
    };
  }, [autosave, finish]);
}
