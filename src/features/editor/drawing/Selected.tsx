import { observer } from 'mobx-react-lite';
import { useMemo } from 'react';
import { handlesOf } from '@/core/editor/gestures/targets';
import type { Lane } from '@/core/editor/rows';
import { byTrack } from '@/engine/editing/clip';
import { Path } from '@/platform/editor/shapes';
import { colours } from '@/ui/theme';
import type { EditorProps } from '../useCommands';
import { boxes } from './boxes';
import { INKS } from './inks';

const HANDLE_SIZE = 5;

export const Selected = observer(function Selected({ editor }: EditorProps) {
  const { viewport, draft, selection } = editor;
  const clips = draft.shownClips;
  const groups = useMemo(() => byTrack(clips), [clips]);
  const lanes = viewport.shownLanes.filter(({ track }) => groups.has(track));
  const outlines = (some: readonly Lane[], opacity: number) => (
    <Path
      d={some.map((lane) => boxes(viewport, lane, groups.get(lane.track) ?? [])).join('')}
      stroke={INKS.selected}
      fill={INKS.selected}
      fillOpacity={opacity}
    />
  );
  // An outline alone is lost on a white lamp, but a tint would falsify the cabin's colours.
  const lamps = lanes.filter(({ track }) => track.kind === 'lamp');
  const others = lanes.filter(({ track }) => track.kind !== 'lamp');
  const handles = lanes
    .filter(({ isMiniature }) => clips.length === 1 && !isMiniature)
    .flatMap((lane) => handlesOf(viewport, lane, clips[0]));
  const size = HANDLE_SIZE;
  return (
    <>
      {outlines(lamps, 0.6)}
      {outlines(others, 0.12)}
      {handles.map(({ x, depth }, index) => (
        <Path
          key={index}
          d={`M${x - size} ${depth}l${size} -${size} ${size} ${size} -${size} ${size}z`}
          stroke={INKS.selected}
          strokeWidth={1.5}
          fill={index === selection.keyframe ? INKS.selected : colours.night}
        />
      ))}
    </>
  );
});
