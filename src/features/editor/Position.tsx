import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { goTo } from '@/core/editor/commands/navigation';
import { HEAD } from '@/core/editor/rows';
import { barAndBeat } from '@/engine/editing/grid';
import { useMessages } from '@/i18n/useMessages';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/Stack';
import { colours, radius, space } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { useClockPosition } from '../show/useClock';
import { Figure } from './Figure';
import { clockFigure } from './names';
import type { CommandProps, EditorProps } from './useCommands';

function Readout({ editor }: EditorProps) {
  const t = useMessages();
  const { show, tools, frameMs } = editor;
  const positionMs = useClockPosition(show.playback);
  const { bar, beat } = barAndBeat(tools.grid, positionMs / frameMs);
  return (
    <Figure
      {...clockFigure(positionMs, t)}
      editor={editor}
      look="large"
      label={t.preview.position}
      caption={show.source.analysis.tempoBpm > 0 ? t.editor.position(bar, beat) : t.music.bpm(0)}
      onSet={(atMs) => goTo(editor, Math.round(atMs / frameMs))}
    />
  );
}

/** The play button, and where the playhead is. */
export const Position = observer(function Position({ editor, run }: CommandProps) {
  const t = useMessages();
  const { playback, soundProblem } = editor.show;
  const action = playback.isPlaying ? 'pause' : 'play';
  return (
    <Row gap="m" style={styles.corner}>
      <Touchable
        aria-label={t.preview[action]}
        disabled={soundProblem !== null}
        onPress={() => run('playOrPause')}
        style={styles.play}
      >
        <Icon name={action} colour="night" />
      </Touchable>
      <Readout editor={editor} />
    </Row>
  );
});

const styles = StyleSheet.create({
  corner: {
    height: HEAD.height,
    paddingLeft: space.m,
    borderBottomWidth: 1,
    borderColor: colours.line,
  },
  play: {
    width: 48,
    height: 48,
    alignItems: 'center',
    borderRadius: radius.round,
    backgroundColor: colours.text,
  },
});
