import { observer } from 'mobx-react-lite';
import { useLayoutEffect, useState } from 'react';
import { StyleSheet, View, type LayoutRectangle } from 'react-native';
import type { Gestures } from '@/core/editor/gestures/gestures';
import { HEAD } from '@/core/editor/rows';
import { useMessages } from '@/i18n/useMessages';
import { Surface } from '@/platform/editor/Surface';
import { Column, Row } from '@/ui/Stack';
import { colours } from '@/ui/theme';
import { useLayout } from '@/ui/useLayout';
import { Drawing } from './drawing/Drawing';
import { Overview } from './Overview';
import { Playhead } from './Playhead';
import { Position } from './Position';
import { Tool } from './Tool';
import { TrackHeaders } from './TrackHeaders';
import type { CommandProps } from './useCommands';

interface Props extends CommandProps {
  readonly gestures: Gestures;
}

function Tracks({ editor, gestures }: Omit<Props, 'run'>) {
  const t = useMessages();
  const { viewport } = editor;
  // Kept here because another take may bring another viewport, with no new layout to measure it.
  const [size, setSize] = useState<LayoutRectangle>();
  useLayoutEffect(() => {
    // A screen that another one covers has no size.
    if (size?.width) viewport.resize(size.width, size.height - HEAD.height);
  }, [viewport, size]);
  return (
    <Surface
      label={t.editor.tracks}
      input={gestures}
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
    >
      <Drawing editor={editor} gestures={gestures} />
      <Playhead editor={editor} gestures={gestures} />
    </Surface>
  );
}

/** The tracks with their headers, under the music and over the overview. */
export const Arrangement = observer(function Arrangement({ editor, run, gestures }: Props) {
  const side = [styles.side, { width: useLayout() === 'desktop' ? 208 : 184 }];
  return (
    <Column fills>
      <Row fills style={styles.stretched}>
        <View style={side}>
          <Position editor={editor} run={run} />
          <TrackHeaders editor={editor} />
        </View>
        <Tracks editor={editor} gestures={gestures} />
      </Row>
      <Row style={[styles.stretched, styles.foot]}>
        <Row style={[side, styles.zoom]}>
          <Tool run={run} command="zoomOut" icon="zoomOut" tipSide="above" />
          <Tool run={run} command="zoomIn" icon="zoomIn" tipSide="above" />
          <Tool run={run} command="zoomToShow" icon="zoomToFit" tipSide="above" />
          <Tool
            run={run}
            command="tallRows"
            icon="tallRows"
            tipSide="above"
            isOn={editor.viewport.isTall}
          />
        </Row>
        <Overview editor={editor} />
      </Row>
    </Column>
  );
});

const styles = StyleSheet.create({
  stretched: { alignItems: 'stretch' },
  side: { borderRightWidth: 1, borderColor: colours.line, backgroundColor: colours.surface },
  foot: { borderTopWidth: 1, borderColor: colours.line },
  zoom: { justifyContent: 'space-evenly', zIndex: 1 },
});
