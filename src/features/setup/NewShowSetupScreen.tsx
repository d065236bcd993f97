import { Redirect, router } from 'expo-router';
import { useEffect, useState } from 'react';
import type { Draft } from '@/core/import/newShow';
import { DEFAULT_SETTINGS, type ShowSettings } from '@/engine/show/settings';
import { timelineDurationMs } from '@/engine/show/timeline';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Notice } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Header } from '../shell/Header';
import { showPath } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { SetupForm } from './SetupForm';

/** A sequence may stop before its song has faded, or run on while the doors shut. */
const USUAL_LENGTH_GAP_MS = 10_000;

function LengthWarning({ sequence, song }: Draft) {
  const { lengthsDiffer } = useMessages().importing;
  const sequenceMs = sequence ? timelineDurationMs(sequence) : song.durationMs;
  if (Math.abs(sequenceMs - song.durationMs) <= USUAL_LENGTH_GAP_MS) return null;
  return <Notice tone="warn">{lengthsDiffer(clock(sequenceMs), clock(song.durationMs))}</Notice>;
}

export function NewShowSetupScreen() {
  const t = useMessages();
  const { library, newShow, preferences, platform, viewer } = useApp();
  const [{ state, initial }] = useState(() => ({
    state: newShow.state,
    initial: {
      ...DEFAULT_SETTINGS,
      carModel: preferences.current.carModel,
      seed: platform.newSeed(),
    },
  }));
  useEffect(() => () => void newShow.abandon(), [newShow]);
  if (state.kind !== 'ready') return <Redirect href="/import" />;

  const { draft } = state;
  const create = async (settings: ShowSettings, title: string) => {
    const id = await newShow.finish(draft, title, settings);
    const show = await viewer.open(id);
    router.replace(showPath(id));
    if (preferences.current.hasSeenFlashNotice) show?.playback.play();
  };
  return (
    <Screen>
      <Header title={t.setup.title} subtitle={draft.song.title} />
      <SetupForm
        analysis={draft.analysis}
        initial={initial}
        initialTitle={library.unusedTitle(draft.song.title)}
        isGenerated={!draft.sequence}
        submitLabel={draft.sequence ? t.setup.openShow : t.setup.generate}
        onSubmit={create}
        notice={<LengthWarning {...draft} />}
      />
    </Screen>
  );
}
