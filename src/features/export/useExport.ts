import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { baseNameFor } from '@/core/export/driveNames';
import type { Delivery, ExportOutcome } from '@/core/export/exporter';
import type { DriveQuestions } from '@/core/export/saveToDrive';
import { DEFAULT_BASE_NAME } from '@/core/export/showFiles';
import type { Problem } from '@/core/failure';
import type { OpenShow } from '@/core/preview/openShow';
import { useMessages } from '@/i18n/useMessages';
import { useDialogs } from '@/ui/Dialogs';
import { useApp } from '../shell/useApp';
import { useShowTitle } from '../show/names';

function useQuestions(): DriveQuestions & { wasSent: () => Promise<boolean> } {
  const words = useMessages().exporting;
  const { ask } = useDialogs();
  return {
    saveBesideDashcam: () =>
      ask({
        title: words.dashcamTitle,
        message: words.dashcamMessage,
        answers: [{ value: true, label: words.saveAnyway }],
      }).then(Boolean),
    nameTaken: (takenName, freeName) =>
      ask({
        title: words.takenTitle,
        message: words.takenMessage(takenName),
        answers: [
          { value: 'keepBoth', label: words.keepBoth(freeName), look: 'primary' },
          { value: 'replace', label: words.replace, look: 'danger' },
        ],
      }),
    wasSent: () =>
      ask({
        title: words.wasSentTitle,
        message: words.wasSentMessage,
        answers: [{ value: true, label: words.wasSent, look: 'primary' }],
      }).then(Boolean),
  };
}

/** Runs a show's exports and answers their outcomes. Leaving the screen cancels one under way. */
export function useExport(show: OpenShow) {
  const t = useMessages();
  const title = useShowTitle(show);
  const { exporter } = useApp();
  const { ask, toast } = useDialogs();
  const questions = useQuestions();
  const [usesOwnName, setUsesOwnName] = useState(false);
  const [delivery, setDelivery] = useState<Delivery>();
  useEffect(() => () => exporter.cancel(), [exporter]);

  const baseName = usesOwnName ? baseNameFor(title) : DEFAULT_BASE_NAME;
  const explainForDrive = (problem: Problem) =>
    problem.kind === 'storage_full' ? t.exporting.driveFull : t.problem(problem);
  const answer = async (
    exporting: Promise<ExportOutcome>,
    explain: (problem: Problem) => string,
  ) => {
    const outcome = await exporting;
    if (outcome.kind === 'delivered') setDelivery(outcome);
    if (outcome.kind === 'locked') router.navigate('/unlock');
    if (outcome.kind === 'cancelled') toast(t.problem({ kind: 'cancelled' }));
    if (outcome.kind === 'failed')
      await ask({ title: t.common.failed, message: explain(outcome.problem) });
  };
  return {
    baseName,
    usesOwnName,
    setUsesOwnName,
    delivery,
    startAgain: () => setDelivery(undefined),
    share: () =>
      void answer(exporter.share(show, { baseName, wasSent: questions.wasSent }), t.problem),
    saveToDrive: () =>
      void answer(exporter.saveToDrive(show, { baseName, title, ask: questions }), explainForDrive),
  };
}

export type Exporting = ReturnType<typeof useExport>;
