import { useMemo } from 'react';
import type { Analysis } from '@/engine/analysis/analysis';
import { BODIES } from '@/engine/cars/bodies';
import {
  CLOSURE_TOGGLES,
  INTENSITIES,
  TEMPO_FEELS,
  toggledClosures,
  type ShowSettings,
} from '@/engine/show/settings';
import { showMusic } from '@/engine/show/showMusic';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from '@/ui/Button';
import { Card, Group } from '@/ui/Card';
import { SwitchRow } from '@/ui/ListRow';
import { Segmented } from '@/ui/Segmented';
import { Slider } from '@/ui/Slider';
import { TextField } from '@/ui/TextField';
import { useApp } from '../shell/useApp';
import { SongFacts } from '../show/SongFacts';

export interface ControlProps {
  readonly settings: ShowSettings;
  readonly change: (changes: Partial<ShowSettings>) => void;
}

export function MovingParts({ settings: { carModel, closures }, change }: ControlProps) {
  const t = useMessages();
  const fitted = CLOSURE_TOGGLES.filter(
    (toggle) => toggledClosures(BODIES[carModel], toggle).length > 0,
  );
  return (
    <Group title={t.setup.closures}>
      <Card>
        {fitted.map((toggle) => (
          <SwitchRow
            key={toggle}
            label={t.setup.toggles[toggle].name}
            hint={t.setup.toggles[toggle].hint}
            isOn={closures[toggle]}
            onChange={(isOn) => change({ closures: { ...closures, [toggle]: isOn } })}
          />
        ))}
      </Card>
    </Group>
  );
}

export function SongPace({
  analysis,
  settings: { tempoFeel, trim },
  change,
}: ControlProps & { readonly analysis: Analysis }) {
  const t = useMessages();
  const music = useMemo(
    () => showMusic(analysis, { tempoFeel, trim }),
    [analysis, tempoFeel, trim],
  );
  return (
    <>
      <SongFacts music={music} />
      {analysis.tempoBpm > 0 && (
        <Segmented
          label={t.setup.tempoFeel}
          choices={TEMPO_FEELS}
          chosen={tempoFeel}
          nameOf={(feel) => t.setup.tempoFeels[feel]}
          onChoose={(feel) => change({ tempoFeel: feel })}
        />
      )}
    </>
  );
}

export function IntensitySlider({ settings: { intensity }, change }: ControlProps) {
  const t = useMessages();
  const { name, hint } = t.setup.intensities[intensity];
  return (
    <Slider
      label={t.setup.intensity}
      valueText={name}
      hint={hint}
      value={INTENSITIES.indexOf(intensity)}
      max={INTENSITIES.length - 1}
      step={1}
      onChange={(index) => change({ intensity: INTENSITIES[index] })}
    />
  );
}

interface SeedFieldProps {
  readonly text: string;
  readonly error: string | undefined;
  readonly onChange: (text: string) => void;
}

export function SeedField({ text, error, onChange }: SeedFieldProps) {
  const t = useMessages();
  const { newSeed } = useApp().platform;
  return (
    <TextField
      label={t.setup.seed}
      hint={t.setup.seedHint}
      value={text}
      error={error}
      inputMode="numeric"
      selectTextOnFocus
      onChangeText={onChange}
      beside={
        <IconButton
          icon="reroll"
          look="secondary"
          label={t.setup.newSeed}
          onPress={() => onChange(`${newSeed()}`)}
        />
      }
    />
  );
}
