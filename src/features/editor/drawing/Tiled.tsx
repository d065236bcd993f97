import { observer } from 'mobx-react-lite';
import { memo } from 'react';
import { HEAD, type Lane } from '@/core/editor/rows';
import type { Viewport } from '@/core/editor/viewport';
import { sharesTrack } from '@/engine/editing/stamp';
import type { Timeline } from '@/engine/show/timeline';
import { G, Path, placedAt } from '@/platform/editor/shapes';
import type { EditorProps } from '../useCommands';
import type { Layer } from './paths';
import { lanePicture, musicPicture } from './pictures';
import { stripOf, tilesOf, type Strip, type Tile } from './tiles';

interface PictureProps {
  /** A tile is drawn once for each of these. */
  readonly picture: (tile: Tile) => Layer[];
}

const Layers = memo(function Layers({ picture, ...tile }: PictureProps & Tile) {
  return picture(tile).map(
    ({ colour, opacity, path }, index) =>
      path !== '' && <Path key={index} d={path} fill={colour} fillOpacity={opacity} />,
  );
});

const Tiles = memo(function Tiles({ picture, ...strip }: PictureProps & Strip) {
  return tilesOf(strip).map(({ column, startFrame, stride }) => (
    <G key={`${stride} ${startFrame}`} transform={placedAt(column, 0)}>
      <Layers picture={picture} startFrame={startFrame} stride={stride} />
    </G>
  ));
});

const Tiled = observer(function Tiled({
  viewport,
  row,
  picture,
}: PictureProps & { readonly viewport: Viewport; readonly row: number }) {
  const strip = stripOf(viewport, row);
  return (
    <G transform={placedAt(viewport.xOf(strip.startFrame), 0, strip.stride * viewport.frameWidth)}>
      <Tiles picture={picture} {...strip} />
    </G>
  );
});

/** Drawn again only when an edit has touched its own track. */
const LaneLights = memo(
  function LaneLights(props: { viewport: Viewport; timeline: Timeline; lane: Lane }) {
    const { viewport, timeline, lane } = props;
    const picture = (tile: Tile) => lanePicture(timeline, lane, tile);
    return <Tiled viewport={viewport} row={lane.row} picture={picture} />;
  },
  (before, { lane, timeline }) =>
    before.lane === lane && sharesTrack(before.timeline, timeline, lane.track),
);

export const Lights = observer(function Lights({ editor: { viewport, draft } }: EditorProps) {
  return viewport.shownLanes.map((lane) => (
    <LaneLights
      key={lane.track.part.id}
      viewport={viewport}
      timeline={draft.shownTimeline}
      lane={lane}
    />
  ));
});

const WAVE_PLOT = {
  floor: (HEAD.waveformTop + HEAD.height) / 2,
  height: (HEAD.height - HEAD.waveformTop) / 2 - 4,
};

export const Sound = observer(function Sound({ editor: { viewport, show, frameMs } }: EditorProps) {
  const { music } = show;
  const picture = (tile: Tile) => musicPicture(music, frameMs, tile, WAVE_PLOT);
  return <Tiled viewport={viewport} row={0} picture={picture} />;
});
