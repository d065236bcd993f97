import { observer } from 'mobx-react-lite';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { earlyFrames, extentOf, lengthOf } from '@/engine/editing/frames';
import { barAndBeat } from '@/engine/editing/grid';
import { isDimmable } from '@/engine/editing/tracks';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from '@/ui/Button';
import type { IconName } from '@/ui/Icon';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, radius } from '@/ui/theme';
import { dotted } from '../../show/names';
import { frameClock, trackName } from '../names';
import type { CommandName } from '../shortcuts';
import type { CommandProps } from '../useCommands';
import { ClosureControls } from './ClosureControls';
import { ColourControls } from './ColourControls';
import { SelectionHeader } from './controls';
import { shared } from './values';
import { LampControls } from './LampControls';
import { LevelControls } from './LevelControls';

/** A longer time reads better in seconds. */
const MAX_SHOWN_MS = 10_000;

const Step = memo(function Step({
  run,
  command,
  icon,
}: Pick<CommandProps, 'run'> & { readonly command: CommandName; readonly icon: IconName }) {
  const label = useMessages().editor.commands[command];
  return <IconButton icon={icon} label={label} onPress={() => run(command)} />;
});

/** The figures follow a drag as it goes. */
const Timing = observer(function Timing({ editor: { draft, frameMs }, run }: CommandProps) {
  const t = useMessages();
  const extent = extentOf(draft.shownClips);
  const lengthMs = frameMs * (shared(draft.shownClips, lengthOf) ?? lengthOf(extent));
  const length = lengthMs < MAX_SHOWN_MS ? t.common.milliseconds(lengthMs) : t.seconds(lengthMs);
  const figure = (label: string, value: string) => (
    <Column fills style={styles.figure}>
      <Hint>{label}</Hint>
      <Text variant="label">{value}</Text>
    </Column>
  );
  return (
    <Row gap="xs" wraps>
      <Row style={styles.stepper}>
        <Step run={run} command="earlier" icon="back" />
        {figure(t.editor.start, frameClock(frameMs * Math.max(0, extent.startFrame), t))}
        <Step run={run} command="later" icon="forward" />
      </Row>
      <Row style={styles.stepper}>
        <Step run={run} command="shorter" icon="minus" />
        {figure(t.editor.length, length)}
        <Step run={run} command="longer" icon="add" />
      </Row>
    </Row>
  );
});

/** Offers only what the selected events can do on this car. */
export const EventInspector = observer(function EventInspector({ editor, run }: CommandProps) {
  const t = useMessages();
  const { clips, tracks } = editor.selection;
  const [track] = tracks;
  const dueFrame = extentOf(clips).startFrame + earlyFrames(editor.frameMs);
  const { bar, beat } = barAndBeat(editor.tools.grid, dueFrame);
  const where = tracks.length > 1 ? t.editor.rows(tracks.length) : trackName(track, t);
  const isOnePart = shared(tracks, ({ part }) => part.kind === 'closure' && part.part);
  return (
    <>
      <SelectionHeader
        editor={editor}
        run={run}
        title={clips.length > 1 ? t.editor.events(clips.length) : where}
        detail={dotted(clips.length > 1 && where, t.editor.position(bar, beat))}
      />
      <LampControls editor={editor} />
      {tracks.every(({ kind }) => kind === 'colour') && <ColourControls editor={editor} />}
      {tracks.every(isDimmable) && <LevelControls editor={editor} run={run} />}
      {track.kind === 'closure' && isOnePart && (
        <ClosureControls editor={editor} part={track.part} />
      )}
      <Timing editor={editor} run={run} />
    </>
  );
});

const styles = StyleSheet.create({
  stepper: {
    flexGrow: 1,
    flexBasis: 156,
    borderRadius: radius.s,
    backgroundColor: colours.surface,
  },
  figure: { alignItems: 'center' },
});
