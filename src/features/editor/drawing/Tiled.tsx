import { compareStructural, computed } from 'mobx';
import { observer } from 'mobx-react-lite';
import { memo, type PropsWithChildren } from 'react';
import { HEAD, type Lane } from '@/core/editor/rows';
import type { Viewport } from '@/core/editor/viewport';
import { sharesTrack } from '@/engine/editing/stamp';
import type { Timeline } from '@/engine/show/timeline';
import { G, Path, placedAt } from '@/platform/editor/shapes';
import type { EditorProps } from '../useCommands';
import { lanePicture } from './lanePicture';
import { musicPicture } from './musicPicture';
import type { Layer } from './paths';
import { stripOf, tilesOf, type Tile } from './tiles';

interface PictureProps {
  /** A tile is drawn once for each of these. */
  readonly picture: (tile: Tile) => Layer[];
}

interface ViewProps {
  readonly viewport: Viewport;
}

/** Its children measure across in frames. Most of the time, it alone renders as the view moves. */
const InFrames = observer(function InFrames({ viewport, children }: PropsWithChildren<ViewProps>) {
  return <G transform={placedAt(viewport.xOf(0), 0, viewport.frameWidth)}>{children}</G>;
});

const DrawnTile = memo(function DrawnTile({ picture, ...tile }: PictureProps & Tile) {
  return (
    <G transform={placedAt(tile.startFrame, 0, tile.stride)}>
      {picture(tile).map(
        ({ colour, opacity, path }, index) =>
          path !== '' && <Path key={index} d={path} fill={colour} fillOpacity={opacity} />,
      )}
    </G>
  );
});

const Tiles = observer(function Tiles({
  viewport,
  row,
  picture,
}: PictureProps & ViewProps & { readonly row: number }) {
  const strip = computed(() => stripOf(viewport, row), { equals: compareStructural }).get();
  return tilesOf(strip).map((tile) => (
    <DrawnTile key={`${tile.stride} ${tile.startFrame}`} picture={picture} {...tile} />
  ));
});

/** Drawn again only when an edit has touched its own track. */
const LaneLights = memo(
  function LaneLights(props: ViewProps & { timeline: Timeline; lane: Lane }) {
    const { viewport, timeline, lane } = props;
    const picture = (tile: Tile) => lanePicture(timeline, lane, tile);
    return <Tiles viewport={viewport} row={lane.row} picture={picture} />;
  },
  (before, { lane, timeline }) =>
    before.lane === lane && sharesTrack(before.timeline, timeline, lane.track),
);

export const Lights = observer(function Lights({ editor: { viewport, draft } }: EditorProps) {
  return (
    <InFrames viewport={viewport}>
      {viewport.shownLanes.map((lane) => (
        <LaneLights
          key={lane.track.part.id}
          viewport={viewport}
          timeline={draft.shownTimeline}
          lane={lane}
        />
      ))}
    </InFrames>
  );
});

const WAVE_PLOT = {
  floor: (HEAD.waveformTop + HEAD.height) / 2,
  height: (HEAD.height - HEAD.waveformTop) / 2 - 4,
};

export const Sound = observer(function Sound({ editor: { viewport, show, frameMs } }: EditorProps) {
  const { music } = show;
  const picture = (tile: Tile) => musicPicture(music, frameMs, tile, WAVE_PLOT);
  return (
    <InFrames viewport={viewport}>
      <Tiles viewport={viewport} row={0} picture={picture} />
    </InFrames>
  );
});
