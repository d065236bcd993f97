import { observer } from 'mobx-react-lite';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';
import type { Gestures } from '@/core/editor/gestures/gestures';
import { HEAD } from '@/core/editor/rows';
import { G, Path, placedAt } from '@/platform/editor/shapes';
import { colours } from '@/ui/theme';
import type { EditorProps } from '../useCommands';
import { GridLines, RowLines } from './Backdrop';
import { Closures } from './Closures';
import { Ruler, Sections } from './Head';
import { Violations, Wash } from './Marks';
import { Selected } from './Selected';
import { Lights, Sound } from './Tiled';

interface Props extends EditorProps {
  readonly gestures: Gestures;
}

const OVER_MUSIC = [HEAD.sectionsTop + 0.5, HEAD.height + 1] as const;

const Music = observer(function Music({ editor, gestures: { outline } }: Props) {
  const { viewport, selection } = editor;
  const range = outline && !outline.depths ? outline : selection.range;
  return (
    <Svg width={viewport.width} height={HEAD.height}>
      <Ruler editor={editor} />
      <Sections editor={editor} />
      <Sound editor={editor} />
      <Path d={`M0 ${HEAD.height - 0.5}H${viewport.width}`} stroke={colours.line} />
      {range && <Wash {...range} viewport={viewport} depths={OVER_MUSIC} opacity={0} />}
    </Svg>
  );
});

const Tracks = observer(function Tracks({ editor, gestures }: Props) {
  const { viewport, selection } = editor;
  const { width, height, top, contentHeight } = viewport;
  const closures = viewport.blocks.find(({ group }) => group === 'closures');
  const overLights = [-2, closures?.top ?? contentHeight] as const;
  const outline =
    gestures.outline ?? (selection.range && { ...selection.range, depths: overLights });
  const shownShare = height / contentHeight;
  return (
    <Svg width={width} height={height}>
      <G transform={placedAt(0, -Math.round(top))}>
        <GridLines editor={editor} />
        <RowLines editor={editor} />
        <Lights editor={editor} />
        <Closures editor={editor} />
        <Violations editor={editor} />
        <Selected editor={editor} />
        {outline && <Wash {...outline} viewport={viewport} />}
      </G>
      {shownShare < 1 && (
        <Path
          d={`M${width - 4} ${top * shownShare + 4}v${height * shownShare - 8}`}
          stroke={colours.edge}
          strokeWidth={3}
          strokeLinecap="round"
        />
      )}
    </Svg>
  );
});

/** All that is seen on the editor's surface, as SVG, which every platform draws alike. */
export const Drawing = observer(function Drawing(props: Props) {
  if (!props.editor.viewport.isMeasured) return null;
  return (
    <View aria-hidden style={styles.drawing}>
      <Music {...props} />
      <Tracks {...props} />
    </View>
  );
});

const styles = StyleSheet.create({ drawing: { position: 'absolute', pointerEvents: 'none' } });
