import { observer } from 'mobx-react-lite';
import { changeEach } from '@/core/editor/commands/events';
import type { Clip } from '@/engine/editing/clip';
import { isRemovable, keyframesOf, withKeyframeMoved } from '@/engine/editing/keyframes';
import {
  RAMPS,
  brightnessOf,
  colourOf,
  rampOf,
  withBrightness,
  withRamp,
} from '@/engine/editing/levels';
import { FULL_LEVEL } from '@/engine/simulation/lampLevels';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { colours, lampColours } from '@/ui/theme';
import { inkOf } from '../drawing/inks';
import type { CommandProps, EditorProps } from '../useCommands';
import { COMPACT, Choices } from './controls';
import { GradientSlider } from './GradientSlider';
import { shared, whileDragged } from './values';

interface LevelProps extends EditorProps {
  readonly label: string;
  readonly levelOf: (clip: Clip) => number;
  readonly change: (clip: Clip, level: number) => Clip;
}

const LevelSlider = observer(function LevelSlider({ editor, label, levelOf, change }: LevelProps) {
  const [clip] = editor.selection.clips;
  const { part } = clip.track;
  const pct = whileDragged(editor, ([shown]) => Math.round((100 * levelOf(shown)) / FULL_LEVEL));
  return (
    <GradientSlider
      isPercent
      editor={editor}
      label={label}
      valueText={useMessages().percent(pct)}
      value={pct}
      max={100}
      step={1}
      keyStep={5}
      stops={[colours.line, 'colour' in part ? lampColours[part.colour] : inkOf(colourOf(clip))]}
      change={(each, nextPct) => change(each, (FULL_LEVEL * nextPct) / 100)}
    />
  );
});

/** For events whose bytes are brightnesses. */
export const LevelControls = observer(function LevelControls({ editor, run }: CommandProps) {
  const words = useMessages().editor;
  const { clips, keyframe: index, onlyClip } = editor.selection;
  if (index !== null) {
    const keyframeOf = (clip: Clip) => keyframesOf(clip)[index];
    return (
      <>
        <LevelSlider
          editor={editor}
          label={words.keyframeBrightness}
          levelOf={(clip) => keyframeOf(clip).level}
          change={(clip, level) =>
            withKeyframeMoved(clip, index, { ...keyframeOf(clip), level }, editor.frameMs)
          }
        />
        <Button
          icon="removeKeyframe"
          label={words.removeKeyframe}
          isDisabled={!isRemovable(clips[0], index)}
          style={COMPACT}
          onPress={() => run('remove')}
        />
      </>
    );
  }
  return (
    <>
      <LevelSlider
        editor={editor}
        label={words.brightness}
        levelOf={brightnessOf}
        change={withBrightness}
      />
      <Choices
        label={words.ramp}
        choices={RAMPS}
        chosen={shared(clips, rampOf)}
        nameOf={(ramp) => words.ramps[ramp]}
        onChoose={(ramp) => changeEach(editor, (clip) => withRamp(clip, ramp))}
      />
      {onlyClip && (
        <Button
          icon="addKeyframe"
          label={words.commands.addKeyframe}
          style={COMPACT}
          onPress={() => run('addKeyframe')}
        />
      )}
    </>
  );
});
