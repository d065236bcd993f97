import { observer } from 'mobx-react-lite';
import type { Ruling } from '@/engine/editing/grid';
import { Path } from '@/platform/editor/shapes';
import { colours } from '@/ui/theme';
import type { EditorProps } from '../useCommands';
import { INKS } from './inks';
import { box } from './paths';
import { linesOf, pitchOf, uprights } from './rulings';

const MIN_LINE_PITCH = 10;
const MIN_BAR_PITCH = 32;

/** Bars, beats, the steps that events snap to and single frames, each once there is room for it. */
export const GridLines = observer(function GridLines({ editor: { viewport, tools } }: EditorProps) {
  const { bar, beat, frame } = tools.grid;
  const lines = (ruling: Ruling, minPitch: number) => {
    const frames = linesOf(viewport, ruling, minPitch).map((line) => ruling.frameOf(line));
    return uprights(viewport, frames, 0, viewport.contentHeight);
  };
  const ifRoomy = (ruling: Ruling) =>
    pitchOf(viewport, ruling) < MIN_LINE_PITCH ? '' : lines(ruling, MIN_LINE_PITCH);
  return (
    <>
      <Path d={ifRoomy(frame) || ifRoomy(tools.ruling)} stroke={INKS.stepLine} />
      <Path d={ifRoomy(beat)} stroke={INKS.beatLine} />
      <Path d={lines(bar, MIN_BAR_PITCH)} stroke={INKS.barLine} />
    </>
  );
});

export const RowLines = observer(function RowLines({
  editor: { viewport, selection },
}: EditorProps) {
  const { blocks, lanes, width } = viewport;
  const under = (bands: readonly { top: number; height: number }[]) =>
    bands.map(({ top, height }) => `M0 ${top + height - 0.5}H${width}`).join('');
  const inHand = lanes
    .filter(({ track }) => selection.tracks.includes(track))
    .map(({ top, height }) => box(0, top, width, top + height));
  return (
    <>
      <Path d={inHand.join('')} fill={INKS.inHand} />
      <Path d={under(blocks.flatMap(({ rows }) => rows))} stroke={INKS.beatLine} />
      <Path d={under(blocks)} stroke={colours.line} />
    </>
  );
});
