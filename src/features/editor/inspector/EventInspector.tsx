import { observer } from 'mobx-react-lite';
import { earlyFrames, extentOf } from '@/engine/editing/frames';
import { barAndBeat } from '@/engine/editing/grid';
import { isDimmable } from '@/engine/editing/tracks';
import { useMessages } from '@/i18n/useMessages';
import { dotted } from '../../show/names';
import { trackName } from '../names';
import type { CommandProps } from '../useCommands';
import { ClosureControls } from './ClosureControls';
import { ColourControls } from './ColourControls';
import { SelectionHeader } from './controls';
import { LampControls } from './LampControls';
import { LevelControls } from './LevelControls';
import { PixelControls } from './PixelControls';
import { Timing } from './Timing';
import { shared } from './values';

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
      {track.kind === 'bar' && tracks.length === 1 && (
        <PixelControls editor={editor} bar={track.part} />
      )}
      {tracks.every(isDimmable) && <LevelControls editor={editor} run={run} />}
      {track.kind === 'closure' && isOnePart && (
        <ClosureControls editor={editor} part={track.part} />
      )}
      <Timing editor={editor} run={run} />
    </>
  );
});
