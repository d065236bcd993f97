import { observer } from 'mobx-react-lite';
import { Fragment } from 'react';
import { HEAD } from '@/core/editor/rows';
import { barAndBeat } from '@/engine/editing/grid';
import { clamp } from '@/engine/math/numbers';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Path } from '@/platform/editor/shapes';
import { colours, sectionColours } from '@/ui/theme';
import { frameClock } from '../names';
import type { EditorProps } from '../useCommands';
import { Label, roomForLabel } from './Label';
import { box } from './paths';
import { linesOf, pitchOf, uprights } from './rulings';

const LABEL_PITCH = 88;
const TEXT_INSET = 6;

/** Bars with their times, or beats once there is room for them. */
export const Ruler = observer(function Ruler({ editor }: EditorProps) {
  const t = useMessages();
  const { viewport, tools, show, frameMs } = editor;
  const { loop } = show.playback;
  const showsBeats = pitchOf(viewport, tools.grid.beat) >= LABEL_PITCH;
  const ruling = tools.grid[showsBeats ? 'beat' : 'bar'];
  const frames = linesOf(viewport, ruling, LABEL_PITCH)
    .map((line) => ruling.frameOf(line))
    .filter((frame) => frame >= 0);
  const countAt = (frame: number) => {
    const { bar, beat } = barAndBeat(tools.grid, frame);
    return showsBeats ? `${bar}.${beat}` : `${bar}`;
  };
  const xAt = (atMs: number) => clamp(viewport.xOf(atMs / frameMs), 0, viewport.width);
  return (
    <>
      {loop && (
        <Path
          d={box(xAt(loop.startMs), 0, xAt(loop.endMs), HEAD.sectionsTop)}
          fill={colours.accent}
          fillOpacity={0.22}
        />
      )}
      <Path d={uprights(viewport, frames, 6, HEAD.sectionsTop)} stroke={colours.edge} />
      {frames.map((frame) => {
        const count = show.music.tempoBpm > 0 ? countAt(frame) : '';
        const x = Math.round(viewport.xOf(frame));
        return (
          <Fragment key={frame}>
            <Label left={x + TEXT_INSET} baseline={16}>
              {count}
            </Label>
            <Label left={x + roomForLabel(count) + 2} baseline={16} colour="muted">
              {showsBeats ? frameClock(frame * frameMs, t) : clock(frame * frameMs)}
            </Label>
          </Fragment>
        );
      })}
    </>
  );
});

/** All sections of a kind share their paths, since a long show has hundreds. */
export const Sections = observer(function Sections({ editor }: EditorProps) {
  const t = useMessages();
  const { viewport, show, frameMs } = editor;
  const { startFrame, frameWidth, width } = viewport;
  const xAt = (atMs: number) => clamp((atMs / frameMs - startFrame) * frameWidth, -1, width + 2);
  const shown = show.music.sections
    .map(({ startMs, endMs, kind }) => ({ kind, left: xAt(startMs), right: xAt(endMs) }))
    .filter(({ left, right }) => right > left);
  const strip = (left: number, right: number) =>
    box(left, HEAD.sectionsTop + 1, right, HEAD.waveformTop - 1);
  return [...new Set(shown.map(({ kind }) => kind))].map((kind) => {
    const own = shown.filter((section) => section.kind === kind);
    const [name, colour] = [t.music.sectionKinds[kind], sectionColours[kind]];
    return (
      <Fragment key={kind}>
        <Path
          d={own.map(({ left, right }) => strip(left, right - 1)).join('')}
          fill={colour}
          fillOpacity={0.25}
        />
        <Path d={own.map(({ left }) => strip(left, left + 2)).join('')} fill={colour} />
        {own
          .filter(({ left, right }) => right - left >= roomForLabel(name))
          .map(({ left }, index) => (
            <Label key={index} left={left + 8} baseline={HEAD.waveformTop - 10}>
              {name}
            </Label>
          ))}
      </Fragment>
    );
  });
});
