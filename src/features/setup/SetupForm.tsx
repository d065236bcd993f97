import { compareStructural } from 'mobx';
import { useState, type ReactNode } from 'react';
import { tidyTitle } from '@/core/library/show';
import { parseWholeNumber } from '@/core/text';
import type { Analysis } from '@/engine/analysis/analysis';
import { MAX_SEED } from '@/engine/math/random';
import type { ShowSettings } from '@/engine/show/settings';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Card, Group } from '@/ui/Card';
import { useDialogs } from '@/ui/Dialogs';
import { Columns, Page } from '@/ui/Screen';
import { useApp } from '../shell/useApp';
import { useAskBeforeLeaving } from '../shell/useAskBeforeLeaving';
import { useSingleAttempt } from '../shell/useAttempt';
import { CarPicker } from './CarPicker';
import { IntensitySlider, MovingParts, SeedField, SongPace, type ControlProps } from './controls';
import { TitleField } from './TitleField';
import { TrimControl } from './TrimControl';
import { useTrimEdges } from './useTrimEdges';

interface Props {
  readonly analysis: Analysis;
  readonly initial: ShowSettings;
  /** Undefined where the show cannot be renamed. */
  readonly initialTitle?: string;
  /** A finished sequence needs only its car. */
  readonly isGenerated: boolean;
  readonly submitLabel: string;
  readonly onSubmit: (settings: ShowSettings, title: string) => Promise<void>;
  /** Stands above a finished sequence's choices. */
  readonly notice?: ReactNode;
}

export function SetupForm({
  analysis,
  initial,
  initialTitle,
  isGenerated,
  submitLabel,
  onSubmit,
  notice,
}: Props) {
  const t = useMessages();
  const { preferences } = useApp();
  const { ask, confirmLoss } = useDialogs();
  const { isBusy, run } = useSingleAttempt();
  const [settings, setSettings] = useState(initial);
  const [title, setTitle] = useState(initialTitle);
  const [seedText, setSeedText] = useState(`${initial.seed}`);
  const choices = { settings, title, seedText };
  const [submitted, setSubmitted] = useState(choices);
  // Elsewhere a choice counts at once, so Back must not drop these unannounced.
  useAskBeforeLeaving(!compareStructural(choices, submitted), () =>
    confirmLoss({ title: t.setup.leaveTitle, message: t.setup.leaveMessage, label: t.setup.leave }),
  );
  const control: ControlProps = {
    settings,
    change: (changes) => setSettings((before) => ({ ...before, ...changes })),
  };
  const edges = useTrimEdges(analysis.durationMs, settings.trim, (trim) =>
    control.change({ trim }),
  );

  const seed = parseWholeNumber(seedText) ?? Infinity;
  const seedError = seed > MAX_SEED ? t.setup.seedWrong(MAX_SEED) : undefined;
  const titleError = title === undefined || tidyTitle(title) ? undefined : t.setup.titleMissing;
  const submit = async () => {
    const fields = [
      { label: t.setup.seed, error: seedError },
      { label: t.setup.showTitle, error: titleError },
      edges.start.field,
      edges.end.field,
    ];
    // The field may have scrolled out of sight, so a dimmed button would not say what is wrong.
    for (const { label, error } of fields) if (error) return ask({ title: label, message: error });
    setSubmitted(choices);
    await preferences.set({ carModel: settings.carModel });
    return onSubmit({ ...settings, seed }, title ?? '');
  };

  const action = (
    <Button
      look="primary"
      icon="flash"
      label={submitLabel}
      isBusy={isBusy}
      onPress={() => run(submit)}
    />
  );
  const car = (
    <CarPicker chosen={settings.carModel} onChoose={(carModel) => control.change({ carModel })} />
  );
  const titleField = title !== undefined && <TitleField value={title} onChangeText={setTitle} />;
  if (!isGenerated)
    return (
      <Page actions={action}>
        {notice}
        {titleField}
        {car}
      </Page>
    );

  return (
    <Page width="wide" actions={action}>
      <Columns
        first={
          <>
            {car}
            <MovingParts {...control} />
          </>
        }
        second={
          <>
            <Group title={t.setup.lights}>
              <Card>
                <IntensitySlider {...control} />
                <SeedField text={seedText} error={seedError} onChange={setSeedText} />
              </Card>
            </Group>
            <Group title={t.setup.song}>
              <Card>
                {titleField}
                <SongPace analysis={analysis} {...control} />
                <TrimControl analysis={analysis} {...edges} />
              </Card>
            </Group>
          </>
        }
      />
    </Page>
  );
}
