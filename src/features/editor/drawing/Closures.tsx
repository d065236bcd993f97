import { observer } from 'mobx-react-lite';
import { useMemo } from 'react';
import { plotOf, type Lane } from '@/core/editor/rows';
import type { ClosureProfile } from '@/engine/cars/profiles';
import { framesOf } from '@/engine/editing/frames';
import { closureEvents, motionOf } from '@/engine/show/closureEvents';
import { useMessages } from '@/i18n/useMessages';
import { Path } from '@/platform/editor/shapes';
import type { EditorProps } from '../useCommands';
import { boxes, xWithin } from './boxes';
import { INKS } from './inks';
import { Label, roomForLabel } from './Label';

/** Each command by name. A line runs on under one that is let go before its travel is over. */
const ClosureLane = observer(function ClosureLane({
  editor: { viewport, draft, frameMs },
  lane,
  part,
}: EditorProps & { readonly lane: Lane; readonly part: ClosureProfile }) {
  const names = useMessages().editor.actions[part.group];
  const timeline = draft.shownTimeline;
  const all = useMemo(() => closureEvents(timeline, part.id), [timeline, part]);
  const x = (atMs: number) => xWithin(viewport, atMs / frameMs);
  const events = all.filter((event) => x(event.endMs) > x(event.startMs));
  if (events.length === 0) return null;
  const { floor, height } = plotOf(lane);
  const held = events.map((event) => framesOf(event, frameMs));
  const travels = events.map(
    (event) => `M${x(event.startMs)} ${floor + 1}H${x(motionOf(event, part).endMs)}`,
  );
  return (
    <>
      <Path
        d={boxes(viewport, lane, held) + travels.join('')}
        stroke={INKS.closure}
        fill={INKS.closure}
        fillOpacity={0.12}
      />
      {events.map(
        ({ command, startMs, endMs }) =>
          x(endMs) - x(startMs) >= roomForLabel(names[command]) && (
            <Label key={startMs} left={x(startMs) + 6} baseline={floor - height / 2 + 4}>
              {names[command]}
            </Label>
          ),
      )}
    </>
  );
});

export const Closures = observer(function Closures({ editor }: EditorProps) {
  return editor.viewport.shownLanes.map(
    (lane) =>
      lane.track.kind === 'closure' &&
      !lane.isMiniature && (
        <ClosureLane key={lane.track.part.id} editor={editor} lane={lane} part={lane.track.part} />
      ),
  );
});
